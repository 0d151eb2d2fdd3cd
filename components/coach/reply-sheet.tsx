import { RowGroup } from '@/components/ui/card';
import type { IconName } from '@/components/ui/icon';
import { ListRow } from '@/components/ui/list-row';
import { Sheet } from '@/components/ui/sheet';
import type { ChatMessage } from '@/core/records/coach';
import { flagReply } from '@/hooks/coach/flag-reply';
import { useKeeping } from '@/hooks/coach/use-keeping';

interface Props {
  reply: ChatMessage;
  onAskAgain?(): unknown;
  onClose(): void;
}

export function ReplySheet({ reply, onAskAgain, onClose }: Props) {
  const keeping = useKeeping(reply);
  const { leadName, isUnlocked } = keeping;

  function row(icon: IconName, title: string, act: (() => unknown) | undefined, detail?: string) {
    const onPress = () => {
      onClose();
      act?.();
    };
    return act && <ListRow icon={icon} title={title} detail={detail} lines={2} onPress={onPress} />;
  }

  return (
    <Sheet title={`This ${reply.job ?? 'reply'}`} onClose={onClose}>
      <RowGroup>
        {!!leadName &&
          row(
            'person-outline',
            `${keeping.isOnLead ? 'Saved' : 'Save'} to ${leadName}`,
            keeping.toLead,
          )}
        {row(
          'bookmark-outline',
          keeping.isPinned ? 'Unpin from My plan' : 'Pin to My plan',
          keeping.togglePin,
        )}
        {row(
          isUnlocked ? 'paper-plane-outline' : 'lock-closed-outline',
          `${keeping.isInOutreach ? 'Saved' : 'Save'} to Outreach`,
          keeping.toOutreach,
          isUnlocked ? undefined : 'Part of the full unlock',
        )}
        {row('share-outline', 'Share', keeping.share)}
        {row(
          'refresh-outline',
          'Ask again',
          onAskAgain,
          isUnlocked ? undefined : 'Uses a free message',
        )}
        {row('flag-outline', 'Flag reply', () => flagReply(reply, true))}
      </RowGroup>
    </Sheet>
  );
}
