import { ChoiceCard } from '@/components/sessions/choice-card';
import { EndingCard } from '@/components/sessions/ending-card';
import { LastSessionCard } from '@/components/sessions/last-session-card';
import { Card } from '@/components/ui/card';
import { Loaded } from '@/components/ui/loaded';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { threadRows } from '@/core/coach/thread';
import type { Conversation } from '@/hooks/coach/use-conversation';
import type { Sending } from '@/hooks/coach/use-sending';
import type { Ending } from '@/hooks/sessions/use-ending';

import { ChatList } from './chat-list';
import { LimitCard } from './limit-card';
import { ThinkingDots } from './thinking-dots';
import { ThreadItem } from './thread-item';

const START = { id: 'thread:start', kind: 'start' } as const;
const END = { id: 'thread:end', kind: 'end' } as const;

interface Props {
  conversation: Conversation;
  sending: Sending;
  ending: Ending;
}

function ThreadEnd({ conversation: { session }, sending, ending }: Props) {
  if (ending.phase === 'ended') return session && <EndingCard session={session} />;
  if (ending.phase === 'wrapping-up') {
    return (
      <Card tone="progress">
        <Stack row gap="snug" justify="space-between">
          <Text variant="label">Finding your next step</Text>
          <ThinkingDots label="Wrapping up" />
        </Stack>
      </Card>
    );
  }
  if (ending.phase === 'wrap-up-failed') {
    return (
      <ChoiceCard
        title="Your coach couldn’t wrap up"
        text="Nothing is lost, and the session is still open."
        main={{ label: 'Try again', onPress: ending.end, disabled: !sending.reachable }}
        other={{ label: 'Write my own step', onPress: () => ending.setWritingOwn(true) }}
      />
    );
  }
  if (ending.phase === 'left-open') {
    return (
      <ChoiceCard
        title="This session is still open"
        text="Pick up where you left off, or wrap up with one next step."
        main={{ label: 'Continue', onPress: ending.carryOn }}
        other={{ label: 'Wrap up', onPress: ending.end }}
      />
    );
  }
  return null;
}

export function Thread(props: Props) {
  const { conversation, sending, ending } = props;
  const { messages, previous, status, hasOlder, loadOlder } = conversation;
  const isOver = ending.phase === 'ended';
  const awaitsUser = ending.phase === 'talking' || ending.phase === 'left-open';
  const lastAsked = messages.findLast(({ role }) => role === 'user');
  // Nothing is offered or sold beside a help card.
  const showsLimit = awaitsUser && sending.left === 0 && !lastAsked?.care;
  const newestId = messages.at(-1)?.id;
  // While there are older messages, the first one loaded may not be the first of its day.
  const rows = hasOlder ? threadRows(messages).slice(1) : [START, ...threadRows(messages)];
  const withEnd = [...rows, END];

  function renderRow(row: (typeof withEnd)[number]) {
    if (row.kind === 'start') return <>{previous && <LastSessionCard session={previous} />}</>;
    if (row.kind === 'end') {
      return (
        <Stack gap="snug">
          <Loaded status={status} partly>
            {showsLimit ? <LimitCard inSession /> : <ThreadEnd {...props} />}
          </Loaded>
        </Stack>
      );
    }
    return (
      <ThreadItem
        row={row}
        withShortcut={row.id === newestId && !isOver && !lastAsked?.care}
        onRetry={isOver ? undefined : sending.retry}
        retryDisabled={sending.blocked || sending.busy}
      />
    );
  }

  return (
    <ChatList
      rows={withEnd}
      renderRow={renderRow}
      jumpKey={`${lastAsked?.id}:${ending.phase}`}
      onReachStart={loadOlder}
    />
  );
}
