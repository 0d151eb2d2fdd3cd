import { AIMS } from '@/content/prompts/aims';
import { mayBeAPlan } from '@/core/cards/choose';
import { statesALimit } from '@/core/cards/quotes';
import type { Sense } from '@/core/cards/sense';
import type { ShownCard } from '@/core/cards/show';

/** The request's `aim`, which follows from the first card. */
export function aimOf(sense: Sense, [first]: readonly ShownCard[]): string | undefined {
  const { job, isSmallTalk, chances } = sense;
  if (job !== 'turn') return undefined;
  if (!first) return isSmallTalk ? AIMS.chat : undefined;
  const { kind } = first.card;
  if (kind === 'no-record') return AIMS.unknown;
  if (kind === 'what-if') return AIMS.whatIf;
  if (kind === 'guide') return AIMS.guide;
  if (kind !== 'quote' && kind !== 'note') return AIMS.figure;
  if (chances.memory >= Math.max(chances.plan, chances.advice, chances.news)) return AIMS.recall;
  return mayBeAPlan(sense) && statesALimit(first.lines.join(' ')) ? AIMS.clash : undefined;
}
