import type { Situation } from '@/core/briefing/profile';
import type { Readable } from '@/core/briefing/readable';
import type { MoneyWriter } from '@/core/figures/readiness-words';
import { formatMoney } from '@/core/money/format';
import type { BrandScript } from '@/core/records/brand-script';
import type { OutreachTemplate } from '@/core/records/outreach';
import type { Payment } from '@/core/records/payment';
import type { Rock } from '@/core/records/rock';
import type { SimulationRun } from '@/core/records/simulation';
import { joined } from '@/core/text/lines';

export const RECENT_CALLS = 10;

/** All that the app knows and the coach may see. The journal is no part of it. */
export interface Known extends Situation {
  locale: string;
  payments: Readable<readonly Payment[]>;
  scripts: Readable<readonly BrandScript[]>;
  outreach: Readable<readonly OutreachTemplate[]>;
  /** At least the newest `RECENT_CALLS`. */
  calls: Readable<readonly SimulationRun[]>;
  rocks: Readable<readonly Rock[]>;
}

/** A figure or a record in words. The search, the card and the request all read this. */
export interface Entry {
  title: string;
  lines: string[];
}

export const entry = (title: string, lines: readonly unknown[]): Entry => ({
  title,
  lines: lines.filter(Boolean).map(String),
});

export const textOf = ({ title, lines }: Entry): string => joined([title, ...lines], '\n');

export const moneyOf =
  ({ profile, locale }: Pick<Known, 'profile' | 'locale'>): MoneyWriter =>
  (amount) =>
    formatMoney(amount, profile.currency, locale);
