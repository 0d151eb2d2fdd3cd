import { readdirSync } from 'node:fs';
import { join } from 'node:path';

import { MODULES, STAGES, type JourneyAction, type JourneyModule } from '@/content/journey';
import { moduleSchema } from '@/content/journey/schema';
import { TOOL_IDS, TOOLS, withToolNames } from '@/content/tools';
import { COACH_LIMITS } from '@/packages/contracts';

import FROZEN_IDS from './journey-ids.json';

const ACTIONS = MODULES.flatMap((module) => module.actions);

const idsOf = (items: readonly { id: string }[]) => items.map(({ id }) => id);
const wordCount = (text: string) => text.trim().split(/\s+/).length;
const outside = (text: string, least: number, most: number) =>
  wordCount(text) < least || wordCount(text) > most;

const bodyOf = ({ why, steps, example, doneWhen }: JourneyAction) =>
  [why, ...steps, example, doneWhen].join('\n');

const actionText = (action: JourneyAction) =>
  [
    action.text,
    bodyOf(action),
    action.question,
    action.answerLabel,
    ...(action.choices ?? []).flatMap(({ label, nextStep }) => [label, nextStep]),
  ].join('\n');

const moduleText = ({ title, tagline, intro, outcome, actions }: JourneyModule) =>
  [title, tagline, intro, outcome, ...actions.map(actionText)].join('\n');

const ALL_TEXT = MODULES.map(moduleText).join('\n');

const toolsNamedIn = (text: string) => [...text.matchAll(/\{tool:(\w+)\}/g)].map(([, id]) => id);
const repeatsIn = (items: string[]) => items.filter((item, at) => items.indexOf(item) !== at);

describe('the shape of the journey', () => {
  test.each(MODULES)('$id matches the schema', (module) => {
    expect(moduleSchema.parse(module)).toEqual(module);
    expect(module.actions.map(({ order }) => order)).toEqual([1, 2, 3, 4, 5, 6]);
  });

  test('has three modules a stage, in order, and 90 actions', () => {
    expect(MODULES.map(({ stage }) => stage)).toEqual(
      STAGES.flatMap((stage) => [stage, stage, stage]),
    );
    expect(MODULES.map(({ order }) => order)).toEqual(MODULES.map((_, at) => at + 1));
    expect(ACTIONS).toHaveLength(90);
  });

  test('bundles every module file', () => {
    const files = readdirSync(join(__dirname, '../../content/journey'));
    expect(files.filter((file) => file.endsWith('.json')).sort()).toEqual(
      MODULES.map(({ order, id }) => `${String(order).padStart(2, '0')}-${id}.json`),
    );
  });

  test('keeps the ids that saved records point at', () => {
    expect(idsOf(MODULES).sort()).toEqual(Object.keys(FROZEN_IDS).sort());
    expect(idsOf(ACTIONS).sort()).toEqual(Object.values(FROZEN_IDS).flat().sort());
    expect(repeatsIn([...idsOf(MODULES), ...idsOf(ACTIONS)])).toEqual([]);
  });

  test('sets the weekly target in one action', () => {
    expect(idsOf(ACTIONS.filter((action) => action.setsWeeklyTarget))).toEqual([
      'book-weekly-hours',
    ]);
  });

  test('offers choices at the end of ASSESS and at the very end', () => {
    expect(
      ACTIONS.flatMap(({ choices }, at) => (choices ? [[at + 1, idsOf(choices)]] : [])),
    ).toEqual([
      [18, ['go-on', 'adjust', 'stop']],
      [90, ['leap', 'bridge', 'stay']],
    ]);
  });
});

describe('saved answers', () => {
  const asking = ACTIONS.filter((action) => action.question);

  test('at least 55 actions save one, each under a short label of its own', () => {
    const labels = asking.map(({ answerLabel }) => answerLabel!);
    expect(labels.length).toBeGreaterThanOrEqual(55);
    expect(labels.filter((label) => outside(label, 2, 5))).toEqual([]);
    expect(repeatsIn(labels)).toEqual([]);
  });

  test('an action builds only on earlier actions that save one', () => {
    const broken = ACTIONS.flatMap(({ id, buildsOn = [] }, at) => {
      const earlier = idsOf(ACTIONS.slice(0, at).filter((action) => action.question));
      return buildsOn.filter((source) => !earlier.includes(source)).map((source) => [id, source]);
    });
    expect(broken).toEqual([]);
  });

  test('only the conditions for leaving replace an earlier note for the coach', () => {
    expect(asking.flatMap(({ noteTopic }) => noteTopic ?? [])).toEqual([
      'contract',
      'goal',
      'hours',
      'home',
      'leaving',
      'leaving',
    ]);
  });
});

