import { useFocusEffect } from 'expo-router';
import { BackHandler } from 'react-native';

/** Makes Android's back button go one step back in a wizard, where it would leave the screen. */
export function useSystemBack(onBack: () => void): void {
  useFocusEffect(() => {
    const pressed = BackHandler.addEventListener('hardwareBackPress', () => {
      onBack();
      return true;
    });
    return () => pressed.remove();
  });
}
