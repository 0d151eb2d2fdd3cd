import { MODULES } from '@/content/journey';
import { addDays, localDay } from '@/core/days';
import {
  lockReason,
  paceOf,
  paceText,
  stallOf,
  surveyJourney,
  todaysActions,
  toolsFor,
} from '@/core/journey';
import { homeStateOf } from '@/core/journey/home-state';
import { decisionIn, planOf, planText } from '@/core/journey/plan';
import { reminderTimes } from '@/core/journey/reminder-times';
import { assessMomentum } from '@/core/momentum';
import { breakFormSchema, replanned } from '@/core/momentum/breaks';
import { leapPlanSchema } from '@/core/records/leap-plan';
import { leapDateRule } from '@/core/records/profile-form';

const ACTIONS = MODULES.flatMap((module) => module.actions);
const day = (offset: number) => addDays('2027-01-07', offset);
const noon = (offset: number) => new Date(`${day(offset)}T12:00`).toISOString();
const daily = (count: number) => Array.from({ length: count }, (_, index) => index);

/** The first actions in order, ticked on these days. */
const tickedOn = (offsets: number[], fullUnlock = true) =>
  surveyJourney({
    actionsDone: offsets.map((offset, index) => ({
      actionId: ACTIONS[index]!.id,
      doneOn: day(offset),
    })),
    moduleStates: [],
    fullUnlock,
  });

describe('where the user stands', () => {
  test('a locked module says why: the one before, the upgrade, or both', () => {
    expect(tickedOn([], false).modules.slice(0, 2).map(lockReason)).toEqual([
      null,
      `Opens when you finish “${MODULES[0]!.title}”.`,
    ]);
    expect(tickedOn(daily(18), false).modules.slice(3, 5).map(lockReason)).toEqual([
      'Opens with the one-time upgrade.',
      `Opens when you finish “${MODULES[3]!.title}” and have the one-time upgrade.`,
    ]);
  });

  test('records without the purchase keep paid modules done, but closed', () => {
    const journey = tickedOn(daily(25), false);
    expect(journey).toMatchObject({ phase: 'needs-upgrade', currentAction: null, modulesDone: 4 });
    expect(journey.modules[3]).toMatchObject({ status: 'done', open: false });
  });

  test('an untick in a done module shows in every count', () => {
    const journey = surveyJourney({
      actionsDone: ACTIONS.slice(1, 6).map(({ id }) => ({ actionId: id, doneOn: day(0) })),
      moduleStates: [{ moduleId: MODULES[0]!.id, status: 'done' }],
      fullUnlock: true,
    });
    expect(journey).toMatchObject({ actionsLeft: 85, percent: 6, currentAction: ACTIONS[6] });
  });

  test('a tick of an unknown action counts for nothing', () => {
    const actionsDone = [{ actionId: 'no-such-action', doneOn: day(0) }];
    expect(surveyJourney({ actionsDone, moduleStates: [], fullUnlock: true })).toEqual(
      tickedOn([]),
    );
  });

  test('today’s actions are those ticked today and the next, also after travel west', () => {
    const expected = { ticked: ACTIONS.slice(5, 7), next: ACTIONS[7] };
    const journey = tickedOn([0, 0, 0, 0, 0, 3, 3]);
    expect(todaysActions(journey, day(3))).toEqual(expected);
    expect(todaysActions(journey, day(2))).toEqual(expected);
    expect(todaysActions(journey, day(4))).toEqual({ ...expected, ticked: [] });
  });

  test('an action stalls after more than a week, but never behind the upgrade', () => {
    expect(stallOf(tickedOn([0, 2]), day(0), day(9))).toBeNull();
    expect(stallOf(tickedOn([0, 2]), day(0), day(10))).toEqual({ action: ACTIONS[2], days: 8 });
    expect(stallOf(tickedOn([]), day(0), day(12))).toEqual({ action: ACTIONS[0], days: 12 });
    expect(stallOf(tickedOn(daily(18), false), day(0), day(60))).toBeNull();
  });

  test.each([
    ['day-one', 0, 0, false],
    ['done-today', 1, 0, false],
    ['to-do', 1, 1, false],
    ['back', 10, 25, false],
    ['needs-upgrade', 18, 18, false],
    ['finished', 90, 90, true],
  ])('Home is in its %s state', (state, ticks, today, unlocked) => {
    const countedDays = daily(ticks).map(day);
    const momentum = assessMomentum({
      countedDays,
      sessions: [],
      weeklyTarget: 4,
      today: day(today),
    });
    expect(homeStateOf(tickedOn(daily(ticks), unlocked), momentum, day(today))).toBe(state);
  });
});

