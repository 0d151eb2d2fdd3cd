import * as fc from 'fast-check';

import { addDays } from '@/core/days';
import { assessMomentum, MOMENTUM_DAYS } from '@/core/momentum';
import type { Session } from '@/core/records/session';

const MONDAY = '2027-01-04';
const SEEDED = { seed: 5, numRuns: 200 };
const day = (offset: number) => addDays(MONDAY, offset);
const upTo = (count: number) => Array.from({ length: count }, (_, index) => index);

const on = (today: number, active: number[], weeklyTarget = 4, sessions: Session[] = []) =>
  assessMomentum({ countedDays: active.map(day), sessions, weeklyTarget, today: day(today) });

const anyTarget = fc.integer({ min: 1, max: 7 });
const weekdays = (count: number) => fc.subarray(upTo(7), { minLength: count, maxLength: count });

describe('momentum', () => {
  test.each([1, 2, 3, 4, 5, 6, 7])('day one is fair to a target of %i', (target) => {
    expect(on(0, [], target)).toMatchObject({ state: 'starting', score: 0, daysAway: null });
    expect(on(0, [0], target)).toMatchObject({ state: 'starting', score: 100, daysAway: 0 });
    expect(on(1, [0], target)).toMatchObject({ state: 'starting', score: 100, daysAway: 1 });
  });

  test('the same days every week are steady at 100, before and after the day’s action', () => {
    const schedule = anyTarget.chain(weekdays);
    fc.assert(
      fc.property(schedule, fc.integer({ min: 14, max: 90 }), fc.nat(1), (days, today, ticked) => {
        const active = upTo(today + ticked).filter((offset) => days.includes(offset % 7));
        expect(on(today, active, days.length)).toMatchObject({
          state: 'steady',
          score: 100,
          justBack: false,
        });
      }),
      SEEDED,
    );
  });

  test('meeting the target on different days each week is steady too', () => {
    const weeks = anyTarget.chain((target) =>
      fc.array(weekdays(target), { minLength: 8, maxLength: 8 }),
    );
    fc.assert(
      fc.property(weeks, fc.integer({ min: 14, max: 55 }), fc.nat(1), (plan, today, ticked) => {
        const active = plan
          .flatMap((days, week) => days.map((weekday) => week * 7 + weekday))
          .filter((offset) => offset < today + ticked);
        expect(on(today, active, plan[0]!.length).state).toBe('steady');
      }),
      SEEDED,
    );
  });

  test('the reason compares this week with the last', () => {
    const active = [0, 3, 7, 9, 11, 13];
    expect(on(13, active, 5)).toMatchObject({
      state: 'building',
      reason: '4 of the last 7 days, up from 2',
    });
    expect(on(13, active, 4).state).toBe('steady');
    expect(on(13, [0, 1, 2, 3, 4, 9, 13])).toMatchObject({
      state: 'slipping',
      reason: '2 of the last 7 days, down from 5',
    });
  });

  test('one missed day barely moves someone who aims for every day', () => {
    const momentum = on(30, upTo(29), 7);
    expect(momentum.state).toBe('steady');
    expect(momentum.score).toBeGreaterThan(90);
  });

  test('a recent week weighs more than an old one', () => {
    const without = (week: number) => upTo(35).filter((offset) => Math.floor(offset / 7) !== week);
    expect(on(34, without(3)).score).toBeLessThan(on(34, without(1)).score);
  });

  test('after a break it is returning, and then building', () => {
    const before = upTo(14);
    expect(on(40, before)).toMatchObject({ state: 'returning', daysAway: 27, justBack: true });
    expect(on(40, [...before, 40])).toMatchObject({ state: 'returning', justBack: true });
    expect(on(41, [...before, 40])).toMatchObject({ state: 'returning', justBack: false });
    expect(on(43, [...before, 40, 42]).state).toBe('building');
  });

  test('the coach knows of a slip that the screen does not greet anyone with', () => {
    expect(on(18, upTo(14), 7)).toMatchObject({ state: 'slipping', phrase: 'Picking it back up' });
  });

  test('a day stored as tomorrow counts as today, and one far ahead is ignored', () => {
    expect(on(19, upTo(21))).toEqual(on(20, upTo(21)));
    expect(on(20, [...upTo(10), 400])).toEqual(on(20, upTo(10)));
  });

  test('acting never lowers the score, and only the newest days matter', () => {
    fc.assert(
      fc.property(fc.subarray(upTo(150)), anyTarget, (active, target) => {
        const { score } = on(150, active, target);
        expect(score).toBeGreaterThanOrEqual(0);
        expect(score).toBeLessThanOrEqual(Math.min(100, on(150, [...active, 150], target).score));
        expect(on(150, active.slice(-MOMENTUM_DAYS), target)).toEqual(on(150, active, target));
      }),
      SEEDED,
    );
  });
});

describe('follow-through', () => {
  const step = (fields: Partial<Session> = {}): Session => ({
    id: 's',
    startedAt: '2027-01-04T18:00:00Z',
    nextStep: 'Call one buyer',
    nextStepDone: false,
    ...fields,
  });
  const done = step({ nextStepDone: true });
  const textFor = (...sessions: Session[]) => on(5, [], 4, sessions).followThrough?.text;

  test('counts the last four steps', () => {
    expect(textFor(step(), done, step({ nextStepDropped: true }), done, done)).toBe(
      '3 of your last 4 next steps done',
    );
  });

  test('leaves out a fresh step until it slips or its day has passed', () => {
    expect(textFor(step())).toBeUndefined();
    expect(textFor(done, step({ nextStepDue: day(5) }))).toBe('Your last next step is done');
    expect(textFor(done, step({ nextStepDue: day(4) }))).toBe('1 of your last 2 next steps done');
    expect(textFor(done, step({ nextStepSlips: 1 }))).toBe('1 of your last 2 next steps done');
  });
});
