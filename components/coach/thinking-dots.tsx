import { useEffect, useState } from 'react';
import { Animated, Easing, Platform, StyleSheet } from 'react-native';

import { Stack } from '@/components/ui/stack';
import { CORNER, TYPE } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';
import { useReducedMotion } from '@/hooks/ui/use-reduced-motion';

/** When in the cycle each dot is brightest. */
const PEAKS = [0.25, 0.45, 0.65];

export function ThinkingDots({ label = 'Writing a reply' }: { label?: string }) {
  const backgroundColor = useColors().quiet;
  const still = useReducedMotion();
  const [cycle] = useState(() => new Animated.Value(0));

  useEffect(() => {
    if (still) return;
    const pulse = Animated.loop(
      Animated.timing(cycle, {
        toValue: 1,
        duration: 1200,
        easing: Easing.linear,
        useNativeDriver: Platform.OS !== 'web',
      }),
    );
    pulse.start();
    return () => pulse.stop();
  }, [cycle, still]);

  return (
    <Stack row gap="xs" accessible role="progressbar" aria-label={label} style={styles.dots}>
      {PEAKS.map((peak) => {
        const opacity = cycle.interpolate({
          inputRange: [peak - 0.25, peak, peak + 0.25],
          outputRange: [0.35, 1, 0.35],
          extrapolate: 'clamp',
        });
        return <Animated.View key={peak} style={[styles.dot, { backgroundColor, opacity }]} />;
      })}
    </Stack>
  );
}

const styles = StyleSheet.create({
  dots: { height: TYPE.body.lineHeight },
  dot: { width: 7, height: 7, borderRadius: CORNER.round },
});
