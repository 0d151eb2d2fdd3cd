import { z } from 'zod';

import { moneyFieldText } from '@/core/money/format';
import { leadIncomeSchema, type Lead } from '@/core/records/pipeline';
import { typedMoney } from '@/core/records/typed';
import { reportSave } from '@/hooks/feedback';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { deviceLocale } from '@/services/device/locale';
import { countLeadIncome, endLeadIncome, incomeDraftKey } from '@/services/pipeline/leads';

import { useLeadIncome } from './use-lead-income';

export function useIncomeForm(lead: Lead, onAnswered: () => void) {
  const locale = deviceLocale();
  const counted = useLeadIncome(lead.id);
  const draft = useDraftForm({
    draftKey: incomeDraftKey(lead.id),
    schema: z.object({ monthly: typedMoney(leadIncomeSchema.shape.monthly, locale) }),
    defaults: { monthly: moneyFieldText(counted ?? lead.value, locale) },
    save: ({ monthly }) => countLeadIncome(lead.id, monthly),
    savedMessage: 'Counted as side income',
    onSaved: onAnswered,
  });

  async function leaveUncounted() {
    if (!reportSave(await endLeadIncome(lead.id))) return;
    draft.discard();
    onAnswered();
  }

  return { draft, counts: counted !== undefined, leaveUncounted };
}
