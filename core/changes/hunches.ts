import { splitWords, termsOf } from '@/core/recall';
import type { Change, Figure } from '@/core/records/change';
import type { LeadStage } from '@/core/records/pipeline';
import { hasOpenStep } from '@/core/sessions/next-step';

import type { Changeable } from './targets';

// These cues order the chips and choose what a small model is asked. They never fill a chip in.
const STAGE_CUES: Partial<Record<LeadStage, RegExp>> = {
  lost: /\b(?:(?:said|says|a|flat|hard) no|passed|lost|dead|declined|turned (?:\w+ ){1,2}down|not (?:interested|going ahead)|(?:went|gone|going) (?:with (?:some|an)\w+|elsewhere)|pulled out)\b/,
  won: /\b(?:(?:said|says|a) ye+s+|signed|won|accepted|hired me|go(?:ing)? ahead|on board)\b/,
  proposal:
    /\b(?:sent|emailed)\b.*\b(?:proposal|quote)\b|\b(?:proposal|quote)\b.*\b(?:sent|went|gone)\b|\bquoted\b/,
  discovery_call: /\b(?:booked|had|did)\b.*\b(?:call|meeting|zoom)\b|\bdiscovery\b/,
  replied: /\b(?:replied|responded|answered|(?:wrote|got|came|heard|written|emailed|rang) back)\b/,
  contacted: /\b(?:emailed|messaged|contacted|rang|texted|wrote to|reached out)\b/,
};

const FIGURE_CUES: Record<Figure, RegExp> = {
  monthlySaving: /\b(?:save|saving|aside|away|put(?:ting)? by)\b.*\bmonth/,
  monthlySalary:
    /\b(?:salary|take home|pay ?rise|(?:a|my) (?:raise|rise|pay)|wages?|pay ?che\w+)\b/,
  sideIncome: /\b(?:side (?:income|work|money|gig)|on the side|bring(?:s|ing)? in)\b/,
  savings: /\b(?:savings|saved|funds?|pot|cushion|buffer|nest egg|in the bank)\b/,
  monthlyExpenses:
    /\b(?:spend(?:ing)?|expenses|outgoings|bills|(?:my|our|monthly|living) costs|burn)\b/,
};

const cued = <Name extends string>(cues: Partial<Record<Name, RegExp>>, text: string) =>
  (Object.keys(cues) as Name[]).find((name) => cues[name]?.test(splitWords(text).join(' ')));

export const stageHunch = (text: string) => cued(STAGE_CUES, text);
export const figureHunch = (text: string) => cued(FIGURE_CUES, text);

export function termsShared(text: string, other = ''): number {
  const terms = new Set(termsOf(splitWords(text)));
  return new Set(termsOf(splitWords(other)).filter((term) => terms.has(term))).size;
}

/** How many times larger the larger of two amounts is. */
export const timesApart = (one: number, other: number | null): number =>
  other ? Math.max(one / other, other / one) : Infinity;

/** The likeliest way to finish a spotted change. */
export function hunchFor(change: Change, text: string, { offers, sessions }: Changeable): Change {
  if (change.type === 'move-lead') return { ...change, stage: stageHunch(text) };
  if (change.type === 'set-figure') return { ...change, figure: figureHunch(text) };
  if (change.type === 'set-price') {
    const [offer] = [...offers].sort(
      (a, b) =>
        termsShared(text, b.name) - termsShared(text, a.name) ||
        timesApart(change.amount, a.price) - timesApart(change.amount, b.price),
    );
    return { ...change, offer: offer?.id };
  }
  if (change.type !== 'step-done') return change;
  const [step] = sessions
    .filter(hasOpenStep)
    .sort((a, b) => termsShared(text, b.nextStep) - termsShared(text, a.nextStep));
  return { ...change, session: step?.id };
}
