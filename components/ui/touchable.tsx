import { useState, type ReactNode } from 'react';
import {
  Animated,
  Platform,
  Pressable,
  StyleSheet,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';

import { SIZE } from '@/constants/theme';
import { reducedMotionStore } from '@/hooks/ui/use-reduced-motion';
import { hapticTap } from '@/services/device/haptics';

import { isSecondTap } from './double-tap';
import { spaceKeyProps } from './space-key';

const AnimatedPressable = Animated.createAnimatedComponent(Pressable);

interface Props extends Omit<PressableProps, 'style' | 'children' | 'onPress'> {
  /** What a screen reader says. Begin it with the words on screen. */
  label: string;
  onPress(): unknown;
  /** Each of several quick taps counts, as on a stepper. Otherwise a double tap is one tap. */
  repeats?: boolean;
  style?: StyleProp<ViewStyle>;
  pressedStyle?: StyleProp<ViewStyle>;
  children: ReactNode;
}

/** The base of everything that can be tapped. */
export function Touchable({
  label,
  role = 'button',
  onPress,
  repeats,
  style,
  pressedStyle = styles.pressed,
  ...rest
}: Props) {
  const [scale] = useState(() => new Animated.Value(1));
  const [pressed, setPressed] = useState(false);

  function hold(down: boolean) {
    setPressed(down);
    if (reducedMotionStore.getState()) return;
    const useNativeDriver = Platform.OS !== 'web';
    Animated.spring(scale, {
      toValue: down ? 0.97 : 1,
      speed: 40,
      bounciness: 4,
      useNativeDriver,
    }).start();
  }

  function press() {
    hapticTap();
    onPress();
  }

  return (
    <AnimatedPressable
      {...rest}
      {...(role !== 'button' && !rest.disabled && spaceKeyProps(press))}
      role={role}
      aria-label={label}
      onPress={(event) => (repeats || !isSecondTap(event)) && press()}
      onPressIn={() => hold(true)}
      onPressOut={() => hold(false)}
      style={[
        styles.target,
        style,
        pressed && pressedStyle,
        rest.disabled && styles.disabled,
        { transform: [{ scale }] },
      ]}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: SIZE.target, minWidth: SIZE.target },
  pressed: { opacity: 0.75 },
  disabled: { opacity: 0.45 },
});
