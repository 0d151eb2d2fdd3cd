import { fromCents, sumMoney, toCents } from '@/core/money/amount';
import type { LeadIncome } from '@/core/records/pipeline';
import type { Profile } from '@/core/records/profile';

export type Figures = Pick<
  Profile,
  'monthlySalary' | 'savings' | 'monthlyExpenses' | 'sideIncome' | 'safetyMonths'
>;

export type MissingFigure = 'monthlySalary' | 'monthlyExpenses' | 'savings';

/** `null` is unknown throughout. */
export interface Readiness {
  /** The manual figure plus the won leads that count. */
  sideIncome: number;
  replacementPct: number | null;
  /** Rounded down to a tenth. The verdict uses the exact value. */
  runwayMonths: number | 'unlimited' | null;
  safetyMonths: number;
  /** Expenses that side income leaves uncovered each month. */
  shortfall: number | null;
  runwayHolds: boolean | null;
  safe: boolean | null;
  /** When it is not safe: either of these alone would make it so. */
  toBeSafe: { moreSaved: number; moreMonthly: number } | null;
  missing: MissingFigure[];
}

// Sums are in whole cents, multiplied before dividing, so that no result hangs on float error.
const LEAST_BURN_CENTS = 100;

function replacementPctOf(sideCents: number, salaryCents: number): number | null {
  return salaryCents === 0 ? null : Math.min(100, Math.round((sideCents * 100) / salaryCents));
}

function runwayOf({ savings, safetyMonths }: Figures, shortfallCents: number | null) {
  if (shortfallCents === 0) return { runwayMonths: 'unlimited' as const, runwayHolds: true };
  if (shortfallCents === null || savings === null) return { runwayMonths: null, runwayHolds: null };
  const burnCents = Math.max(LEAST_BURN_CENTS, shortfallCents);
  return {
    runwayMonths: Math.floor((toCents(savings) * 10) / burnCents) / 10,
    runwayHolds: toCents(savings) >= burnCents * safetyMonths,
  };
}

/** The savings that cover a monthly shortfall for that many months. */
export const savingsToLast = (shortfall: number, months: number): number =>
  shortfall && fromCents(Math.max(LEAST_BURN_CENTS, toCents(shortfall)) * months);

function gapToSafety(figures: Figures, sideCents: number, shortfallCents: number) {
  const savedCents = toCents(figures.savings ?? 0);
  const bearableBurn = Math.floor(savedCents / figures.safetyMonths);
  const byRunway = shortfallCents - (bearableBurn < LEAST_BURN_CENTS ? 0 : bearableBurn);
  const bySalary = figures.monthlySalary ? toCents(figures.monthlySalary) - sideCents : Infinity;
  const neededCents = toCents(savingsToLast(fromCents(shortfallCents), figures.safetyMonths));
  return {
    moreSaved: Math.ceil(fromCents(neededCents - savedCents)),
    moreMonthly: Math.ceil(fromCents(Math.min(byRunway, bySalary))),
  };
}

export function assessReadiness(figures: Figures, leadIncome: readonly LeadIncome[]): Readiness {
  const { monthlySalary, monthlyExpenses, savings, safetyMonths } = figures;
  const sideIncome = sumMoney([figures.sideIncome ?? 0, ...leadIncome.map((won) => won.monthly)]);
  const sideCents = toCents(sideIncome);
  const shortfallCents =
    monthlyExpenses === null ? null : Math.max(0, toCents(monthlyExpenses) - sideCents);
  const replacementPct = replacementPctOf(sideCents, toCents(monthlySalary ?? 0));
  const runway = runwayOf(figures, shortfallCents);
  const safe = replacementPct === 100 || runway.runwayHolds;

  const missing: MissingFigure[] = [];
  if (!monthlySalary) missing.push('monthlySalary');
  if (monthlyExpenses === null) missing.push('monthlyExpenses');
  if (savings === null) missing.push('savings');

  return {
    ...runway,
    sideIncome,
    replacementPct,
    safetyMonths,
    shortfall: shortfallCents === null ? null : fromCents(shortfallCents),
    safe,
    toBeSafe:
      safe === false && shortfallCents ? gapToSafety(figures, sideCents, shortfallCents) : null,
    missing,
  };
}
