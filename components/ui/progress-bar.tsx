import { StyleSheet, View } from 'react-native';

import { CORNER, type ColorName } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

interface Props {
  label: string;
  /** From 0 to 1. */
  share: number;
  color?: ColorName;
}

export function ProgressBar({ label, share, color = 'progress' }: Props) {
  const colors = useColors();
  const percent = Math.round(share * 100);
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={[styles.bar, { backgroundColor: colors.outline }]}
    >
      <View style={[styles.bar, { width: `${percent}%`, backgroundColor: colors[color] }]} />
    </View>
  );
}

const styles = StyleSheet.create({ bar: { height: 6, borderRadius: CORNER.round } });
