import type { Day } from '@/core/days';
import { sumMoney } from '@/core/money/amount';

import type { Leap } from './assess';
import { wholeMonthsBetween } from './calendar';

export interface SavingsPath {
  leaveOn: Day;
  monthsBefore: number;
  safetyMonths: number;
  now: number;
  atLeap: number;
  /** At the end of the safety months, or 0 when they run out before. */
  atEnd: number;
  /** How many of the safety months they last. */
  monthsLasting: number;
}

/** Savings up to leaving on that day, and through the safety months. `null` without the figures. */
export function savingsPath({ inputs, readiness }: Leap, leaveOn: Day): SavingsPath | null {
  const { savings: now, safetyMonths } = inputs.figures;
  const { monthlySaving } = inputs.plan;
  const { shortfall } = readiness;
  if (now === null || monthlySaving === null || shortfall === null) return null;
  const monthsBefore = wholeMonthsBetween(inputs.today, leaveOn);
  const atLeap = sumMoney([now, monthlySaving * monthsBefore]);
  const left = sumMoney([atLeap, -shortfall * safetyMonths]);
  const monthsLasting = left < 0 ? atLeap / shortfall : safetyMonths;
  const atEnd = Math.max(0, left);
  return { leaveOn, monthsBefore, safetyMonths, now, atLeap, atEnd, monthsLasting };
}
