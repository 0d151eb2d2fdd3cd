import type { NameForm } from '@/core/records/memory';

import { TITLES } from './forms';
import { wordSet, type Token } from './tokens';

const DETERMINERS = wordSet('a an the my your our their his its any no some every each another');
const MONTHS = wordSet('march april may june august');
const BEFORE_A_MONTH = wordSet('in by since until till of last next this early mid late before');
const BEFORE_A_PERSON = wordSet(`with from for about told met asked rang emailed called messaged
  texted phoned gave showed saw pitched invoiced chased dear hi hello thanks named im`);
const WAYS_TO_REACH = wordSet('ask call ring email message text phone tell meet chase see');
const BEFORE_TO_A_PERSON = wordSet('spoke speak spoken speaking talk talked talking wrote replied');
const BEFORE_A_VERB = wordSet('to ll ill should must i');
const WHAT_PEOPLE_DO = wordSet(`said says told asked asks wants wanted replied rang called emailed
  signed agreed thinks reckons paid pays runs owns needs liked likes offered sent introduced`);
const AFTER_A_SUBJECT = wordSet(
  'is was has had hasn hasnt isn isnt didn didnt doesn doesnt at from',
);
/** What follows "Will", "Mark" or "Hope" when it opens a sentence as a verb. */
const AFTER_A_VERB = wordSet(`i you we he she it they them me this that these those there people
  anyone be do have not so to need try get send as well up down by`);

const OPENS_SENTENCE = /[.!?:\n"“(•*]|\s[-–—]\s/;

/** Whether the token at that place, an everyday word such as "will", is being used as a name. */
export function readsAsName(text: string, tokens: readonly Token[], at: number, form: NameForm) {
  const [previous, token, next] = [tokens[at - 1], tokens[at], tokens[at + 1]];
  if (!token) return false;
  if (previous && TITLES.has(previous.word)) return true;

  const opens = !previous || OPENS_SENTENCE.test(text.slice(previous.end, token.start));
  const gapAfter = text.slice(token.end, next?.start);
  const before = opens ? '' : previous.word;
  const after = next && gapAfter.trim() === '' ? next.word : '';
  const possessive = next?.word === 's' && /^['’ʼ`]$/.test(gapAfter);
  const acts = possessive || WHAT_PEOPLE_DO.has(after);
  const isDate =
    MONTHS.has(token.word) && (BEFORE_A_MONTH.has(before) || /^\d| \d/.test(`${before} ${after}`));

  if (isDate && !acts) return false;
  if (token.capitalised && (!opens || acts)) return true;
  if (form.masked !== 'as-first-name' || DETERMINERS.has(before)) return false;
  if (token.capitalised) return !AFTER_A_VERB.has(after) && !DETERMINERS.has(after);
  if (acts || AFTER_A_SUBJECT.has(after) || /[^e]ed$/.test(after)) return true;
  const earlier = tokens[at - 2]?.word ?? 'to';
  if (before === 'to') return BEFORE_TO_A_PERSON.has(earlier);
  if (WAYS_TO_REACH.has(before)) return BEFORE_A_VERB.has(earlier);
  return BEFORE_A_PERSON.has(before) && after !== 'be';
}
