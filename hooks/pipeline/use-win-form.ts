import { useWatch } from 'react-hook-form';

import { moneyFieldText } from '@/core/money/format';
import { parseMoney } from '@/core/money/parse';
import type { Lead } from '@/core/records/pipeline';
import { winFormSchema } from '@/core/records/pipeline-forms';
import { reportSave, showSuccess } from '@/hooks/feedback';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { moneyLocale, usePreferences } from '@/hooks/profile/use-profile';
import { endLeadIncome, recordWin } from '@/services/pipeline/income';
import { incomeDraftKey } from '@/services/pipeline/leads';

import { useLeadIncome, usePayments } from './use-leads';

export function useWinForm(lead: Lead, onAnswered: () => void) {
  const locale = moneyLocale();
  const client = useLeadIncome(lead.id);
  const { taxPct } = usePreferences().rateAssumptions;
  const { status, payments } = usePayments(lead.id);
  const hasPayments = payments.length > 0;
  const draft = useDraftForm({
    draftKey: incomeDraftKey(lead.id),
    schema: winFormSchema(locale, hasPayments),
    defaults: {
      billing: client ? 'monthly' : '',
      fee: moneyFieldText(client ? client.fee : lead.value, locale),
      counted: moneyFieldText(client?.taxPct === undefined ? client?.monthly : null, locale),
      status: 'owed',
    },
    save: (terms) => recordWin(lead.id, terms, taxPct),
    onSaved({ billing }) {
      showSuccess(billing === 'monthly' ? 'Counted as side income' : 'Saved as one-off work');
      onAnswered();
    },
  });
  const typed = useWatch({ control: draft.form.control });
  const [fee, counted] = [typed.fee, typed.counted].map((text = '') => {
    const read = parseMoney(text, locale);
    return read.ok ? read.value : null;
  });

  async function leaveUncounted() {
    if (!reportSave(await endLeadIncome(lead.id), client && 'No longer counted')) return;
    draft.discard();
    onAnswered();
  }

  return {
    draft,
    billing: typed.billing,
    taxPct,
    fee,
    counted,
    asksFee: typed.billing !== 'once' || !hasPayments,
    isLoading: status === 'loading',
    counts: client !== undefined,
    leaveUncounted,
  };
}
