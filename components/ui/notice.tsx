import { StyleSheet } from 'react-native';

import { CORNER, SIZE, SPACE, TONES, type Tone } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';
import { useIsCramped } from '@/hooks/ui/use-text-scale';

import { Icon, type IconName } from './icon';
import { Stack } from './stack';
import { Text } from './text';
import { Touchable } from './touchable';

interface Props {
  text: string;
  tone?: Tone;
  icon?: IconName;
  action?: { label: string; onPress(): unknown };
}

/** A banner inside the page. */
export function Notice({
  text,
  tone = 'neutral',
  icon = 'information-circle-outline',
  action,
}: Props) {
  const { ink, wash } = TONES[tone];
  const cramped = useIsCramped();
  const button = action && (
    <Touchable
      label={action.label}
      onPress={action.onPress}
      style={[styles.action, !cramped && styles.beside]}
    >
      <Text variant="label" style={styles.actionText}>
        {action.label}
      </Text>
    </Touchable>
  );
  return (
    <Stack style={[styles.notice, { backgroundColor: useColors()[wash] }]}>
      <Stack row gap="sm" style={styles.line}>
        <Icon name={icon} size={18} color={ink} />
        <Text
          variant="note"
          role={tone === 'danger' ? 'alert' : 'status'}
          aria-live="polite"
          style={styles.text}
        >
          {text}
        </Text>
        {!cramped && button}
      </Stack>
      {cramped && button}
    </Stack>
  );
}

const styles = StyleSheet.create({
  notice: { paddingHorizontal: SPACE.snug, borderRadius: CORNER.tile },
  line: { minHeight: SIZE.target },
  text: { flex: 1, paddingVertical: SPACE.sm },
  action: { justifyContent: 'center' },
  beside: { maxWidth: '40%' },
  actionText: { textDecorationLine: 'underline', textAlign: 'right' },
});