test('an action links to each tool that its steps name', () => {
  const steps = ['Open {tool:runway}.', 'Save the price in {tool:offer}.'];
  expect(toolsFor({ ...ACTIONS[0]!, toolId: 'offer', steps })).toEqual(['offer', 'runway']);
});

describe('pace', () => {
  const pace = (offsets: number[], today: number, leap = 90) =>
    paceOf(tickedOn(offsets), day(leap), day(today))!;

  test('gives only the rate needed before a week of history', () => {
    expect(paceText(pace([], 0))).toBe('Finishing by your leap date takes 7 actions a week.');
    expect(pace(daily(6), 6).forecast).toBeNull();
  });

  test('one a day ends on day 90, whether or not today’s is done yet', () => {
    for (let ticks = 7; ticks < 90; ticks += 1) {
      for (const today of [ticks - 1, ticks]) {
        expect(pace(daily(ticks), today).forecast).toEqual({ endsOn: day(89), daysToSpare: 1 });
      }
    }
  });

  test('rests on the last four weeks alone', () => {
    const everyOtherDay = daily(14).map((index) => 41 + index * 2);
    expect(paceText(pace([...daily(30), ...everyOtherDay], 67))).toBe(
      'At this pace you finish on 15 June 2027, 69 days after your leap date. Finishing by your leap date takes 14 actions a week.',
    );
    expect(pace(daily(10), 60).forecast).toBeNull();
  });

  test('is not slowed by the wait at the paywall, or by a long time away', () => {
    const resumed = (before: number, on: number) => [
      ...daily(before),
      ...daily(3).map((index) => on + index),
    ];
    expect(pace(daily(18), 46).forecast?.endsOn).toBe(day(45 + 72));
    expect(stallOf(tickedOn(daily(18)), day(0), day(46))).toBeNull();
    expect(pace(resumed(18, 46), 48).forecast?.endsOn).toBe(day(48 + 69));
    expect(pace(resumed(18, 24), 26).forecast?.endsOn).toBe(day(26 + 69));
    expect(pace(resumed(10, 30), 32).forecast?.endsOn).toBe(day(32 + 77));
  });

  test('leaves a planned break out, whether it is past or still to come', () => {
    const withBreak = (offsets: number[], today: number) =>
      paceOf(tickedOn(offsets), day(89), day(today), { breaks: [{ from: day(10), to: day(19) }] });
    expect(withBreak(daily(10), 9)).toMatchObject({
      neededPerWeek: 8,
      forecast: { endsOn: day(99) },
    });
    expect(withBreak(daily(10), 20)?.forecast?.endsOn).toBe(day(99));
    expect(withBreak([...daily(10), 20], 20)?.forecast?.endsOn).toBe(day(99));
  });

  test('aims at the notice date once there is a notice period', () => {
    const leapPlan = leapPlanSchema.parse({ notice: { count: 4, unit: 'week' } });
    expect(paceText(paceOf(tickedOn(daily(10)), day(107), day(9), { leapPlan })!)).toBe(
      'At this pace you finish on 6 April 2027, 10 days after your notice date. Finishing by your notice date takes 8 actions a week.',
    );
  });

  test('is not inflated by starting further on', () => {
    const moduleStates = MODULES.slice(0, 13).map(({ id }) => ({
      moduleId: id,
      status: 'done' as const,
      skipped: true,
      completedAt: noon(0),
    }));
    const actionsDone = [78, 79, 0, 1].map((at, index) => ({
      actionId: ACTIONS[at]!.id,
      doneOn: day(index ? 13 : 0),
    }));
    const journey = surveyJourney({ actionsDone, moduleStates, fullUnlock: true });
    expect(paceOf(journey, day(90), day(13))?.forecast?.endsOn).toBe(day(13 + 70));
  });

  test('asks for no weekly rate when the date is close or past', () => {
    expect(paceText(pace([], 0, 3))).toBe('Your leap date is in 3 days, with 90 actions to go.');
    expect(paceText(pace([], 4, 3))).toBe('Your leap date has passed, with 90 actions to go.');
    expect(pace(daily(90), 90)).toBeNull();
  });
});

