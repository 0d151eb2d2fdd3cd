import { addDays, localDay, type Day } from '@/core/days';
import { splitWords, termsOf } from '@/core/recall';
import type { ChatMessage } from '@/core/records/coach';
import { dateIn, nearDayIn, WEEKDAY } from '@/core/text/named-days';
import { sentencesOf } from '@/core/text/sentences';
import { PROMISE } from '@/packages/contracts/step';

import { usualStepDay } from './next-step';

const WHEN = new RegExp(
  `^(?:by|on|before|this|next|to(?:day|night|morrow))\\b[^,]*,|\\b${WEEKDAY}\\b|\\b\\w+[ -](?:minute|hour|day|week)s?\\b`,
  'gi',
);
const NAME = /\[(?:lead|company)|[a-z,:] +["“]?[A-Z][a-z]/;
const NEVER_FINISHED =
  /^(?:think|consider|reflect|keep|continue|carry on|explore|focus|work on|stay|remember|believe|trust|be|(?:start|begin) (?:thinking|working|exploring))\b/i;

/** Words that would fit anybody's step in any week. */
const GENERAL = `action activity approach area begin best brainstorm build business buyer clarify
  clear client colleague confidence connect contact continue current customer day define detailed
  develop discuss effort end evaluate expand explore feedback few find first focus follow forward
  further future gather gauge goal good grow help idea ideal identify improve industry information
  interest journey key lead learn least list look market momentum month move need network new next
  niche offer one opportunity option outreach people person plan possible potential prepare price
  priority progress prospect reach ready refine relevant research review service set situation skill
  small someone somebody soon specific start step strategy success talk target task think time today
  tomorrow tonight towards toward try understand value week weekend work audience better`;

/** Whether a step names a person, or a thing definite enough to know when it is done. */
export function namesWhoOrWhat(step: string): boolean {
  const action = step.replace(WHEN, '').trim();
  if (NAME.test(action)) return true;
  if (NEVER_FINISHED.test(action)) return false;
  const general = new Set(termsOf(splitWords(GENERAL)));
  return termsOf(splitWords(action).slice(1)).some((term) => !general.has(term));
}

const DAYS_LOOKED_AHEAD = 62;
const DEADLINE = /\bby(?: \S+){1,4}/i;
const TODAY = /\b(?:today|tonight|this (?:evening|afternoon))\b(?!['’]s)/i;
/** In a step, "1/2" and "to the first" count things. */
const COUNTS =
  /\d+\/\d+|\b(?:to|with|pick|choose|send|ring|call|email) the (?:first|second|third)\b/gi;

/** The coming day by which a text says to act, counted from the day on which it was said. */
function dayNamedIn(text: string, saidOn: Day): Day | undefined {
  const hasWeekday = new RegExp(WEEKDAY, 'i').test(text);
  const plain = text.replace(COUNTS, '').replace(/next week\b/i, hasWeekday ? '$&' : 'Friday $&');
  return [DEADLINE.exec(plain)?.[0] ?? '', plain]
    .flatMap((part) => [dateIn(part, saidOn), TODAY.test(part) ? saidOn : nearDayIn(part, saidOn)])
    .find((day) => day && day <= addDays(saidOn, DAYS_LOOKED_AHEAD));
}

/** The day in the step, or else in the user's own promise to do it, or else a few days on. */
export function dayForStep(step: string, messages: readonly ChatMessage[], today: Day): Day {
  const terms = termsOf(splitWords(step));
  const isThePromise = (sentence: string) =>
    PROMISE.test(sentence) && termsOf(splitWords(sentence)).some((term) => terms.includes(term));
  const promised = messages
    .filter(({ role }) => role === 'user')
    .flatMap(({ text, at }) =>
      sentencesOf(text)
        .filter(isThePromise)
        .flatMap((sentence) => dayNamedIn(sentence, localDay(at)) ?? []),
    );
  return dayNamedIn(step, today) ?? promised.findLast((day) => day >= today) ?? usualStepDay(today);
}
