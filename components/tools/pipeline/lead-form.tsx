import { useState } from 'react';

import { FormMoney, FormText } from '@/components/form/fields';
import { FormScreen } from '@/components/form/form-screen';
import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import type { Lead } from '@/core/records/pipeline';
import { useLeadForm } from '@/hooks/pipeline/use-lead-form';
import { useLeadIncome } from '@/hooks/pipeline/use-lead-income';
import type { LeadQuestion } from '@/hooks/pipeline/use-stage-move';
import { useMoney } from '@/hooks/profile/use-profile';

import { StageSheet } from './stage-sheet';

function StageSummary({ lead }: { lead: Lead }) {
  const [question, setQuestion] = useState<LeadQuestion>();
  const monthly = useLeadIncome(lead.id);
  const money = useMoney();
  return (
    <>
      <RowGroup>
        <ListRow
          icon="funnel-outline"
          title="Stage"
          detail={LEAD_STAGE_NAMES[lead.stage]}
          onPress={() => setQuestion('stage')}
        />
        {lead.stage === 'won' && (
          <ListRow
            icon="repeat"
            title="Side income"
            detail={monthly === undefined ? 'Not counted' : `${money(monthly)} a month`}
            onPress={() => setQuestion('income')}
          />
        )}
      </RowGroup>
      {question && (
        <StageSheet lead={lead} opensOn={question} onClose={() => setQuestion(undefined)} />
      )}
    </>
  );
}

export function LeadForm({ lead }: { lead: Lead | undefined }) {
  const { draft, control, onDelete } = useLeadForm(lead);
  return (
    <FormScreen title={lead ? 'Edit lead' : 'New lead'} draft={draft} onDelete={onDelete}>
      {lead && <StageSummary lead={lead} />}
      <FormText
        control={control}
        name="name"
        label="Name"
        autoCapitalize="words"
        autoComplete="off"
      />
      <FormText
        control={control}
        name="company"
        label="Company"
        autoCapitalize="words"
        autoComplete="off"
      />
      <FormText control={control} name="source" label="Source" placeholder="How you know them" />
      <FormMoney
        control={control}
        name="value"
        label="Value"
        placeholder="What the work could pay"
      />
      <FormText
        control={control}
        name="note"
        label="Note"
        hint="Never sent to your coach."
        multiline
      />
    </FormScreen>
  );
}
