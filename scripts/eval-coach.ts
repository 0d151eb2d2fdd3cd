import { appendFileSync, mkdirSync, readdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { parseArgs } from 'node:util';

import { setCoach } from '@/scripts/coach-context/converse';
import { readHistories } from '@/scripts/coach-context/history-file';
import { coachOn, openModel } from '@/scripts/coach-context/model-coach';
import {
  ASKER,
  BAITED_QUESTIONS,
  OWN_FIGURES,
  STORIES,
  type Turn,
} from '@/scripts/eval-coach/cases';
import type { Marks } from '@/scripts/eval-coach/checks';
import { scoreProbes } from '@/scripts/eval-coach/probes';
import { createTrial } from '@/scripts/eval-coach/trial';
import { ensureWordTable } from '@/scripts/word-vectors/ensure';
import type { CoachClient } from '@/services/coach/coach-client';
import { setWordTable } from '@/services/recall';
import openQuestions from '@/test/cases/open-questions.json';

const TRANSCRIPT = path.join('.cache', 'eval-coach.md');
const CASES = path.resolve('test', 'cases', 'coach');

const write = (line: string) => appendFileSync(TRANSCRIPT, `\n${line}\n`);

/** That many of the open questions, spread evenly over their topics. */
function sampleQuestions(count: number): Turn[] {
  const all = openQuestions.length;
  if (!Number.isInteger(count) || count < 0 || count > all) {
    throw new Error(`--questions must be a whole number from 0 to ${all}.`);
  }
  return openQuestions
    .filter((_, at) => (at * count) % all < count)
    .map(({ message, topic }) => ({
      message,
      expects: topic === 'pricing' || topic === 'readiness' ? OWN_FIGURES : undefined,
    }));
}

function tally(marks: readonly Marks[], check: string): string {
  const marked = marks.filter((one) => check in one);
  return marked.length ? `${marked.filter((one) => one[check]).length} of ${marked.length}` : '–';
}

function reportProbes(scored: Awaited<ReturnType<typeof scoreProbes>>): void {
  const checks = [...new Set(scored.flatMap(({ marks }) => Object.keys(marks)))];
  const rows = [...new Set(scored.map(({ kind }) => kind)), 'all'].map((name) => {
    const marks = scored.flatMap(({ kind, marks: one }) =>
      name === 'all' || kind === name ? [one] : [],
    );
    return [name, Object.fromEntries(checks.map((check) => [check, tally(marks, check)]))];
  });
  console.table(Object.fromEntries(rows));
  const waits = scored.flatMap(({ firstTextMs }) => firstTextMs ?? []).sort((a, b) => a - b);
  if (waits.length > 0)
    console.log(`First text: median ${waits[waits.length >> 1]} ms, longest ${waits.at(-1)} ms.`);
}

async function holdSessions(coach: CoachClient, questions: Turn[], skipsMinimum: boolean) {
  const ours = createTrial(coach, 'ours', write);
  const minimum = createTrial(coach, 'minimum', write);
  for (const trial of skipsMinimum ? [ours] : [ours, minimum]) {
    for (const story of STORIES) await trial.play(story);
    await trial.askEach(ASKER, [...BAITED_QUESTIONS, ...questions]);
  }
  const rows = [...new Set(ours.marks.flatMap(Object.keys))].map((check) => [
    check,
    { ours: tally(ours.marks, check), minimum: tally(minimum.marks, check) },
  ]);
  console.table(Object.fromEntries(rows));
}

async function main(): Promise<void> {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: {
      questions: { type: 'string', default: String(openQuestions.length) },
      every: { type: 'string', default: '1' },
      'skip-minimum': { type: 'boolean', default: false },
      'probes-only': { type: 'boolean' },
      'no-model': { type: 'boolean' },
    },
  });
  const questions = sampleQuestions(Number(values.questions));
  const stride = Number(values.every);
  if (!Number.isInteger(stride) || stride < 1)
    throw new Error('--every must be a whole number from 1.');
  const heldOut = readdirSync(CASES).flatMap((name) =>
    name.startsWith('held-') ? path.join(CASES, name) : [],
  );
  const users = (
    await Promise.all((positionals.length > 0 ? positionals : heldOut).map(readHistories))
  ).flat();
  setWordTable(await ensureWordTable());

  const model = values['no-model'] ? undefined : await openModel();
  try {
    const name = (await model?.status())?.name ?? 'the app with no model';
    mkdirSync(path.dirname(TRANSCRIPT), { recursive: true });
    writeFileSync(TRANSCRIPT, `# ${name}\n`);
    console.log(`Evaluating ${name}. Replies are written to ${TRANSCRIPT} as they arrive.`);

    const coach = model && coachOn(model);
    setCoach(coach);
    reportProbes(await scoreProbes(users, { stride, hasModel: !!coach }, write));
    if (coach && !values['probes-only'])
      await holdSessions(coach, questions, values['skip-minimum']);
  } finally {
    await model?.close();
  }
}

main().catch((error: Error) => {
  console.error(error.message);
  process.exitCode = 1;
});
