import Ionicons from '@expo/vector-icons/Ionicons';
import type { ComponentProps } from 'react';
import { StyleSheet, View } from 'react-native';

import { CORNER, TONES, type ColorName, type Tone } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';
import { useIsCramped } from '@/hooks/ui/use-text-scale';

export type IconName = ComponentProps<typeof Ionicons>['name'];

interface IconProps {
  name: IconName;
  size?: number;
  color?: ColorName;
}

/** Always decoration: the control or text beside it carries the meaning. */
export function Icon({ name, size = 20, color = 'text' }: IconProps) {
  return <Ionicons aria-hidden name={name} size={size} color={useColors()[color]} />;
}

interface IconTileProps {
  name: IconName;
  tone?: Tone;
  size?: number;
  round?: boolean;
}

export function IconTile({ name, tone = 'neutral', size = 40, round }: IconTileProps) {
  const { ink, wash } = TONES[tone];
  const shape = { width: size, height: size, borderRadius: round ? CORNER.round : CORNER.tile };
  return (
    <View style={[styles.tile, shape, { backgroundColor: useColors()[wash] }]}>
      <Icon name={name} size={size / 2} color={ink} />
    </View>
  );
}

/** The tile at the start of a row. It gives its room to the words when they need it. */
export function RowIcon(props: IconTileProps) {
  return useIsCramped() ? null : <IconTile {...props} />;
}

const styles = StyleSheet.create({ tile: { alignItems: 'center', justifyContent: 'center' } });
