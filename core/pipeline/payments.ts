import type { Day } from '@/core/days';
import { afterTax } from '@/core/figures/income';
import { shiftDay } from '@/core/leap/calendar';
import type { LeapInputs } from '@/core/leap/inputs';
import { sumMoney } from '@/core/money/amount';
import type { Payment } from '@/core/records/payment';

const MONTHS_AVERAGED = 3;

const totalOf = (payments: readonly Payment[]) => sumMoney(payments.map(({ amount }) => amount));

/** Before tax. `since` limits what was earned; a debt is owed however old it is. */
export const paymentTotals = (payments: readonly Payment[], since: Day = '') => ({
  earned: totalOf(payments.filter(({ status, day }) => status === 'paid' && day >= since)),
  owed: totalOf(payments.filter(({ status }) => status === 'owed')),
});

export const firstPaid = (payments: readonly Payment[]): Payment | undefined =>
  payments.reduce<Payment | undefined>(
    (first, next) => (next.status === 'paid' && (!first || next.day < first.day) ? next : first),
    undefined,
  );

type Earning = Pick<LeapInputs, 'leadIncome' | 'taxPct' | 'today'>;

/** Monthly fees count as side income already, so they are left out. */
function recentOneOffs(payments: readonly Payment[], { leadIncome, today }: Earning): Payment[] {
  const counted = new Set(leadIncome.map(({ leadId }) => leadId));
  const before = shiftDay(today, -MONTHS_AVERAGED);
  return payments.filter(
    ({ leadId, status, day, isMonthlyFee }) =>
      day > before && day <= today && status === 'paid' && !isMonthlyFee && !counted.has(leadId),
  );
}

/** What one-off work brought a month, after tax. */
export const oneOffAverage = (payments: readonly Payment[], earning: Earning): number =>
  afterTax(totalOf(recentOneOffs(payments, earning)) / MONTHS_AVERAGED, earning.taxPct);

/** Who brings the most a month, by fee or one-off work, and the user's figures without them. */
export function biggestClient(payments: readonly Payment[], inputs: LeapInputs) {
  const { figures, leadIncome, taxPct } = inputs;
  const brought = new Map(leadIncome.map(({ leadId, monthly }) => [leadId, monthly]));
  for (const { leadId, amount } of recentOneOffs(payments, inputs)) {
    brought.set(leadId, (brought.get(leadId) ?? 0) + afterTax(amount / MONTHS_AVERAGED, taxPct));
  }
  const [leadId, monthly] = [...brought].sort((a, b) => b[1] - a[1])[0] ?? [];
  if (!monthly) return null;
  const others = leadIncome.filter((client) => client.leadId !== leadId);
  const oneOff = others.length === leadIncome.length ? monthly : 0;
  const sideIncome = Math.max(0, sumMoney([figures.sideIncome ?? 0, -oneOff]));
  return {
    leadId,
    sharePct: Math.round((monthly * 100) / sumMoney([...brought.values()])),
    without: { ...inputs, leadIncome: others, figures: { ...figures, sideIncome } },
  };
}
