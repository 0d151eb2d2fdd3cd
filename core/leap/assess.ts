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
