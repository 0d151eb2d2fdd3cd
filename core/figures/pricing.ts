import { fromCents, toCents } from '@/core/money/amount';
import type { Offer } from '@/core/records/offer';
import type { RateAssumptions } from '@/core/records/profile';
import { countOf } from '@/core/text/counts';

import type { MoneyWriter } from './readiness-words';

export interface FloorRate {
  /** What must be billed each month to keep the salary after costs and tax. */
  monthlyRevenue: number;
  dayRate: number;
  hourRate: number;
  monthlyCosts: number;
}

/** The least that replaces the salary, so every figure is rounded up. `null` with no salary. */
export function floorRate(salary: number | null, assumed: RateAssumptions): FloorRate | null {
  if (!salary) return null;
  const monthlyCosts = assumed.monthlyCosts ?? Math.round(salary / 10);
  const revenueCents = (toCents(salary) * 100) / (100 - assumed.taxPct) + toCents(monthlyCosts);
  const spreadOver = (parts: number) => Math.ceil(fromCents(Math.round(revenueCents / parts)));
  return {
    monthlyRevenue: spreadOver(1),
    dayRate: spreadOver(assumed.billableDays),
    hourRate: spreadOver(assumed.billableDays * assumed.hoursPerDay),
    monthlyCosts,
  };
}

/** Clients paying that price in a month to bill that much. `null` for a free offer. */
export function clientsNeeded(
  floor: Pick<FloorRate, 'monthlyRevenue'>,
  price: number,
): number | null {
  return price === 0 ? null : Math.ceil(toCents(floor.monthlyRevenue) / toCents(price));
}

/** A retainer's clients stay, where a one-off offer needs new ones every month. */
export const clientsText = (clients: number, billing: Offer['billing']): string =>
  `${countOf(clients, 'client')} ${billing === 'monthly' ? 'at a time' : 'a month'}`;

export const priceText = (offer: Pick<Offer, 'price' | 'billing' | 'weeks'>, money: MoneyWriter) =>
  `${money(offer.price)} ${offer.billing === 'monthly' ? 'a month' : `for ${countOf(offer.weeks, 'week')}`}`;

export function assumptionsText(
  assumed: RateAssumptions,
  floor: FloorRate,
  money: MoneyWriter,
): string {
  const days = `${countOf(assumed.billableDays, 'billable day')} a month of ${countOf(assumed.hoursPerDay, 'hour')}`;
  return `${days}, ${money(floor.monthlyCosts)} a month in business costs and ${assumed.taxPct}% of profit set aside for tax`;
}
