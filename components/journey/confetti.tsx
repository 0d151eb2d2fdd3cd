import { useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import ConfettiCannon from 'react-native-confetti-cannon';

import { PALETTES } from '@/constants/theme';
import { useReducedMotion } from '@/hooks/ui/use-reduced-motion';

const { progress, streak, link } = PALETTES.dark;
const BRIGHT_COLORS = [progress, streak, link];

export function Confetti() {
  const { width } = useWindowDimensions();
  const [landed, setLanded] = useState(false);
  if (useReducedMotion() || landed) return null;
  return (
    <View aria-hidden testID="confetti" style={styles.layer}>
      <ConfettiCannon
        count={60}
        origin={{ x: width / 2, y: -20 }}
        colors={BRIGHT_COLORS}
        fallSpeed={2200}
        fadeOut
        onAnimationEnd={() => setLanded(true)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  layer: { ...StyleSheet.absoluteFillObject, overflow: 'hidden', pointerEvents: 'none' },
});
