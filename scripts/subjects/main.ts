import { writeFileSync } from 'node:fs';
import path from 'node:path';

import { GUIDE_NOTES } from '@/content/guide';
import { chancesFrom, signsOf, SUBJECTS, type Signs } from '@/core/cards/signs';
import { splitWords } from '@/core/recall';
import guideQuestions from '@/test/cases/questions-tune.json';

import { readExamples, revisionOf } from './examples';

const TARGET = path.join(__dirname, '..', '..', 'content', 'subject-weights.json');
const PASSES = 40;
const STEP = 0.7;
/** Each pass shrinks every weight by this share, and then by this amount, which keeps the file small. */
const SHRINK = { share: 0.03, amount: 0.008 };
/** Signs left out at random, so that no subject hangs on one word. */
const DROPPED_SHARE = 0.25;
const LEAST_WEIGHT = 0.7;

let seed = 1;
const random = () => (seed = (seed * 48_271) % 2_147_483_647) / 2_147_483_647;

function train(texts: string[][]): Map<string, Float32Array> {
  const usualCount = texts.flat().length / texts.length;
  const examples = texts.flatMap((all, right) =>
    all.map((text) => ({
      right,
      signs: signsOf(splitWords(text)),
      step: STEP * Math.sqrt(usualCount / all.length),
    })),
  );
  const uses = new Map<string, number>();
  for (const { signs } of examples)
    signs.forEach((_, sign) => uses.set(sign, (uses.get(sign) ?? 0) + 1));
  // A word that one example uses may be a slip, and is better read through its neighbours.
  const worthLearning = [...uses].filter(([, count]) => count > 1);
  const weights = new Map(worthLearning.map(([sign]) => [sign, new Float32Array(SUBJECTS.length)]));
  const shrunk = (weight: number) =>
    Math.sign(weight) * Math.max(0, Math.abs(weight) * (1 - SHRINK.share) - SHRINK.amount);

  for (let pass = 0; pass < PASSES; pass++) {
    const shuffled = examples
      .map((one) => ({ ...one, turn: random() }))
      .sort((a, b) => a.turn - b.turn);
    for (const { right, signs, step } of shuffled) {
      const kept: Signs = new Map(
        [...signs].filter(([sign]) => weights.has(sign) && random() >= DROPPED_SHARE),
      );
      const size = Math.hypot(1, ...kept.values());
      const errors = chancesFrom(weights, kept).map((chance, at) => Number(at === right) - chance);
      kept.forEach((worth, sign) => {
        const row = weights.get(sign)!;
        errors.forEach((error, at) => (row[at]! += (step * error * worth) / size));
      });
    }
    weights.forEach((row) => row.set(row.map(shrunk)));
  }
  return weights;
}

const examples = readExamples();
const revision = revisionOf(examples);
const isAdvice = ({ topic }: { topic: string }) => topic !== 'pricing' && topic !== 'readiness';
examples[SUBJECTS.indexOf('advice')]?.push(
  ...GUIDE_NOTES.filter(isAdvice).flatMap(({ questions }) => questions.slice(0, 2)),
  ...guideQuestions.filter(isAdvice).map(({ message }) => message),
);
const learnt = [...train(examples)];
const listFor = (at: number) =>
  learnt
    .filter(([, row]) => Math.abs(row[at]!) >= LEAST_WEIGHT)
    .sort(([, a], [, b]) => b[at]! - a[at]!)
    .map(([sign, row]) => `${sign}:${Number(row[at]!.toFixed(1))}`)
    .join(' ');
const weights = Object.fromEntries(SUBJECTS.map((subject, at) => [subject, listFor(at)]));
writeFileSync(TARGET, `${JSON.stringify({ revision, weights }, null, 2)}\n`);
