import { useState } from 'react';

import { DraftNotice } from '@/components/form/draft-signs';
import { FormDate } from '@/components/form/fields';
import { HelpfulAction } from '@/components/journey/helpful-action';
import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Sheet } from '@/components/ui/sheet';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { formatDay, friendlyDay } from '@/core/days';
import { nextContactDay } from '@/core/pipeline/follow-up';
import { LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import type { Lead } from '@/core/records/pipeline';
import { joined } from '@/core/text/lines';
import { contactedToday, draftFollowUp } from '@/hooks/pipeline/lead-actions';
import { useFollowUpForm } from '@/hooks/pipeline/use-follow-up-form';
import { useLeadIncome } from '@/hooks/pipeline/use-leads';
import { useMoney } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';

import { StageSheet } from './stage-sheet';

function FollowUpSheet({ lead, onClose }: { lead: Lead; onClose(): void }) {
  const draft = useFollowUpForm(lead, onClose);
  const { form, saving, submit } = draft;
  return (
    <Sheet title="Next contact" onClose={onClose}>
      <DraftNotice draft={draft} />
      <FormDate control={form.control} name="day" label="Get in touch on" earliest={useToday()} />
      <Button label="Save day" busy={saving} onPress={submit} />
    </Sheet>
  );
}

/** Where a saved lead stands, and what to do about it next. */
export function LeadProgress({ lead }: { lead: Lead }) {
  const [sheet, setSheet] = useState<'stage' | 'fee' | 'contact'>();
  const close = () => setSheet(undefined);
  const client = useLeadIncome(lead.id);
  const money = useMoney();
  const today = useToday();
  const { contactedOn } = lead;
  const next = nextContactDay(lead);
  const last = contactedOn && `last contact ${formatDay(contactedOn, 'D MMM')}`;
  const fee = client?.fee && `from a fee of ${money(client.fee)}`;
  return (
    <>
      <Text variant="heading" level={2}>
        {joined([lead.name, lead.company], ' · ')}
      </Text>
      <RowGroup>
        <ListRow
          icon="funnel-outline"
          title="Stage"
          detail={LEAD_STAGE_NAMES[lead.stage]}
          onPress={() => setSheet('stage')}
        />
        {next && (
          <ListRow
            icon="calendar-outline"
            tone={next <= today ? 'streak' : undefined}
            title="Next contact"
            detail={joined([friendlyDay(next, today), next < today && 'overdue', last], ' · ')}
            onPress={() => setSheet('contact')}
          />
        )}
        {lead.stage === 'won' && (
          <ListRow
            icon="repeat"
            title="Side income"
            detail={
              client ? joined([`${money(client.monthly)} a month`, fee], ', ') : 'No monthly fee'
            }
            onPress={() => setSheet('fee')}
          />
        )}
      </RowGroup>
      {next && (
        <Stack row wrap gap="sm">
          <Button
            label="Contacted today"
            kind="outline"
            shape="pill"
            onPress={() => contactedToday(lead)}
          />
          <Button
            label="Draft a follow-up"
            kind="outline"
            shape="pill"
            onPress={() => draftFollowUp(lead)}
          />
        </Stack>
      )}
      <HelpfulAction lead={lead} />
      {sheet === 'contact' && <FollowUpSheet lead={lead} onClose={close} />}
      {sheet && sheet !== 'contact' && <StageSheet lead={lead} opensOn={sheet} onClose={close} />}
    </>
  );
}
