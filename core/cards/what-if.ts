import { runwayText } from '@/core/figures/readiness-words';
import { leapWords, monthText, type Leap, type WhatIf } from '@/core/leap';
import { sumMoney } from '@/core/money/amount';
import type { CardOf, Reading } from '@/core/records/card';
import { countOf } from '@/core/text/counts';
import { joined } from '@/core/text/lines';

import { leapOf } from './figures';
import { entry, moneyOf, type Entry, type Known } from './known';

type Changed = 'savings' | 'monthlyExpenses' | 'sideIncome' | 'monthlySaving' | 'extraClients';

/** The figure that a reading changes; whether it adds, takes away or (0) replaces; and its words. */
const MEANINGS: Record<Reading, [Changed, -1 | 0 | 1, string]> = {
  savings: ['savings', 0, '# saved'],
  'more-savings': ['savings', 1, '# more saved'],
  'less-savings': ['savings', -1, '# less in savings'],
  expenses: ['monthlyExpenses', 0, 'expenses of # a month'],
  'more-expenses': ['monthlyExpenses', 1, '# a month more spent'],
  'less-expenses': ['monthlyExpenses', -1, '# a month less spent'],
  income: ['sideIncome', 0, 'side income of # a month after tax'],
  'more-income': ['sideIncome', 1, '# a month more income after tax'],
  'less-income': ['sideIncome', -1, '# a month less side income'],
  'monthly-saving': ['monthlySaving', 0, '# put by each month'],
  client: ['extraClients', 0, 'another client at # a month before tax'],
};

function whatIfOf(readings: readonly Reading[], amounts: readonly number[], now: Leap): WhatIf {
  const saved = { ...now.inputs.figures, sideIncome: now.readiness.sideIncome, monthlySaving: 0 };
  const whatIf: WhatIf = {};
  readings.forEach((reading, at) => {
    const [[figure, sign], amount = 0] = [MEANINGS[reading], amounts[at]];
    if (figure === 'extraClients') whatIf.extraClients = { count: 1, fee: amount };
    else if (sign === 0) whatIf[figure] = amount;
    else
      whatIf[figure] = Math.max(0, sumMoney([whatIf[figure] ?? saved[figure] ?? 0, sign * amount]));
  });
  return whatIf;
}

function outcomeText(leap: Leap, whatIf: WhatIf, known: Known): string {
  const { heading, reason, why } = leapWords(leap, moneyOf(known));
  const { date, readiness } = leap;
  if (readiness.runwayMonths === null) return reason;
  const wait =
    date.kind === 'dated' &&
    date.monthsAway > 0 &&
    `${countOf(date.monthsAway, 'month')}, in ${monthText(date.leaveOn)}`;
  if (whatIf.monthlySaving !== undefined) {
    const notice =
      date.kind === 'dated' && date.noticeOn && `, with notice in ${monthText(date.noticeOn)}`;
    return wait ? `you could leave in ${wait}${notice || ''}.` : why;
  }
  const earnsMore = whatIf.sideIncome !== undefined || whatIf.extraClients;
  const share =
    earnsMore && readiness.replacementPct !== null && `${readiness.replacementPct}% of your salary`;
  const figures = joined(
    [
      `runway of ${runwayText(readiness.runwayMonths)}`.replace('of unlimited', 'is unlimited'),
      share,
    ],
    ' and ',
  );
  return joined(
    [
      `${figures}.`,
      `${heading}.`,
      date.kind === 'dated' && `You could leave in ${monthText(date.leaveOn)}.`,
    ],
    ' ',
  );
}

export function describeWhatIf(
  { amounts, readings }: CardOf<'what-if'>,
  known: Known,
): Entry | null {
  const [now, money] = [leapOf(known), moneyOf(known)];
  if (!now) return null;
  return entry(
    'What if',
    readings.map((together) => {
      const whatIf = whatIfOf(together, amounts, now);
      const words = together.map((reading, at) =>
        MEANINGS[reading][2].replace('#', () => money(amounts[at] ?? 0)),
      );
      return `With ${words.join(' and ')}: ${outcomeText(leapOf(known, whatIf) ?? now, whatIf, known)}`;
    }),
  );
}
