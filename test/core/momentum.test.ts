import * as fc from 'fast-check';

import { addDays } from '@/core/days';
import { assessMomentum, MOMENTUM_DAYS, weekText, type MomentumInput } from '@/core/momentum';

const MONDAY = '2027-01-04';
const SEEDED = { seed: 5, numRuns: 200 };
const day = (offset: number) => addDays(MONDAY, offset);
const upTo = (count: number) => Array.from({ length: count }, (_, index) => index);

const on = (today: number, active: number[], weeklyTarget = 4) =>
  assessMomentum({ countedDays: active.map(day), sessions: [], weeklyTarget, today: day(today) });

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

  test('meeting the target on different days each week is steady too, short of a long gap', () => {
    const weeks = anyTarget.chain((target) =>
      fc.array(weekdays(target), { minLength: 8, maxLength: 8 }),
    );
    fc.assert(
      fc.property(weeks, fc.integer({ min: 14, max: 55 }), fc.nat(1), (plan, today, ticked) => {
        const active = plan
          .flatMap((days, week) => days.map((weekday) => week * 7 + weekday))
          .filter((offset) => offset < today + ticked);
        const longGap = active.some((offset, index) => {
          const backOn = active[index + 1] ?? today;
          return backOn - offset >= 7 && today - backOn < 3;
        });
        const { state } = on(today, active, plan[0]!.length);
        expect(state).toMatch(longGap ? /steady|returning/ : /steady/);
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

describe('fairness', () => {
  const anyBreak = fc
    .tuple(fc.nat(150), fc.nat(20))
    .map(([from, more]) => ({ from: day(from), to: day(from + more) }));
  const anyRun = fc
    .array(fc.tuple(fc.boolean(), fc.constantFrom(1, 1, 1, 2, 3, 5, 12)), {
      minLength: 50,
      maxLength: 60,
    })
    .map((spells) => spells.flatMap(([active, length]) => upTo(length).map(() => active)));
  const assess = (today: number, active: number[], rest: Partial<MomentumInput>) =>
    assessMomentum({
      countedDays: active.map(day),
      sessions: [],
      weeklyTarget: 4,
      today: day(today),
      ...rest,
    });

  test('over any run of days, an active one never lowers the score nor an idle one raises it', () => {
    const breaksList = fc.array(anyBreak, { maxLength: 2 });
    const holds = fc.property(
      anyRun,
      anyTarget,
      breaksList,
      fc.nat(6),
      (run, weeklyTarget, breaks, firstWeekday) => {
        const active: number[] = [];
        const scoreOn = (today: number) =>
          assess(today, active, { weeklyTarget, breaks, firstWeekday }).score;
        let lastNight = 0;
        return run.every((isActive, today) => {
          const [before, morning] = [lastNight, scoreOn(today)];
          if (isActive) active.push(today);
          lastNight = isActive ? scoreOn(today) : morning;
          return morning <= before && (!isActive || lastNight >= before) && lastNight <= 100;
        });
      },
    );
    fc.assert(holds, { ...SEEDED, numRuns: 60 });
  });

  test('a planned break leaves momentum where it was, during it and after', () => {
    const holds = fc.property(
      fc.subarray(upTo(40)),
      anyTarget,
      fc.nat(21),
      (active, weeklyTarget, into) => {
        const breaks = [{ from: day(40), to: day(60) }];
        expect(assess(40 + into, active, { weeklyTarget, breaks })).toMatchObject({
          score: on(into < 21 ? 39 : 40, active, weeklyTarget).score,
          breakUntil: into < 21 ? day(60) : null,
        });
      },
    );
    fc.assert(holds, SEEDED);
    const back = assess(28, upTo(14), { breaks: [{ from: day(14), to: day(27) }] });
    expect(back).toMatchObject({ state: 'steady', score: 100, justBack: false });
  });

  test('ten idle days get a welcome, even when the week could still be met', () => {
    expect(on(11, [0, 1], 2)).toMatchObject({ state: 'returning', justBack: true });
  });

  test('a first week that is already met gets none', () => {
    expect(on(5, [0, 1], 2).justBack).toBe(false);
    expect(on(5, [0, 1], 4).justBack).toBe(true);
  });

  test('the week starts on the locale’s first day, and never reads as zero', () => {
    const week = (today: number, active: number[], firstWeekday: number) =>
      weekText(assess(today, active, { firstWeekday }));
    expect(week(6, [0, 1, 2, 6], 1)).toBe('4 days this week');
    expect(week(6, [0, 1, 2, 6], 0)).toBe('1 of 4 days this week');
    expect(week(7, [0, 1, 2, 3], 1)).toBe('4 days last week');
    expect(week(7, [0], 1)).toBe('Aim: 4 days a week');
  });
});
