import { NEW_RECORD } from '@/constants/routes';
import { moneyFieldText } from '@/core/money/format';
import { paymentTotals } from '@/core/pipeline/payments';
import { isSameLead, LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import { leadSchema, type Lead } from '@/core/records/pipeline';
import { typedMoney } from '@/core/records/typed';
import { countOf } from '@/core/text/counts';
import { joined } from '@/core/text/lines';
import { askToConfirm } from '@/hooks/feedback';
import { useRecordForm } from '@/hooks/form/use-record-form';
import { moneyLocale, useMoney } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { addLead, editLead, findTwin, removeLead } from '@/services/pipeline/leads';
import { writingStore } from '@/services/records/writings';

import { useLeadIncome, usePayments } from './use-leads';

/** Says what goes with the lead. */
function useDeleteWarning(id = NEW_RECORD): string {
  const money = useMoney();
  const client = useLeadIncome(id);
  const { status, payments } = usePayments(id);
  const { earned, owed } = paymentTotals(payments);
  const documents = useRecords(writingStore).records.filter(({ leadId }) => leadId === id);
  return joined(
    [
      client && `Its ${money(client.monthly)} a month will stop counting as side income.`,
      status !== 'ready' && 'Any payments on it will be deleted too.',
      payments.length &&
        `Its ${countOf(payments.length, 'payment')} will be deleted too, taking ${money(earned)} earned and ${money(owed)} owed off Progress.`,
      documents.length && `Its ${countOf(documents.length, 'saved document')} will go with it.`,
      'This cannot be undone.',
    ],
    ' ',
  );
}

export function useLeadForm(lead: Lead | undefined) {
  const locale = moneyLocale();
  const record = useRecordForm({
    tool: 'pipeline',
    noun: 'Lead',
    id: lead?.id,
    schema: leadSchema
      .pick({ name: true, company: true, source: true, note: true })
      .extend({ value: typedMoney(leadSchema.shape.value, locale) }),
    defaults: {
      name: lead?.name ?? '',
      company: lead?.company ?? '',
      source: lead?.source ?? '',
      value: moneyFieldText(lead?.value, locale),
      note: lead?.note ?? '',
    },
    save: (id, details) => (lead ? editLead(lead, details) : addLead(id, details)),
    remove: removeLead,
    deleteWarning: useDeleteWarning(lead?.id),
  });

  async function submit() {
    const typed = record.draft.form.getValues();
    const twin = lead && isSameLead(lead, typed) ? undefined : await findTwin(typed);
    const agreed =
      !twin ||
      (await askToConfirm({
        title: 'You already have this lead',
        message: `${joined([twin.name, twin.company], ' at ')} is in ${LEAD_STAGE_NAMES[twin.stage]}. Keep both only if this is separate work.`,
        confirmLabel: 'Keep both',
      }));
    if (agreed) await record.draft.submit();
  }

  return { ...record, draft: { ...record.draft, submit } };
}
