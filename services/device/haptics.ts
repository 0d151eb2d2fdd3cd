import {
  AndroidHaptics,
  impactAsync,
  ImpactFeedbackStyle,
  notificationAsync,
  NotificationFeedbackType,
  performAndroidHapticsAsync,
} from 'expo-haptics';
import { Platform } from 'react-native';

/** On Android the iOS calls buzz the motor, even when the user has turned touch feedback off. */
function play(onAndroid: AndroidHaptics, onIos: () => Promise<void>): void {
  const playing = Platform.OS === 'android' ? performAndroidHapticsAsync(onAndroid) : onIos();
  // Older phones lack some effects.
  playing.catch(() => undefined);
}

export const hapticTap = (): void =>
  play(AndroidHaptics.Context_Click, () => impactAsync(ImpactFeedbackStyle.Light));

export const hapticSuccess = (): void =>
  play(AndroidHaptics.Confirm, () => notificationAsync(NotificationFeedbackType.Success));
