import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';

import { useColors } from '@/hooks/ui/use-colors';

import { FillingArc } from './motion';

interface Props {
  /** From 0 to 1. */
  share: number;
  size?: number;
  children: ReactNode;
}

/** The drawing is decoration: the children say the figure in words. */
export function Ring({ share, size = 108, children }: Props) {
  const colors = useColors();
  const strokeWidth = Math.round(size / 10.8);
  const circle = {
    cx: size / 2,
    cy: size / 2,
    r: (size - strokeWidth) / 2,
    strokeWidth,
    fill: 'none',
  };
  const length = 2 * Math.PI * circle.r;
  return (
    <View style={[styles.ring, { width: size, height: size }]}>
      <View aria-hidden style={styles.fromTheTop}>
        <Svg width={size} height={size}>
          <Circle {...circle} stroke={colors.outline} />
          {share > 0 && (
            <FillingArc
              {...circle}
              stroke={colors.progress}
              strokeLinecap="round"
              strokeDasharray={length}
              strokeDashoffset={length * (1 - share)}
            />
          )}
        </Svg>
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  ring: { alignItems: 'center', justifyContent: 'center' },
  fromTheTop: { position: 'absolute', transform: [{ rotate: '-90deg' }] },
});
