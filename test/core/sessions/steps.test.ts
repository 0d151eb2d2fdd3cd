import { stepStatus } from '@/core/briefing/sessions';
import { addDays, noonOf } from '@/core/days';
import { followThroughOf } from '@/core/momentum/follow-through';
import { stepWordingSchema, type Session } from '@/core/records/session';
import { dayForStep, namesWhoOrWhat } from '@/core/sessions/concrete-step';
import { earlierText } from '@/core/sessions/earlier-turns';
import { hasOpenStep, withStepAnswer, withStepWording } from '@/core/sessions/next-step';
import { oldSteps, stepsForHome } from '@/core/sessions/open-steps';
import { isReviewOnOffer } from '@/core/sessions/review-day';
import { COACH_LIMITS } from '@/packages/contracts';

/** A Thursday. */
const TODAY = '2027-01-07';
const day = (ahead: number) => addDays(TODAY, ahead);
const at = (ahead: number) => noonOf(day(ahead)).toISOString();
const step = (fields: Partial<Session> = {}): Session => ({
  ...{ id: 's', startedAt: at(-3), nextStep: 'Ring Ana', nextStepDone: false },
  ...fields,
});
const done = step({ nextStepDone: true });
const dropped = step({ nextStepDropped: true });
const slipped = step({ nextStepSlips: 1 });

test('a step does not slip before it is due', () => {
  const slipsBy = (...days: number[]) =>
    days.reduce(
      (one, ahead) => withStepAnswer(one, 'not-yet', day(ahead)),
      step({ nextStepDue: day(3) }),
    ).nextStepSlips;
  expect([slipsBy(0, 1, 1), slipsBy(0, 1, 4)]).toEqual([0, 1]);
});

test.each([done, dropped, slipped])('a reworded step is open afresh (%#)', (before) => {
  const after = withStepWording(before, { nextStep: 'Ring Ben', nextStepDue: TODAY }, TODAY);
  expect([hasOpenStep(after), stepStatus(after)]).toEqual([
    true,
    'not done yet, due 7 January 2027',
  ]);
});

test('a step’s day is within the year ahead', () => {
  const accepts = (nextStepDue: string) =>
    stepWordingSchema(TODAY).safeParse({ nextStep: 'Ring Ana', nextStepDue }).success;
  expect(['2020-01-01', day(-1), '', '9999-01-01', TODAY, day(90)].filter(accepts)).toEqual([
    TODAY,
    day(90),
  ]);
});

describe('follow-through', () => {
  const textFor = (...sessions: Session[]) => followThroughOf(sessions, TODAY)?.text;

  test('counts the last four steps that were answered', () => {
    expect(textFor(slipped, done, slipped, done, done)).toBe('3 of your last 4 next steps done');
    expect(textFor(done, slipped)).toBe('1 of your last 2 next steps done');
    expect(textFor(done)).toBe('Your last next step is done');
  });

  test('holds nothing against a step that is dropped, let go, not due or never answered', () => {
    const letGo = { ...slipped, nextStepDropped: true, nextStepLetGo: true };
    const fair = [
      letGo,
      step(),
      step({ nextStepDue: day(-1) }),
      { ...slipped, nextStepDue: day(1) },
    ];
    expect(textFor(...fair, dropped)).toBeUndefined();
    expect(textFor(slipped, dropped)).toBe('An earlier next step is not done');
  });
});

test('Home has the latest step and an older one due today, and counts the rest', () => {
  const [old, due, latest] = [-7, 0, 2].map((ahead) => step({ nextStepDue: day(ahead) }));
  expect(stepsForHome([old, due, done, latest], TODAY)).toEqual({ steps: [latest, due], more: 1 });
  expect(stepsForHome([due, dropped], TODAY).steps).toEqual([due]);
  expect([oldSteps([old, due, latest], TODAY), oldSteps([old], TODAY)]).toEqual([[old], []]);
});

test.each([
  ['Send [lead 2] the proposal.', true],
  ['Follow up with Haroon.', true],
  ['Write down five people who know your work.', true],
  ['Read your employment contract.', true],
  ['Ring one bakery.', true],
  ['Schick der Bäckerei das Angebot.', true],
  ['Call her on Tuesday.', false],
  ['Reach out to potential clients this week.', false],
  ['Think about your pricing.', false],
  ['By Friday, reflect on what matters most.', false],
  ['Spend 20 minutes on your business.', false],
  ['Take one small step towards your goal.', false],
  ['Identify your target audience and their needs.', false],
])('%j names who or what: %s', (text, names) => expect(namesWhoOrWhat(text)).toBe(names));

test.each([
  ['Ring Ana tonight.', 0],
  ['Ring Ana on Tuesday.', 5],
  ['Ring Ana on Thursday.', 7],
  ['Ring Ana on Friday next week.', 8],
  ['Draft it this weekend.', 2],
  ['Draft it by Saturday for Monday’s call.', 2],
  ['Send it on Friday 22nd January.', 15],
  ['Send it by Feb 1.', 25],
  ['Answer last Friday’s email.', 3],
  ['Ring Ana.', 3],
  ['Ring Ana next week.', 8],
  ['Ring Ana in two weeks.', 14],
  ['Ring Ana by the 19th.', 12],
  ['Ring Ana by Wed.', 6],
  ['Ring Ana the day after tomorrow.', 2],
  ['Email Ana about today’s session by Monday.', 4],
  ['Tell Sam by Monday that you leave on 1 March.', 4],
  ['List five people, and write to the first.', 3],
  ['Spend 1/2 an hour on the 2nd draft.', 3],
])('%j is due in %i days', (text, ahead) => expect(dayForStep(text, [], TODAY)).toBe(day(ahead)));

test('a promise gives its day only to its own step, and only while that day is ahead', () => {
  const dayAfter = (text: string, ago = 0) =>
    dayForStep('Ring Ana.', [{ role: 'user', text, at: at(-ago) }] as any, TODAY);
  expect(dayAfter('I’ll ring her on Monday.')).toBe(day(4));
  expect(dayAfter('I’ll be away on Monday.')).toBe(day(3));
  expect(dayAfter('I’ll ring her tomorrow.', 21)).toBe(day(3));
});

test('a very long session keeps the start of everything that the user said', () => {
  const turns: any = Array.from({ length: 200 }, (_, turn) => ({
    role: turn % 2 ? 'coach' : 'user',
    text: `Turn ${turn}.\n${'And so on. '.repeat(300)}`,
  }));
  const text = earlierText(turns);
  expect(text.length).toBeLessThanOrEqual(COACH_LIMITS.earlierChars);
  expect(text.match(/^User: Turn \d+/gm)).toHaveLength(100);
});

test('the review is offered on its day and the next, until it is held', () => {
  const offered = (more: object) =>
    [0, 1, 2, 3, 4, 5, 6].filter((ahead) =>
      isReviewOnOffer({
        today: day(ahead),
        reviewWeekday: 0,
        sessions: [],
        joinedAt: at(-30),
        ...more,
      }),
    );
  const heldOn = (ahead: number) => ({ sessions: [step({ kind: 'review', endedAt: at(ahead) })] });
  expect([offered({}), offered(heldOn(-4)), offered({ reviewWeekday: 5 })]).toEqual([
    [3, 4],
    [3, 4],
    [1, 2],
  ]);
  expect([offered(heldOn(3)), offered({ joinedAt: at(2) })]).toEqual([[], []]);
});
