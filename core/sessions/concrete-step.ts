import { addDays, formatDay, localDay, type Day } from '@/core/days';
import { splitWords, termsOf } from '@/core/recall';
import type { ChatMessage } from '@/core/records/coach';
import { sentencesOf } from '@/core/text/sentences';
import { PROMISE } from '@/packages/contracts/step';

import { usualStepDay } from './next-step';

const WEEKDAY = '(?:mon|tues|wednes|thurs|fri|satur|sun)day';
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
const NEAR_DAYS = ['today|tonight|this (?:evening|afternoon)', 'tomorrow'];

/** The soonest coming day that a text names, counted from the day on which it was said. */
export function dayNamedIn(text: string, saidOn: Day): Day | undefined {
  const plain = text.replace(new RegExp(`\\b(?:last|since|from) ${WEEKDAY}`, 'gi'), '');
  const days = Array.from({ length: DAYS_LOOKED_AHEAD }, (_, ahead) => addDays(saidOn, ahead));
  const says = (pattern?: string) =>
    !!pattern && new RegExp(`\\b(?:${pattern})\\b`, 'i').test(plain);
  const dated = days.find((day) => {
    const date = `${formatDay(day, 'D')}(?:st|nd|rd|th)?`;
    const month = `(?:${formatDay(day, 'MMM|MMMM')})`;
    return says(`${date} (?:of )?${month}|${month} ${date}`);
  });
  const nextMonday = days.findIndex((day, ahead) => ahead > 0 && formatDay(day, 'd') === '1');
  const from = says('next week') ? nextMonday : 1;
  const weekday = (day: Day) => formatDay(day, 'dddd').replace('Saturday', '$&|weekend');
  return (
    dated ??
    days.find((day, ahead) => says(NEAR_DAYS[ahead]) || (ahead >= from && says(weekday(day))))
  );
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
