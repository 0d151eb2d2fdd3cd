import { moneyFieldText } from '@/core/money/format';
import { leadSchema, type Lead } from '@/core/records/pipeline';
import { typedMoney } from '@/core/records/typed';
import { useRecordForm } from '@/hooks/form/use-record-form';
import { deviceLocale } from '@/services/device/locale';
import { addLead, editLead, removeLead } from '@/services/pipeline/leads';

import { useLeadIncome } from './use-lead-income';

export function useLeadForm(lead: Lead | undefined) {
  const locale = deviceLocale();
  const counts = useLeadIncome(lead?.id) !== undefined;
  return useRecordForm({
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
    deleteWarning: counts
      ? 'What it pays will stop counting as side income. This cannot be undone.'
      : undefined,
  });
}
