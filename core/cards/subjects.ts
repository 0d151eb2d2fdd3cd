import learnt from '@/content/subject-weights.json';
import { splitWords, type WordTable } from '@/core/recall';
import { respellingsOf } from '@/core/recall/spelling';
import { isStopWord, termOf } from '@/core/recall/words';
import { shuffledSpellings } from '@/core/text/slips';

import { chancesFrom, signsOf, SUBJECTS, type Subject, type Weights } from './signs';

export type Chances = Record<Subject, number>;

const NEIGHBOURS = { read: 40, used: 3, likeness: 0.35 };
const SHORTEST_RESPELT = 5;
/** A long paste says what it wants at its start or its end. */
const WORDS_AT_EACH_END = 40;

/** `npm run subjects` learns these from examples, and writes them as "sign:weight". */
function readWeights(): Weights {
  const weights = new Map<string, Float32Array>();
  SUBJECTS.forEach((subject, at) => {
    for (const entry of learnt.weights[subject].split(' ')) {
      const [sign = '', weight] = entry.split(':');
      const row = weights.get(sign) ?? new Float32Array(SUBJECTS.length);
      row[at] = Number(weight);
      weights.set(sign, row);
    }
  });
  return weights;
}

/** Of the known words one slip away, the one that says most. Swaps are the likelier slips. */
function respelt(word: string, weights: Weights): string | undefined {
  const strength = (term: string) => Math.max(...(weights.get(term) ?? []));
  const best = (terms: string[]) =>
    terms.filter((term) => weights.has(term)).sort((a, b) => strength(b) - strength(a))[0];
  return best(shuffledSpellings(word).map(termOf)) ?? best(respellingsOf(word));
}

let loaded: Weights | undefined;

/** How likely each subject is. A word that no example uses counts through the nearest that do. */
export function subjectChances(text: string, table: WordTable | null): Chances {
  const weights = (loaded ??= readWeights());
  const typed = splitWords(text);
  typed.splice(WORDS_AT_EACH_END, typed.length - 2 * WORDS_AT_EACH_END);
  const isNew = (word: string) =>
    !weights.has(termOf(word)) && !isStopWord(word) && !/[^a-z]/.test(word);
  const mayBeSlip = (word: string) =>
    isNew(word) && word.length >= SHORTEST_RESPELT && !table?.weightOf(termOf(word));
  const words = typed.map((word) => (mayBeSlip(word) && respelt(word, weights)) || word);
  const signs = signsOf(words);
  for (const word of new Set(words.filter(isNew))) {
    const near = table?.neighboursOf(termOf(word), NEIGHBOURS.read) ?? [];
    near
      .filter((one) => weights.has(one.term) && one.likeness >= NEIGHBOURS.likeness)
      .slice(0, NEIGHBOURS.used)
      .forEach(
        (one, rank) => signs.has(one.term) || signs.set(one.term, one.likeness / (1 + rank)),
      );
  }
  const chances = chancesFrom(weights, signs);
  return Object.fromEntries(SUBJECTS.map((subject, at) => [subject, chances[at]])) as Chances;
}

export const likeliest = (chances: Chances): Subject[] =>
  [...SUBJECTS].sort((a, b) => chances[b] - chances[a]);
