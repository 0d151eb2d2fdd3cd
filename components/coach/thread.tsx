import { ThreadEnd, ThreadStart, type ThreadProps } from '@/components/sessions/thread-ends';
import { Loaded } from '@/components/ui/loaded';
import { Stack } from '@/components/ui/stack';
import { interruptedIn, threadRows } from '@/core/coach/thread';

import { ChatList } from './chat-list';
import { EditSheet } from './edit-sheet';
import { LimitCard } from './limit-card';
import { ThreadItem } from './thread-item';

const START = { id: 'thread:start', kind: 'start' } as const;
const END = { id: 'thread:end', kind: 'end' } as const;

export function Thread(props: ThreadProps) {
  const { conversation, sending, ending } = props;
  const { status, hasOlder, loadOlder } = conversation;
  // With storage full, a message cannot even be marked as failed.
  const stranded = sending.busy ? [] : interruptedIn(conversation.messages);
  const messages = conversation.messages.map(
    (one) => stranded.find(({ id }) => id === one.id) ?? one,
  );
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
    if (isOver) return <ThreadItem row={row} />;
    const isLatest = 'message' in row && [newestId, lastAsked?.id].includes(row.message.id);
    return <ThreadItem row={row} sending={sending} latest={isLatest ? lastAsked : undefined} />;
  }

  return (
    <>
      <ChatList
        rows={withEnd}
        renderRow={renderRow}
        jumpKey={`${lastAsked?.id}:${lastAsked?.at}:${ending.phase}`}
        onReachStart={loadOlder}
      />
      {lastAsked && <EditSheet key={lastAsked.id} message={lastAsked} sending={sending} />}
    </>
  );
}
