/*
 * How to read the tables in ./signs. After each heading stand the phrases that show the sign,
 * separated by commas, semicolons or new lines.
 *
 *   WITH             a phrase counts only when one of these stands nearby
 *   UNLESS           it does not count when its own sentence holds one of these
 *   end*             any form of the word: ends, ended, ending
 *   suicid-          any word that starts this way
 *   pills/tablets    either word
 *   (a rope, pills)  one of these
 *   [own]            may be left out
 *   {to, be, of}     a few of these in any order, or none
 *   ...              up to four other words
 *   #                a number
 *   ^                a clause starts here
 *   .                the thought ends here: "tired of living", and not "tired of living in Leeds"
 *   _                under WITH and UNLESS, the place of the phrase that was found
 */
import { evenedOut } from '@/core/care/normalise';

export interface Sign {
  heading: string;
  says: string;
  with?: string;
  unless?: string;
}

export const signsIn = (table: string): Sign[] =>
  table
    .split('\n## ')
    .slice(1)
    .map((entry) => {
      const [wanted = '', unless] = entry.split('\nUNLESS ');
      const [stated = '', nearby] = wanted.split('\nWITH ');
      const [heading = '', ...says] = stated.split(/: |\n/);
      return { heading, says: says.join('\n'), with: nearby, unless };
    });

const PAST = new Map(
  `take took, think thought, feel felt, give gave, write wrote, leave left, hang hung, shoot shot,
  drive drove, stand stood, sit sat, say said, make made, buy bought, choose chose, keep kept,
  wake woke woken, drink drank drunk, burn burnt, throw threw thrown, go went gone, eat ate, get got,
  find found, hold held, hide hid, send sent, lie lying lay, try tries tried, sell sold, pay paid`
    .split(/,\s+/)
    .map((forms) => [forms.split(' ')[0], forms.replace(/ /g, '|')]),
);

const anyFormOf = (word: string) =>
  `${PAST.get(word) ?? word}|${word.replace(/e$/, '')}${word.slice(-1)}?(?:e?s|ed|en|ing)`;

/** Between words. A tab in place of a space marks the end of a thought. */
const GAP = '[ \t]';

const MARKS: Record<string, string> = {
  '(': '(?:',
  ')': ')',
  '[': '(?:',
  ']': ')?',
  '{': '(?:',
  '}': '){0,5}',
  ',': '|',
  '...': `(?:${GAP}[^ \t.,]+){0,4}?`,
  '^': `${GAP}[.,]`,
  '.': '(?=\\t)',
};

const wordPattern = (word: string) =>
  word.endsWith('*')
    ? anyFormOf(word.slice(0, -1))
    : evenedOut(word).trim().replace(/ +/g, GAP).replace('-', '[^ \t]*').replace('#', '\\d+');

/** The source of a regular expression that finds the phrases in normalised text. */
export function patternOf(phrases: string): string {
  const tokens = phrases
    .replace(/[,;\n]\s*/g, ',')
    .replace(/(^|[([{]),+|,+(?=[)\]}]|$)/g, '$1')
    .match(/[()[\]{}]|,+|[^\s()[\]{},]+/g);
  const parts = (tokens ?? []).map(
    (token) =>
      MARKS[token.replace(/,+/, ',')] ?? `${GAP}(?:${token.split('/').map(wordPattern).join('|')})`,
  );
  return `(?:${parts.join('')})(?=${GAP})`;
}

const compiled = new Map<string, RegExp>();

/** Each table is compiled when first needed, which for most exceptions is never. */
function finderOf(phrases: string): RegExp {
  const finder = compiled.get(phrases) ?? new RegExp(patternOf(phrases), 'g');
  compiled.set(phrases, finder);
  return finder;
}

export const holds = (text: string, phrases: string) => text.search(finderOf(phrases)) >= 0;

/** Characters read on each side of a phrase. The bound keeps the whole check linear. */
const NEARBY = 140;

/**
 * The sentences in which a sign counts, each with "_" in the phrase's place. Every occurrence is
 * judged alone, so an idiom never excuses a real statement beside it.
 */
export function sentencesWith(sign: Sign, text: string): string[] {
  return [...text.matchAll(finderOf(sign.says))].flatMap(({ 0: said, index }) => {
    const before = text.slice(Math.max(0, index - NEARBY), index);
    const after = text.slice(index + said.length, index + said.length + NEARBY);
    const sentence = ` .${before.split('.').pop()} _${after.split('.')[0]}. `;
    const isBorneOut = !sign.with || holds(`${before} _${after}`, sign.with);
    return isBorneOut && !(sign.unless && holds(sentence, sign.unless)) ? [sentence] : [];
  });
}
