import { moneyFieldText } from '@/core/money/format';
import { figureFieldsSchema, partsOf, type FigureField } from '@/core/records/figures-form';
import { NO_PLAN } from '@/core/records/leap-plan';
import type { Profile } from '@/core/records/profile';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { moneyLocale, usePreferences, useProfile } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';
import { saveRateAssumptions, saveSomeFigures } from '@/services/figures/plan';
import { newId } from '@/services/ids';

export const figureTexts = (profile: Profile, locale: string) => ({
  savings: moneyFieldText(profile.savings, locale),
  safetyMonths: String(profile.safetyMonths),
  monthlyExpenses: moneyFieldText(profile.monthlyExpenses, locale),
  sideIncome: moneyFieldText(profile.sideIncome, locale),
  monthlySalary: moneyFieldText(profile.monthlySalary, locale),
});

export const blankCondition = () => ({ id: newId(), text: '', met: false });

/** A form for any of the figures, the plan and the tax share. It saves only the fields named. */
export function useFigureFields(names: readonly FigureField[], onSaved?: () => void) {
  const profile = useProfile();
  const plan = profile.leapPlan ?? NO_PLAN;
  const locale = moneyLocale();
  return useDraftForm({
    draftKey: `figures/${names.join('-')}`,
    schema: figureFieldsSchema(locale, useToday(), plan),
    defaults: {
      ...figureTexts(profile, locale),
      taxPct: String(usePreferences().rateAssumptions.taxPct),
      monthlySaving: moneyFieldText(plan.monthlySaving, locale),
      noticeCount: String(plan.notice?.count ?? ''),
      noticeUnit: plan.notice?.unit ?? 'month',
      leastSideIncome: moneyFieldText(plan.leastSideIncome, locale),
      leastClients: String(plan.leastClients ?? ''),
      leastSavings: moneyFieldText(plan.leastSavings, locale),
      savingsFloor: moneyFieldText(plan.savingsFloor, locale),
      notBefore: plan.notBefore ?? '',
      others: plan.others,
    },
    async save(values) {
      const { figures, plan: changes } = partsOf(values, names);
      const saved = await saveSomeFigures(figures, changes);
      const { taxPct } = values;
      return saved.ok && names.includes('taxPct') ? saveRateAssumptions({ taxPct }) : saved;
    },
    savedMessage: names.includes('conditions') ? 'Conditions saved' : 'Figures saved',
    onSaved,
  });
}

export type FigureControl = ReturnType<typeof useFigureFields>['form']['control'];
