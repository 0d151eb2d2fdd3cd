import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Sheet } from '@/components/ui/sheet';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { dueText, type DueLead } from '@/core/pipeline/follow-up';
import { LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import { joined } from '@/core/text/lines';
import { openRecord, openTool } from '@/hooks/navigation';
import { contactedToday, draftFollowUp } from '@/hooks/pipeline/lead-actions';

/** More than an evening's worth. The next ones move up as these are contacted. */
const MOST_SHOWN = 12;

export function ChaseSheet({ due, onClose }: { due: readonly DueLead[]; onClose(): void }) {
  const closeAnd = (go: () => unknown) => () => {
    onClose();
    return go();
  };
  return (
    <Sheet title="Who to follow up" onClose={onClose}>
      <Text color="quiet" aria-live="polite">
        {due.length > 0 ? 'The warmest come first.' : 'That is everyone for today.'}
      </Text>
      {due.slice(0, MOST_SHOWN).map(({ lead, daysLate }) => (
        <Card key={lead.id} gap="sm">
          <Touchable
            label={`Open ${lead.name}`}
            onPress={closeAnd(() => openRecord('pipeline', lead.id))}
          >
            <Text variant="strong" numberOfLines={2}>
              {joined([lead.name, lead.company], ', ')}
            </Text>
            <Text variant="note" color="quiet">
              {`${LEAD_STAGE_NAMES[lead.stage]} · ${dueText(daysLate)}`}
            </Text>
          </Touchable>
          <Stack row wrap gap="sm">
            <Button
              label="Draft"
              spokenLabel={`Draft a message to ${lead.name}`}
              kind="outline"
              shape="pill"
              onPress={closeAnd(() => draftFollowUp(lead))}
            />
            <Button
              label="Contacted today"
              spokenLabel={`Contacted today: ${lead.name}`}
              kind="outline"
              shape="pill"
              onPress={() => contactedToday(lead)}
            />
          </Stack>
        </Card>
      ))}
      {due.length > MOST_SHOWN && (
        <Button
          label={`See all ${due.length} in Pipeline`}
          kind="plain"
          onPress={closeAnd(() => openTool('pipeline'))}
        />
      )}
    </Sheet>
  );
}
