import type { NameForm } from '@/core/records/memory';

import { TITLES } from './forms';
import { wordSet, type Token } from './tokens';

/** Everyday words that are so often first names that, in doubt, they are taken for one. */
export const GIVEN_NAMES = wordSet(`april art august autumn bill brook chase dawn don drew faith
  frank grace grant guy hope joy june kit mark max miles penny rich rose sky sue summer`);
const DETERMINERS = wordSet('a an the my your our their his its any no some every each another');
const MONTHS = wordSet('jan mar march apr april may jun june jul aug august sep dec');
const BEFORE_A_MONTH = wordSet('in since until till last next this early mid late');
const BEFORE_A_PERSON = wordSet(`with from for about told met asked rang emailed called messaged
  texted phoned gave showed saw pitched invoiced chased dear hi hello thanks named im owe by ask
  ring tell meet chase see send sent give pay paid quoted`);
const WAYS_TO_REACH = wordSet('call email message text phone');
const WHAT_PEOPLE_DO = wordSet(`said says told asked asks wants wanted replied rang called emailed
  signed agreed thinks reckons paid pays runs owns owes needs liked likes offered sent introduced`);
const AFTER_A_SUBJECT = wordSet(`is was has had hasn hasnt isn isnt did didn didnt does doesn doesnt
  can could would should might will won wont at from to and`);
const ASKED_ABOUT = wordSet('i you we he she it they this that there people anyone clients do be');

/** Where a word is plainly no name. The word itself stands between the bars. */
const PLAIN_USE = new RegExp(
  [
    '\\b(?:i|we|they|ll|(?:much|what|how) to) \\|',
    '\\| (?:it|them|me|him|us|each|every|the (?:date|day)s?)\\b',
    '\\|hope\\| (?:to|so|not|i|you|we|they|this|that|the)\\b',
    '\\|grace\\| period|(?:tax|phone|energy) \\|bill\\|',
  ].join('|'),
);
const IN_AN_ADDRESS = /^@\||^.?\|(?:@\w|\.(?:com?|org|net|io)\b)/;
const INTRODUCES = /^(?:names? (?:is|s)|this is|i (?:am|m)) \|/;
const OPENS_SENTENCE = /[.!?:\n"“(•*]|\s[-–—]\s/;

/** The words around a token, as far as only spaces stand between. */
function surroundings(text: string, tokens: readonly Token[], at: number) {
  function side(step: number): string[] {
    const words: string[] = [];
    for (let from = at; words.length < 3; from += step) {
      const [left, right] = [
        tokens[Math.min(from, from + step)],
        tokens[Math.max(from, from + step)],
      ];
      if (!left || !right || /[^ '’\u00a0]/.test(text.slice(left.end, right.start))) break;
      words.push((step < 0 ? left : right).word);
    }
    return words;
  }
  return { before: side(-1), after: side(1) };
}

/** Whether the token is the name of a month, used as one. */
export function readsAsDate(text: string, tokens: readonly Token[], at: number): boolean {
  if (!MONTHS.has(tokens[at]?.word ?? '')) return false;
  const { before, after } = surroundings(text, tokens, at);
  const leadIn = [...before].reverse().join(' ');
  if (/(?:^| )\d\d?(?: (?:st|nd|rd|th))?(?: of)?$/.test(leadIn)) return true;
  if (WHAT_PEOPLE_DO.has(after[0] ?? '') || after[0] === 's') return false;
  const rest = text.slice(tokens[at]?.end, (tokens[at]?.end ?? 0) + 24);
  if (
    /^ \d\d? ?(?:x|%|more|times|(?:minute|hour|day|week|month|email|message|question|option)s?)(?![a-z])/.test(
      rest,
    )
  )
    return false;
  return (
    BEFORE_A_MONTH.has(before[0] ?? '') ||
    /^(?:[12]?\d|3[01]|20\d\d)$/.test(after[0] ?? '') ||
    (/(?:(?:end|start|middle) of|by|before)$/.test(leadIn) && !leadIn.endsWith('ed by'))
  );
}

/** Whether the token, an everyday word such as "will", is used as a name. Doubt goes to masking. */
export function readsAsName(text: string, tokens: readonly Token[], at: number, form: NameForm) {
  const [previous, token] = [tokens[at - 1], tokens[at]];
  if (!token) return false;
  if (previous && TITLES.has(previous.word)) return true;
  const opens = !previous || OPENS_SENTENCE.test(text.slice(previous.end, token.start));
  if (token.capitalised && !opens) return true;

  const around = surroundings(text, tokens, at);
  const [[before = '', earlier = ''], [after = '']] = [around.before, around.after];
  const acts =
    after === 's' ||
    WHAT_PEOPLE_DO.has(after) ||
    AFTER_A_SUBJECT.has(after) ||
    /[^e]ed$/.test(after);
  const rest = text.slice(token.end, token.end + 200);
  if (IN_AN_ADDRESS.test(`${text.charAt(token.start - 1)}|${rest}`)) return true;
  if (form.masked === 'when-capitalised') {
    if (token.capitalised) return acts || /^ *(?:$|[.;()\n])/.test(rest);
    return WHAT_PEOPLE_DO.has(after) && /^(?:and|but|so|)$/.test(before);
  }

  const phrase = `${earlier} ${before} |${token.word}| ${around.after.join(' ')}`;
  const isObject =
    BEFORE_A_PERSON.has(before) || (WAYS_TO_REACH.has(before) && !DETERMINERS.has(earlier));
  if ((isObject && after !== 'be') || INTRODUCES.test(phrase)) return true;
  if (DETERMINERS.has(before) || PLAIN_USE.test(phrase)) return false;
  if (acts || GIVEN_NAMES.has(token.word)) return true;
  if (!/^(?:will|may|can|do)$/.test(token.word)) return token.capitalised;
  // A helping verb never follows "to" or stands alone, and opens a sentence only to ask.
  const asks = /^ [^.!,\n]*\?/.test(rest) || ASKED_ABOUT.has(after) || DETERMINERS.has(after);
  const standsAlone = !after && /^(?:and|or|)$/.test(before);
  return token.capitalised ? !asks : (before === 'to' || standsAlone) && token.word !== 'do';
}
