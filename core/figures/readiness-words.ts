import { countOf } from '@/core/text/counts';

import type { MissingFigure, Readiness } from './readiness';

export type MoneyWriter = (amount: number) => string;

export const UNKNOWN_MARK = '—';

export const FIGURE_NAMES: Record<MissingFigure, string> = {
  monthlySalary: 'monthly salary',
  monthlyExpenses: 'monthly expenses',
  savings: 'savings',
};

export const replacementText = (percent: number | null): string =>
  percent === null ? UNKNOWN_MARK : `${percent}%`;

export function runwayText(months: Readiness['runwayMonths']): string {
  return typeof months === 'number' ? countOf(months, 'month') : (months ?? UNKNOWN_MARK);
}

export function verdictText({ safe }: Readiness): string {
  if (safe === null) return 'No verdict yet';
  return safe ? 'Safe to quit' : 'Not safe yet';
}

export function verdictReason(readiness: Readiness, money: MoneyWriter): string {
  const { replacementPct, runwayMonths, runwayHolds, safetyMonths, shortfall, missing } = readiness;
  const runway = runwayText(runwayMonths);
  if (replacementPct === 100) {
    if (!shortfall) return 'Side income replaces your salary.';
    const cushion = runwayMonths === null ? '' : `, and savings cover that for ${runway}`;
    return `Side income replaces your salary, but it is ${money(shortfall)} a month short of your expenses${cushion}.`;
  }
  if (runwayMonths === 'unlimited') return 'Side income covers your expenses.';
  if (runwayMonths === null) {
    const needed = missing.filter((figure) => figure !== 'monthlySalary');
    return `A verdict needs your ${needed.map((figure) => FIGURE_NAMES[figure]).join(' and ')}.`;
  }
  const margin = `your safety margin of ${countOf(safetyMonths, 'month')}`;
  return `Savings would last ${runway}, which ${runwayHolds ? 'meets' : 'is under'} ${margin}.`;
}

export function wayToSafety({ toBeSafe }: Readiness, money: MoneyWriter): string | null {
  if (!toBeSafe) return null;
  return `${money(toBeSafe.moreSaved)} more saved, or ${money(toBeSafe.moreMonthly)} more side income a month, would make it safe.`;
}
