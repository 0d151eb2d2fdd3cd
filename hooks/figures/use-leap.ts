import type { Day } from '@/core/days';
import { monthlyTotal } from '@/core/figures/income';
import { assessLeap, type Leap, type LeapInputs, type WhatIf } from '@/core/leap';
import { moneyFieldText } from '@/core/money/format';
import { oneOffAverage } from '@/core/pipeline/payments';
import { reportSave } from '@/hooks/feedback';
import { usePayments } from '@/hooks/pipeline/use-leads';
import { usePreferences, useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { deviceLocale } from '@/services/device/locale';
import { saveLeapDate, tickCondition } from '@/services/figures/plan';
import { leadIncomeStore } from '@/services/records/figures';

export function useLeapInputs(): LeapInputs {
  const profile = useProfile();
  return {
    figures: profile,
    plan: profile.leapPlan,
    leadIncome: useRecords(leadIncomeStore).records,
    taxPct: usePreferences().rateAssumptions.taxPct,
    today: useToday(),
  };
}

export const useLeap = (whatIf?: WhatIf): Leap => assessLeap(useLeapInputs(), whatIf);

/** What monthly clients add to side income, and the figure that one-off payments suggest. */
export function useIncomeSources() {
  const inputs = useLeapInputs();
  const { status, payments } = usePayments();
  const average = status === 'ready' ? oneOffAverage(payments, inputs) : 0;
  const averageText = moneyFieldText(average, deviceLocale());
  return { wonMonthly: monthlyTotal(inputs.leadIncome), average, averageText };
}

export const setConditionMet = async (id: string, met: boolean) =>
  reportSave(await tickCondition(id, met));

export const moveLeapDate = async (day: Day) =>
  reportSave(await saveLeapDate(day), 'Leap date moved');