describe('the plan', () => {
  const answers = [
    { actionId: 'commit-to-one-niche', text: 'Bakeries {tool:none}', updatedAt: noon(0) },
    { actionId: 'decide-on-the-idea', text: 'Two of five', choiceId: 'adjust', updatedAt: noon(0) },
    { actionId: 'no-such-action', text: 'Stray', updatedAt: noon(0) },
  ];

  test('follows the journey’s order and leaves the user’s words as typed', () => {
    expect(planText(planOf(answers), day(90)).split('\n\n')).toEqual([
      'My plan\nLeap date: 7 April 2027',
      'ASSESS',
      `${ACTIONS[17]!.answerLabel}:\nAdjust\nTwo of five`,
      'PLAN',
      `${ACTIONS[23]!.answerLabel}:\nBakeries {tool:none}`,
    ]);
  });

  test('a decision’s next step names its tool', () => {
    expect(decisionIn(ACTIONS, answers)?.nextStep).toContain('Pipeline');
  });
});

describe('reminder times', () => {
  const time = { hour: 19, minute: 30 };
  const firstDay = (now: string, counted: string[] = []) =>
    localDay(reminderTimes(time, counted, new Date(now))[0]!);

  test('wait for the end of a planned break', () => {
    const breaks = [{ from: '2027-03-21', to: '2027-04-07' }];
    expect(
      reminderTimes(time, [], new Date('2027-03-20T09:00'), breaks).map(localDay).slice(0, 2),
    ).toEqual(['2027-03-20', '2027-04-08']);
    const long = [{ from: '2027-03-20', to: '2027-05-31' }];
    expect(localDay(reminderTimes(time, [], new Date('2027-03-20T09:00'), long)[0]!)).toBe(
      '2027-06-01',
    );
  });

  test('skip today once it has counted, or the time has come', () => {
    expect(firstDay('2027-03-20T09:00')).toBe('2027-03-20');
    expect(firstDay('2027-03-20T09:00', ['2027-03-20'])).toBe('2027-03-21');
    expect(firstDay('2027-03-20T19:29:59')).toBe('2027-03-21');
  });
});

describe('dates', () => {
  test('a leap date is within ten years, unless it was saved already', () => {
    expect(leapDateRule(day(0)).safeParse('9999-01-01').error?.issues).toMatchObject([
      { message: 'Choose a date in the next ten years.' },
    ]);
    expect(leapDateRule(day(0), '9999-01-01').safeParse('9999-01-01').success).toBe(true);
  });

  test.each([
    [0, 0, true],
    [0, 89, true],
    [0, 90, false],
    [-1, 3, false],
    [5, 4, false],
    [400, 401, false],
  ])('a break from day %i to day %i is allowed: %s', (from, to, allowed) => {
    expect(breakFormSchema(day(0)).safeParse({ from: day(from), to: day(to) }).success).toBe(
      allowed,
    );
  });

  test('calling off a break keeps the days off that have passed', () => {
    const breaks = [{ from: day(0), to: day(9) }];
    expect(replanned(breaks, day(3))).toEqual([{ from: day(0), to: day(2) }]);
    expect(replanned(breaks, day(0))).toEqual([]);
  });
});
