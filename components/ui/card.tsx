import { Children, Fragment, isValidElement, type ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { CORNER, SHADOW, SPACE, TONES, type SpaceName, type Tone } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

import { Touchable } from './touchable';

type Props = {
  tone?: Tone;
  gap?: SpaceName;
  /** For the one card that holds a screen's main action. */
  raised?: boolean;
  style?: StyleProp<ViewStyle>;
  children: ReactNode;
} & ({ onPress(): unknown; label: string } | { onPress?: undefined; label?: undefined });

export function Card({ tone, gap = 'snug', raised, style, children, onPress, label }: Props) {
  const colors = useColors();
  const paint = {
    gap: SPACE[gap],
    backgroundColor: colors[tone ? TONES[tone].wash : 'card'],
    borderColor: tone ? 'transparent' : colors.outline,
  };
  const look = [styles.card, raised && SHADOW, paint, style];
  if (!onPress) return <View style={look}>{children}</View>;
  return (
    <Touchable label={label} onPress={onPress} style={look}>
      {children}
    </Touchable>
  );
}

/** A card of `ListRow`s with a line between each. */
export function RowGroup({ children }: { children: ReactNode }) {
  return (
    <Card style={styles.group}>
      {Children.toArray(children).map((row, index) => (
        <Fragment key={isValidElement(row) ? row.key : index}>
          {index > 0 && <Rule />}
          {row}
        </Fragment>
      ))}
    </Card>
  );
}

export function Rule() {
  return <View style={{ height: 1, backgroundColor: useColors().outline }} />;
}

const styles = StyleSheet.create({
  card: { padding: SPACE.md, borderRadius: CORNER.card, borderWidth: 1 },
  group: { padding: 0, gap: 0 },
});
