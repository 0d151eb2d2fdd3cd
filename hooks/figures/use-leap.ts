import { assessLeap, type Leap, type LeapInputs, type WhatIf } from '@/core/leap';
import { usePreferences, useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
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
