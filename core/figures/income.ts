import { fromCents, sumMoney, toCents } from '@/core/money/amount';
import type { LeadIncome } from '@/core/records/pipeline';

export const afterTax = (fee: number, taxPct: number): number =>
  fromCents(Math.round((toCents(fee) * (100 - taxPct)) / 100));

/** The least whole amount to bill in order to keep that much. */
export const beforeTax = (kept: number, taxPct: number): number =>
  Math.ceil(toCents(kept) / (100 - taxPct));

/** What monthly clients add to side income. */
export const monthlyTotal = (clients: readonly LeadIncome[]): number =>
  sumMoney(clients.map((client) => client.monthly));

export const payingClients = (clients: readonly LeadIncome[]): LeadIncome[] =>
  clients.filter((client) => client.monthly > 0);
