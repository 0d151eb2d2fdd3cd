import { AskAbout } from '@/components/coach/ask-about';
import { FormMoney, FormText } from '@/components/form/fields';
import { FormScreen } from '@/components/form/form-screen';
import { LeadWritings } from '@/components/writings/writing-links';
import type { Lead } from '@/core/records/pipeline';
import { useLeadForm } from '@/hooks/pipeline/use-lead-form';

import { LeadProgress } from './lead-progress';
import { Payments } from './payments';

export function LeadForm({ lead }: { lead: Lead | undefined }) {
  const { draft, control, onDelete } = useLeadForm(lead);
  return (
    <FormScreen title={lead ? 'Edit lead' : 'New lead'} draft={draft} onDelete={onDelete}>
      {lead && <LeadProgress lead={lead} />}
      {lead && <LeadWritings lead={lead} />}
      {lead && <Payments lead={lead} />}
      {lead && <AskAbout kind="lead" id={lead.id} />}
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
