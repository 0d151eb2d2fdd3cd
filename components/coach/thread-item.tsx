import { MessageCards } from '@/components/cards/card-list';
import { HelpCard } from '@/components/care/help-card';
import { Text } from '@/components/ui/text';
import type { ThreadRow } from '@/core/coach/thread';
import { friendlyDay, type Day } from '@/core/days';
import type { ChatMessage } from '@/core/records/coach';
import { useToday } from '@/hooks/use-today';

import { Bubble } from './bubble';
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
  withShortcut?: boolean;
  onRetry?(message: ChatMessage): unknown;
  retryDisabled?: boolean;
}

export function ThreadItem({ row, withShortcut, onRetry, retryDisabled }: Props) {
  switch (row.kind) {
    case 'day':
      return <DayDivider day={row.day} />;
    case 'help':
      return <HelpCard />;
    case 'cards':
      return <MessageCards message={row.message} />;
    case 'coach':
      return <Reply reply={row.message} withShortcut={withShortcut} />;
    case 'user':
      return (
        <Bubble
          role="user"
          text={row.message.text}
          failed={row.message.status === 'failed'}
          stopped={row.message.stopped}
          onRetry={onRetry && (() => onRetry(row.message))}
          retryDisabled={retryDisabled}
        />
      );
  }
}
