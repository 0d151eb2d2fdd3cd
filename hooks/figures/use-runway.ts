import { useWatch } from 'react-hook-form';

import { assessReadiness, type Figures } from '@/core/figures/readiness';
import { sumMoney } from '@/core/money/amount';
import { moneyFieldText } from '@/core/money/format';
import { figuresFormSchema } from '@/core/records/figures-form';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { deviceLocale } from '@/services/device/locale';
import { saveFigures } from '@/services/profile/details';
import { leadIncomeStore } from '@/services/records/figures';

import { useFiguresAge } from './use-figures-age';

export function useRunway() {
  const profile = useProfile();
  const leadIncome = useRecords(leadIncomeStore).records;
  const age = useFiguresAge();
  const locale = deviceLocale();
  const schema = figuresFormSchema(locale);
  const draft = useDraftForm({
    draftKey: 'runway',
    schema,
    defaults: {
      savings: moneyFieldText(profile.savings, locale),
      safetyMonths: String(profile.safetyMonths),
      monthlyExpenses: moneyFieldText(profile.monthlyExpenses, locale),
      sideIncome: moneyFieldText(profile.sideIncome, locale),
      monthlySalary: moneyFieldText(profile.monthlySalary, locale),
    },
    save: saveFigures,
    savedMessage: 'Figures saved',
  });

  const typed = schema.safeParse(useWatch({ control: draft.form.control })).data;
  const isSaved = Object.entries(typed ?? {}).every(
    ([name, value]) => profile[name as keyof Figures] === value,
  );
  return {
    draft,
    /** Follows the typing. There is none while a field cannot be read. */
    readiness: typed && assessReadiness(typed, leadIncome),
    basis: isSaved ? age : 'Not saved yet',
    wonMonthly: sumMoney(leadIncome.map((income) => income.monthly)),
  };
}
