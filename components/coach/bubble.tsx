import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/ui/button';
import { Icon } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { CORNER, SPACE } from '@/constants/theme';
import type { ChatMessage } from '@/core/records/coach';
import { useColors } from '@/hooks/ui/use-colors';
import { useIsCramped, useTextScale } from '@/hooks/ui/use-text-scale';

import { QuietButton } from './quiet-button';
import { ReplyText } from './reply-text';
import { ThinkingDots } from './thinking-dots';

interface Props extends Pick<ChatMessage, 'role' | 'text'> {
  failed?: boolean;
  /** The user cut the reply short, or stopped it before it began. */
  stopped?: boolean;
  /** A draft or a review, which is read at full width. */
  wide?: boolean;
  onEdit?(): unknown;
  onRetry?(): unknown;
  retryDisabled?: boolean;
}

function Outcome({ stopped }: { stopped?: boolean }) {
  const color = stopped ? 'quiet' : 'danger';
  return (
    <Stack row gap="xs" style={styles.outcome}>
      <Icon name={stopped ? 'stop-circle-outline' : 'alert-circle'} size={16} color={color} />
      <Text variant="caption" color={color}>
        {stopped ? 'Stopped' : 'Failed'}
      </Text>
    </Stack>
  );
}

type FailureProps = Pick<Props, 'stopped' | 'onRetry' | 'retryDisabled'> & {
  onUndoEdit?(): unknown;
};

export function Failure({ stopped, onRetry, retryDisabled, onUndoEdit }: FailureProps) {
  // The toast that tells of a failure must not cover Retry.
  const roomForToast = { paddingBottom: SPACE.xxl * useTextScale() };
  return (
    <Stack row wrap gap="snug" justify="flex-end" style={onRetry && roomForToast}>
      <Outcome stopped={stopped} />
      {onUndoEdit && <Button label="Undo edit" kind="plain" shape="pill" onPress={onUndoEdit} />}
      {onRetry && (
        <Button
          label="Retry"
          kind="plain"
          shape="pill"
          disabled={retryDisabled}
          onPress={onRetry}
        />
      )}
    </Stack>
  );
}

/** One message. A reply with no text yet shows that it is being written. */
export function Bubble({ role, text, failed, stopped, wide, onEdit, ...retry }: Props) {
  const colors = useColors();
  const shape = [styles.bubble, useIsCramped() && styles.wide];
  if (role === 'coach') {
    const paint = { backgroundColor: colors.card, borderColor: colors.outline };
    return (
      <View testID="reply" style={[shape, styles.incoming, wide && styles.whole, paint]}>
        {text ? <ReplyText text={text} /> : <ThinkingDots />}
        {stopped && <Outcome stopped />}
      </View>
    );
  }
  return (
    <Stack align="flex-end">
      <Stack row align="flex-end" justify="flex-end" style={styles.whole}>
        {onEdit && <QuietButton icon="create-outline" label="Edit message" onPress={onEdit} />}
        <View style={[shape, styles.outgoing, { backgroundColor: colors.outgoing }]}>
          <Text selectable color="onMain">
            {text}
          </Text>
        </View>
      </Stack>
      {failed && <Failure stopped={stopped} {...retry} />}
    </Stack>
  );
}

const styles = StyleSheet.create({
  bubble: {
    maxWidth: '80%',
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.snug,
    borderRadius: CORNER.card,
  },
  wide: { maxWidth: '100%' },
  whole: { maxWidth: '100%', alignSelf: 'stretch' },
  incoming: { alignSelf: 'flex-start', borderWidth: 1, borderBottomLeftRadius: SPACE.xs },
  outcome: { paddingVertical: SPACE.xs },
  outgoing: { flexShrink: 1, borderBottomRightRadius: SPACE.xs },
});
