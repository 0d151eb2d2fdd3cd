import { MessageCards } from '@/components/cards/card-list';
import { HelpCard } from '@/components/care/help-card';
import { MessageChips } from '@/components/changes/chips';
import { Text } from '@/components/ui/text';
import { chipsShown, type ThreadRow } from '@/core/coach/thread';
import { friendlyDay, type Day } from '@/core/days';
import type { ChatMessage } from '@/core/records/coach';
import type { Sending } from '@/hooks/coach/use-sending';
import { useToday } from '@/hooks/use-today';

import { Bubble, Failure } from './bubble';
import { Reply } from './reply';

function DayDivider({ day }: { day: Day }) {
  return (
    <Text variant="caption" color="quiet" level={2} centered>
      {friendlyDay(day, useToday())}
    </Text>
  );
}

interface Props {
  row: ThreadRow;
  /** Given while the session is open. A past one is only read. */
  sending?: Sending;
  /** The user's last message, for its own rows and its reply's. */
  latest?: ChatMessage;
}

export function ThreadItem({ row, sending, latest }: Props) {
  const canSend = !!sending && !sending.blocked && !sending.busy;
  const undoEdit = sending && latest?.replaced && (() => sending.undoEdit(latest));
  switch (row.kind) {
    case 'day':
      return <DayDivider day={row.day} />;
    case 'help':
      return <HelpCard />;
    case 'cards':
      return <MessageCards message={row.message} />;
    case 'chips':
      return sending ? <MessageChips message={row.message} /> : null;
    case 'coach':
      return (
        <Reply
          reply={row.message}
          withShortcut={latest && !latest.care && chipsShown(latest).length === 0}
          onAskAgain={canSend && latest ? () => sending.askAgain(latest) : undefined}
          onBringBack={row.message.stopped ? undoEdit : undefined}
        />
      );
    case 'user':
      return (
        <Bubble
          role="user"
          text={row.message.text}
          onEdit={canSend && latest ? sending.startEditing : undefined}
        />
      );
    case 'failure':
      return (
        <Failure
          stopped={row.message.stopped}
          onRetry={sending && (() => sending.retry(row.message))}
          retryDisabled={!canSend}
          onUndoEdit={undoEdit}
        />
      );
  }
}
