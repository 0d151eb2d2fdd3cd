import type { Day } from '@/core/days';
import { payingClients } from '@/core/figures/income';
import { assessReadiness, savingsToLast, type Readiness } from '@/core/figures/readiness';
import { sumMoney } from '@/core/money/amount';

import type { PlannedInputs } from './inputs';

type Measured = 'leastSideIncome' | 'leastSavings' | 'leastClients' | 'savingsFloor';

export type Condition = { id: string; met: boolean } & (
  | { kind: Measured; target: number; actual: number | null }
  | { kind: 'notBefore'; day: Day }
  | { kind: 'other'; text: string }
);

export interface Verdict {
  /** The standard sums, untouched by the user's own conditions. */
  readiness: Readiness;
  conditions: Condition[];
  /** Safe, with savings that outlast the safety months, and every condition met. */
  isGreen: boolean;
}

export function verdictOn({ figures, leadIncome, plan, today }: PlannedInputs): Verdict {
  const readiness = assessReadiness(figures, leadIncome);
  const { savings, safetyMonths } = figures;
  const { shortfall } = readiness;
  const measured = (kind: Measured, actual: number | null): Condition[] => {
    const target = plan[kind];
    if (target === null) return [];
    return [{ id: kind, kind, target, actual, met: actual !== null && actual >= target }];
  };
  const leftOver =
    savings === null || shortfall === null ? null : sumMoney([savings, -shortfall * safetyMonths]);
  const day = plan.notBefore;
  const conditions: Condition[] = [
    ...measured('leastSideIncome', readiness.sideIncome),
    ...measured('leastClients', payingClients(leadIncome).length),
    ...measured('leastSavings', savings),
    ...measured('savingsFloor', leftOver),
    ...(day ? [{ id: 'notBefore', kind: 'notBefore' as const, day, met: today >= day }] : []),
    ...plan.others.map((other) => ({ ...other, kind: 'other' as const })),
  ];
  const isGreen = readiness.runwayHolds === true && conditions.every(({ met }) => met);
  return { readiness, conditions, isGreen };
}

/** The least savings with which the safety months and both conditions on savings hold. */
export function savingsTarget({ figures, leadIncome, plan }: PlannedInputs): number {
  const shortfall = assessReadiness(figures, leadIncome).shortfall ?? 0;
  const { savingsFloor: floor, leastSavings } = plan;
  return Math.max(
    savingsToLast(shortfall, figures.safetyMonths),
    floor === null ? 0 : sumMoney([floor, shortfall * figures.safetyMonths]),
    leastSavings ?? 0,
  );
}
