import { useWatch } from 'react-hook-form';

import { floorRate } from '@/core/figures/pricing';
import { moneyFieldText } from '@/core/money/format';
import { assumptionsFormSchema } from '@/core/records/figures-form';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { goBack } from '@/hooks/navigation';
import { moneyLocale, usePreferences, useProfile } from '@/hooks/profile/use-profile';
import { saveRateAssumptions } from '@/services/figures/plan';

export function useRateAssumptions() {
  const saved = usePreferences().rateAssumptions;
  const locale = moneyLocale();
  const schema = assumptionsFormSchema(locale);
  const draft = useDraftForm({
    draftKey: 'rate',
    schema,
    defaults: {
      billableDays: String(saved.billableDays),
      hoursPerDay: String(saved.hoursPerDay),
      monthlyCosts: moneyFieldText(saved.monthlyCosts, locale),
      taxPct: String(saved.taxPct),
    },
    save: saveRateAssumptions,
    savedMessage: 'Assumptions saved',
    onSaved: () => goBack(),
  });
  const typed = schema.safeParse(useWatch({ control: draft.form.control })).data;
  const { monthlySalary } = useProfile();
  return { draft, floor: typed && floorRate(monthlySalary, typed) };
}
