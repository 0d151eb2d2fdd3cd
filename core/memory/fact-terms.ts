import { splitWords, termsOf } from '@/core/recall';
import { NUMBER_WORDS } from '@/core/text/number-words';

const NUMBERS = new Map(
  [...NUMBER_WORDS]
    .filter(([, value]) => value >= 2 && value <= 12)
    .map(([word, value]) => [word, String(value)]),
);

/** How a model frames a note, which is no part of the fact. */
const FRAMING = new Set(['user', 'currently', 'stated', 'states', 'note']);

/** The terms by which two wordings of one fact are recognised. Format 1's traces rest on them. */
export const factTerms = (text: string): string[] =>
  termsOf(
    splitWords(text).flatMap((word) => (FRAMING.has(word) ? [] : (NUMBERS.get(word) ?? word))),
  );

/** The terms under which the search index holds one of these: "3" is also "three". */
export const spellingsOf = (term: string): string[] => [
  term,
  ...termsOf([...NUMBERS.keys()].filter((word) => NUMBERS.get(word) === term)),
];

export const isFigure = (term: string): boolean => /^\d/.test(term);

export const sharedTerms = (terms: readonly string[], others: readonly string[]): string[] =>
  terms.filter((term) => others.includes(term));
