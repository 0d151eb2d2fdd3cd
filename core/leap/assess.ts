import { verdictOn, type Verdict } from './conditions';
import { leapDateOf, type LeapDate } from './date';
import { withWhatIf, type LeapInputs, type PlannedInputs, type WhatIf } from './inputs';

export interface Leap extends Verdict {
  date: LeapDate;
  /** What was assessed, with the what-if in it. */
  inputs: PlannedInputs;
}

/** The one answer to "When can I quit?", for every screen and the coach. */
export function assessLeap(saved: LeapInputs, whatIf: WhatIf = {}): Leap {
  const inputs = withWhatIf(saved, whatIf);
  return { ...verdictOn(inputs), date: leapDateOf(inputs), inputs };
}

/** The blank figures that the date, the notice day or the chart is waiting for. */
export function figuresToAsk({ inputs: { figures, plan } }: Leap) {
  const given = { ...figures, ...plan };
  const wanted = ['savings', 'monthlyExpenses', 'monthlySaving', 'notice'] as const;
  return wanted.filter((figure) => given[figure] === null);
}
