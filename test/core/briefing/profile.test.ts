import * as fc from 'fast-check';

import { MODULES } from '@/content/journey';
import { APPROACHES } from '@/content/prompts/approach';
import { profileText, type Situation } from '@/core/briefing/profile';
import { UNREAD } from '@/core/briefing/readable';
import { addDays } from '@/core/days';
import { surveyJourney } from '@/core/journey';
import { assessMomentum } from '@/core/momentum';
import { MAX_MONEY } from '@/core/money/amount';
import { NO_PLAN } from '@/core/records/leap-plan';
import { LEAD_STAGES } from '@/core/records/pipeline';
import { DEFAULT_PREFERENCES } from '@/core/records/profile';

const today = '2027-01-07';
const at = '2026-12-28T12:00:00';
const profile = {
  id: 'p',
  firstName: 'Maya',
  role: 'Finance manager',
  idea: 'Cash-flow help for bakeries',
  blockers: ['No time'],
  monthlySalary: 6000,
  currency: 'GBP',
  leapDate: '2027-04-07',
  savings: 17_900,
  monthlyExpenses: 4000,
  sideIncome: 1000,
  safetyMonths: 6,
  createdAt: at,
};
const offer = { id: 'o', name: 'Check-up', outcome: '', deliverables: [], weeks: 2, updatedAt: at };
const step = {
  id: 's',
  startedAt: at,
  endedAt: at,
  nextStep: 'Ring one baker',
  nextStepDone: false,
};
const leadIn = (stage) => ({ id: stage, name: 'Owen', stage, stageChangedAt: at, createdAt: at });
const momentumOf = (daysAgo: number[]) =>
  assessMomentum({
    countedDays: daysAgo.map((days) => addDays(today, -days)),
    sessions: [step, step, step],
    weeklyTarget: 4,
    today,
  });

const textOf = (changes: Partial<Situation> = {}) =>
  profileText(
    {
      today,
      profile,
      shareFirstName: false,
      rateAssumptions: DEFAULT_PREFERENCES.rateAssumptions,
      leadIncome: [],
      leads: [],
      niches: [],
      offers: [],
      journey: surveyJourney({ actionsDone: [], moduleStates: [], fullUnlock: false }),
      momentum: momentumOf([]),
      recent: [],
      freeMessagesLeft: 10,
      ...changes,
    },
    (text) => text,
  );

test('gives the figures that the screens show', () => {
  const text = textOf({ offers: [{ ...offer, price: 900 }], leads: [leadIn('proposal')] });
  expect(text).toContain('7 April 2027 (90 days left)');
  expect(text).toContain('Salary replacement: 17%. Runway: 5.9 months.');
  expect(text).toContain('shortfall £3,000');
  expect(text).toContain('Not safe yet');
  expect(text).toContain('£100 more saved, or £17 more side income a month');
  expect(text).toContain('£765 a day or £96 an hour');
  expect(text).toContain('Check-up at £900 for 2 weeks, needs 11 clients a month');
  expect(text).toContain('Leads: 1 proposal; one last moved 10 days ago');
  expect(text).toContain(`module 1 of 15, "${MODULES[0].title}"`);
});

test('tells the coach the verdict, the conditions and the date as the screens do', () => {
  const plan = {
    ...NO_PLAN,
    monthlySaving: 500,
    notice: { count: 1, unit: 'month' },
    leastSavings: 20_000,
  };
  const text = textOf({ profile: { ...profile, savings: 18_000, leapPlan: plan } });
  expect(text).toContain('Safe by savings; 0 of 1 conditions met');
  expect(text).toContain('Conditions not yet met: £20,000 saved');
  expect(text).toMatch(/leave in May 2027.*notice on 7 April 2027/);
  expect(text).not.toContain('Safe to quit');
});

test('gives a retainer by the month', () => {
  expect(textOf({ offers: [{ ...offer, price: 600, weeks: 52, billing: 'monthly' }] })).toContain(
    'Check-up at £600 a month, needs 16 clients at a time',
  );
});

test('names what is unknown, and the tool that supplies it', () => {
  const blank = { monthlySalary: null, savings: null, monthlyExpenses: null, sideIncome: null };
  const text = textOf({ profile: { ...profile, ...blank } });
  expect(text).toContain('Salary replacement: unknown. Runway: unknown.');
  expect(text).toContain('Floor rate: unknown until the salary is in the Runway Calculator');
  expect(text).not.toMatch(/£|Safe to quit/);
});