describe('tools', () => {
  test('every token is filled in', () => {
    expect(TOOL_IDS).toEqual(expect.arrayContaining(toolsNamedIn(ALL_TEXT)));
    expect(withToolNames(ALL_TEXT).match(/.*[{}].*/g)).toBeNull();
  });

  test('no name is spelled out', () => {
    expect(TOOL_IDS.filter((id) => ALL_TEXT.includes(TOOLS[id].name))).toEqual([]);
  });

  test('titles, labels and questions hold no token, so they can be shown as they are', () => {
    const headings = [
      ...MODULES.flatMap(({ title, tagline }) => [title, tagline]),
      ...ACTIONS.flatMap(({ text, answerLabel, question }) => [text, answerLabel, question]),
    ];
    expect(toolsNamedIn(headings.join('\n'))).toEqual([]);
  });

  test('an action that links to a tool says what to do there', () => {
    const silent = ACTIONS.filter(
      ({ toolId, steps }) => toolId && !toolsNamedIn(steps.join('\n')).includes(toolId),
    );
    expect(idsOf(silent)).toEqual([]);
  });

  test('ASSESS alone is free, and needs only the free tools', () => {
    const free = MODULES.filter((module) => module.free);
    expect(idsOf(free)).toEqual(idsOf(MODULES.filter(({ stage }) => stage === 'ASSESS')));

    const needed = free.flatMap((module) => [
      module.toolId,
      ...module.actions.flatMap(({ toolId }) => toolId ?? []),
      ...toolsNamedIn(moduleText(module)),
    ]);
    expect(new Set(needed)).toEqual(new Set(TOOL_IDS.filter((id) => TOOLS[id].free)));
  });
});

describe('the text', () => {
  test('an intro runs to 50-90 words', () => {
    expect(idsOf(MODULES.filter(({ intro }) => outside(intro, 50, 90)))).toEqual([]);
  });

  test('an action runs to 100-200 words', () => {
    expect(idsOf(ACTIONS.filter((action) => outside(bodyOf(action), 100, 200)))).toEqual([]);
  });

  test('the step after a choice is as short as one from the coach', () => {
    const long = ACTIONS.flatMap(({ choices }) => choices ?? []).filter(({ nextStep }) =>
      outside(withToolNames(nextStep), 1, COACH_LIMITS.nextStepWords),
    );
    expect(idsOf(long)).toEqual([]);
  });

  test('no sentence of three words or more is in two actions', () => {
    const sentences = ACTIONS.flatMap((action) => [
      ...new Set(
        actionText(action)
          .toLowerCase()
          .replace(/[“”]/g, '')
          .split(/[.?!]?\n+|[.?!] /),
      ),
    ]).filter((sentence) => wordCount(sentence) >= 3);
    expect(repeatsIn(sentences)).toEqual([]);
  });

  test('a first step makes sense on Home too, and no step asks for a sum by hand', () => {
    expect(idsOf(ACTIONS.filter(({ steps }) => /below/i.test(steps[0]!)))).toEqual([]);
    const byHand = /\b(divide|multiply|tally|recalculate|count back)\b/i;
    expect(idsOf(ACTIONS.filter(({ steps }) => byHand.test(steps.join())))).toEqual([]);
  });

  test('assumes no currency', () => {
    expect(ALL_TEXT.match(/\p{Sc}|\b(dollar|euro|pound)s?\b/giu)).toBeNull();
  });

  test('every written-out sum is right', () => {
    const operations = {
      '+': (left: number, right: number) => left + right,
      '×': (left: number, right: number) => left * right,
      '÷': (left: number, right: number) => left / right,
    };
    const figure = String.raw`\d+(?:\.\d+)?`;
    const sum = new RegExp(
      `(?:${figure}(?: [a-z]+)? ([+×÷]) )+${figure}(?: [a-z]+)? = ${figure}`,
      'g',
    );
    const sums = [...ALL_TEXT.replace(/,(?=\d{3})/g, '').matchAll(sum)];

    const wrong = sums.filter(([written, sign]) => {
      const figures = written.match(new RegExp(figure, 'g'))!.map(Number);
      return figures.slice(0, -1).reduce(operations[sign]) !== figures.at(-1);
    });
    expect(sums).toHaveLength(ALL_TEXT.match(/=/g)!.length);
    expect(wrong.map(([written]) => written)).toEqual([]);
  });
});
