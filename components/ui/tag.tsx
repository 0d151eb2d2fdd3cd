import { StyleSheet } from 'react-native';

import { CORNER, SPACE, TONES, type Tone } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

import { Icon, type IconName } from './icon';
import { Stack } from './stack';
import { Text } from './text';

/** A status in a word or two. It cannot be tapped. */
export function Tag({
  label,
  tone = 'neutral',
  icon,
}: {
  label: string;
  tone?: Tone;
  icon?: IconName;
}) {
  const { ink, wash } = TONES[tone];
  return (
    <Stack row gap="xs" style={[styles.tag, { backgroundColor: useColors()[wash] }]}>
      {icon && <Icon name={icon} size={12} color={ink} />}
      <Text variant="caption" color={ink}>
        {label}
      </Text>
    </Stack>
  );
}

const styles = StyleSheet.create({
  tag: {
    maxWidth: '100%',
    paddingHorizontal: SPACE.sm,
    paddingVertical: SPACE.hair,
    borderRadius: CORNER.round,
  },
});
