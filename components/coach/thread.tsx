import { ThreadEnd, ThreadStart, type ThreadProps } from '@/components/sessions/thread-ends';
import { Loaded } from '@/components/ui/loaded';
import { Stack } from '@/components/ui/stack';
import { threadRows } from '@/core/coach/thread';

import { ChatList } from './chat-list';
import { LimitCard } from './limit-card';
import { ThreadItem } from './thread-item';

const START = { id: 'thread:start', kind: 'start' } as const;
const END = { id: 'thread:end', kind: 'end' } as const;

export function Thread(props: ThreadProps) {
  const { conversation, sending, ending } = props;
  const { messages, status, hasOlder, loadOlder } = conversation;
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
    if (row.kind === 'start') return <ThreadStart {...props} />;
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
