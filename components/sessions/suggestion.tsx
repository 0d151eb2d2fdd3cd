import { StyleSheet } from 'react-native';

import { Icon, type IconName } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { CORNER, SPACE } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

interface Props {
  text: string;
  icon: IconName;
  unfolded?: boolean;
  onPress(): unknown;
}

export function Suggestion({ text, icon, unfolded, onPress }: Props) {
  const colors = useColors();
  const paint = { backgroundColor: colors.card, borderColor: colors.outline };
  return (
    <Touchable label={text} aria-expanded={unfolded} onPress={onPress} style={[styles.row, paint]}>
      <Text variant="label">{text}</Text>
      <Icon name={icon} size={16} color="quiet" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: SPACE.snug,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
    borderRadius: CORNER.tile,
    borderWidth: 1,
  },
});
