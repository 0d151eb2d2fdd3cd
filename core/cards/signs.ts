import { formOf } from '@/core/recall/cues';
import { isStopWord } from '@/core/recall/words';

/** What a message can be about. The last five have no figure or record to answer them. */
export const SUBJECTS = [
  'readiness',
  'what-if',
  'leap-date',
  'pricing',
  'earnings',
  'chase',
  'pipeline',
  'calls',
  'rocks',
  'steps',
  'journey',
  'offer',
  'niche',
  'script',
  'outreach',
  'memory',
  'plan',
  'news',
  'advice',
  'small-talk',
] as const;
export type Subject = (typeof SUBJECTS)[number];

/** A text's words and pairs of words, each with how much it counts. */
export type Signs = Map<string, number>;

const WORTH = { word: 1, stopWord: 0.45, pair: 0.55 };

export function signsOf(words: readonly string[]): Signs {
  const signs: Signs = new Map();
  let before = '^';
  for (const word of words) {
    const form = /^\d/.test(word) ? (word.length > 2 ? '#amount' : '#count') : formOf(word);
    signs.set(form, isStopWord(word) ? WORTH.stopWord : WORTH.word);
    signs.set(`${before}_${form}`, WORTH.pair);
    before = form;
  }
  return signs.set(`${before}_$`, WORTH.pair);
}

/** For each sign, its weight towards each of `SUBJECTS`. */
export type Weights = ReadonlyMap<string, Float32Array>;

/** Logistic regression: the chance of each of `SUBJECTS`. */
export function chancesFrom(weights: Weights, signs: Signs): number[] {
  const scores = new Float32Array(SUBJECTS.length);
  let squares = 1;
  signs.forEach((worth, sign) => {
    const row = weights.get(sign);
    if (!row) return;
    squares += worth ** 2;
    for (let at = 0; at < row.length; at++) scores[at]! += row[at]! * worth;
  });
  const odds = Array.from(scores, (score) => Math.exp(score / Math.sqrt(squares)));
  const total = odds.reduce((sum, one) => sum + one);
  return odds.map((one) => one / total);
}