test('never reports a failed read as none, nor works a verdict out from part of the figures', () => {
  const parts = ['leadIncome', 'leads', 'niches', 'offers', 'journey', 'momentum', 'recent'];
  const text = textOf(Object.fromEntries(parts.map((part) => [part, UNREAD])));
  expect(text.split(UNREAD)).toHaveLength(parts.length + 1);
  expect(text).not.toMatch(/none|safe/i);
});

test('sends the first name only when allowed', () => {
  expect(textOf()).not.toContain('Maya');
  expect(textOf({ shareFirstName: true })).toContain('First name: Maya');
});

test.each([
  ['starting', []],
  ['steady', [1, 2, 3, 4, 8, 9, 10, 11]],
  ['slipping', [4, 9, 10, 15, 16, 17]],
  ['returning', [21, 22, 23]],
] as const)('tells the coach how to treat someone who is %s', (state, daysAgo) => {
  expect(textOf({ momentum: momentumOf([...daysAgo]) })).toContain(APPROACHES[state]);
});

test('asks what is in the way only once the same step has slipped twice', () => {
  const after = (changes) => textOf({ recent: [{ ...step, ...changes }] });
  expect(after({ nextStepSlips: 2 })).toContain(APPROACHES.stuck);
  expect(after({ nextStepSlips: 1 })).not.toContain(APPROACHES.stuck);
  expect(after({ nextStepSlips: 2, nextStepDone: true })).not.toContain(APPROACHES.stuck);
});

test('stays the same until few free messages are left, and then changes only its last line', () => {
  const linesAt = (freeMessagesLeft: number) => textOf({ freeMessagesLeft }).split('\n');
  expect(linesAt(4)).toEqual(linesAt(10));
  expect(linesAt(2).slice(0, -1)).toEqual(linesAt(10).slice(0, -1));
  expect(linesAt(2).pop()).toContain('Free messages left today: 2');
});

test('fits 2,500 characters with every part present, however much the user has saved', () => {
  const money = fc.oneof(
    fc.constant(null),
    fc.constantFrom(0, 0.01, MAX_MONEY / 2 - 0.01, MAX_MONEY - 0.01),
  );
  const figures = fc.record({
    monthlySalary: money,
    savings: money,
    monthlyExpenses: money,
    sideIncome: money,
  });
  const actions = MODULES.flatMap((module) => module.actions);
  fc.assert(
    fc.property(figures, fc.nat(89), fc.constantFrom('word ', 'x', '🙂'), (amounts, done, unit) => {
      const long = (length: number) => unit.repeat(length).slice(0, length);
      const actionsDone = actions
        .slice(0, done)
        .map(({ id }) => ({ actionId: id, doneOn: '2026-12-17' }));
      const text = textOf({
        shareFirstName: true,
        profile: {
          ...profile,
          ...amounts,
          firstName: long(50),
          role: long(100),
          idea: long(500),
          blockers: [long(150), long(150), long(150)],
          currency: 'XOF',
          leapDate: '2099-09-27',
          leapPlan: {
            ...NO_PLAN,
            monthlySaving: amounts.savings,
            leastClients: 100,
            others: Array(10).fill({ text: long(200), met: false }),
          },
          safetyMonths: 60,
          figuresUpdatedAt: at,
        },
        rateAssumptions: {
          billableDays: 1,
          hoursPerDay: 1,
          monthlyCosts: MAX_MONEY - 0.01,
          taxPct: 80,
        },
        leadIncome: Array(done % 2 ? 500 : 0).fill({ leadId: 'won', monthly: MAX_MONEY - 0.01 }),
        offers: Array(40).fill({ ...offer, name: long(100), price: 0.01 }),
        niches: Array(40).fill({ who: long(500), problem: long(500), updatedAt: at }),
        leads: LEAD_STAGES.flatMap((stage) => Array(100).fill(leadIn(stage))),
        journey: surveyJourney({ actionsDone, moduleStates: [], fullUnlock: true }),
        momentum: momentumOf([21, 22]),
        recent: Array(4).fill({
          ...step,
          nextStep: long(400),
          nextStepSlips: 99,
          nextStepDue: today,
        }),
        freeMessagesLeft: 3,
      });
      expect(text.length).toBeLessThanOrEqual(2500);
      expect(text).toMatch(/Business idea[^]*Runway[^]*Floor rate[^]*Momentum[^]*left today: 3/);
    }),
    { seed: 11, numRuns: 200 },
  );
});
