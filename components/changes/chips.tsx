import { WinSheet } from '@/components/tools/pipeline/win-sheet';
import { Button } from '@/components/ui/button';
import type { IconName } from '@/components/ui/icon';
import { Notice } from '@/components/ui/notice';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import type { Changeable } from '@/core/changes/targets';
import { wordsFor } from '@/core/changes/words';
import { chipsShown } from '@/core/coach/thread';
import type { Change, Chip } from '@/core/records/change';
import type { ChatMessage } from '@/core/records/coach';
import { useChangeable, useChip, useChipsLeft } from '@/hooks/changes/use-chips';

import { ChangeSheet } from './change-sheet';

const ICONS: Record<Change['type'], IconName> = {
  'add-lead': 'person-add-outline',
  'move-lead': 'swap-horizontal-outline',
  'follow-up': 'alarm-outline',
  'set-figure': 'wallet-outline',
  'set-price': 'pricetag-outline',
  'set-leap-date': 'calendar-outline',
  'step-done': 'footsteps-outline',
};

interface Props {
  message: ChatMessage;
  chip: Chip;
  records: Changeable;
}

function ChangeChip({ message, chip, records }: Props) {
  const { isChoosing, wonId, close, press, apply, undo } = useChip(message, chip, records);
  const words = wordsFor(chip.change, records);
  const isSpotted = chip.state === 'spotted';
  return (
    <>
      {chip.state === 'applied' ? (
        <Notice
          tone="progress"
          icon="checkmark-circle"
          text={words.done}
          action={{ label: 'Undo', onPress: undo }}
        />
      ) : (
        <Stack row>
          <Button
            kind={isSpotted ? 'plain' : 'outline'}
            shape="pill"
            icon={ICONS[chip.change.type]}
            label={isSpotted ? words.spotted : words.action}
            onPress={press}
          />
        </Stack>
      )}
      {isChoosing && <ChangeSheet chip={chip} records={records} onChoose={apply} onClose={close} />}
      {!!wonId && <WinSheet leadId={wonId} onClose={close} />}
    </>
  );
}

export function MessageChips({ message }: Pick<Props, 'message'>) {
  const records = useChangeable();
  return (
    <Stack gap="xs" testID="chips">
      {records &&
        chipsShown(message).map((chip) => (
          <ChangeChip key={chip.id} message={message} chip={chip} records={records} />
        ))}
    </Stack>
  );
}

/** For a session's ending: what was said in it that has not reached the records. */
export function ChangesLeft({ sessionId }: { sessionId: string }) {
  const records = useChangeable();
  const left = useChipsLeft(sessionId, records);
  if (!records || left.length === 0) return null;
  return (
    <Section minor title="Changes to confirm">
      <Stack gap="xs">
        {left.map((one) => (
          <ChangeChip key={one.chip.id} {...one} records={records} />
        ))}
      </Stack>
    </Section>
  );
}
