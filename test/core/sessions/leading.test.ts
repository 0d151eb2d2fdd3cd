import { MODULES } from '@/content/journey';
import { addDays, noonOf } from '@/core/days';
import { surveyJourney } from '@/core/journey';
import { namesWhoOrWhat } from '@/core/sessions/concrete-step';
import { openingWords } from '@/core/sessions/opening';
import { weekOf } from '@/core/sessions/review';
import { stepIdeas } from '@/core/sessions/step-ideas';

const TODAY = '2027-01-07';
const day = (ahead: number) => addDays(TODAY, ahead);
const at = (ahead: number) => noonOf(day(ahead)).toISOString();

const LAST = { id: 's', startedAt: at(-5), endedAt: at(-5), nextStep: 'Ring Ana.' };
const PROFILE = { idea: 'Bookkeeping', blockers: [], leapDate: day(90), createdAt: at(-60) };
const lead = (stage: string, ago: number, name = 'Haroon') => ({
  ...{ id: name, name, stage, stageChangedAt: at(-ago), createdAt: at(-40) },
});
const fileWith = ({ actionsDone = [], moduleStates = [], ...more }: any = {}) => ({
  ...{ today: TODAY, profile: PROFILE, sessions: [LAST], leads: [], payments: [], rocks: [] },
  journey: surveyJourney({ actionsDone, moduleStates, fullUnlock: true }),
  moduleStates,
  money: (amount: number) => `$${amount}`,
  ...more,
});
const moduleDone = {
  actionsDone: MODULES[0].actions.map(({ id }) => ({ actionId: id, doneOn: day(-1) })),
  moduleStates: [{ moduleId: MODULES[0].id, status: 'done', completedAt: at(-1) }],
};

describe('the coach’s first words', () => {
  const notice = { notice: { count: 12, unit: 'week' } };
  test.each([
    [{ leads: [lead('won', 2)] }, /You won Haroon[^]*What made Haroon say yes/],
    [{ leads: [lead('proposal', 12)] }, /quiet with Haroon for 12 days/],
    [{ leads: [{ ...lead('replied', 30), nextContactOn: TODAY }] }, /Haroon is due a follow-up/],
    [moduleDone, /You finished the module “Clear to start”/],
    [{ profile: { ...PROFILE, leapDate: day(9) } }, /Your leap date is in 9 days/],
    [{ profile: { ...PROFILE, leapPlan: notice } }, /give notice in 6 days/],
    [{ payments: [{ status: 'paid', amount: 600, day: day(-1) }] }, /paid \$600/],
    [{ sessions: [{ ...LAST, nextStepDone: true }] }, /You did your step/],
    [{ sessions: [] }, /“Bookkeeping”[^]*90 days[^]*three short questions/],
  ])('tell what has happened, and ask one question (%#)', (records, words) => {
    const opening = openingWords(fileWith(records));
    expect(opening).toMatch(words);
    expect(opening).toMatch(/^[^?]+\?$/);
  });

  test('leave out old news, skipped modules and the date of someone who has left', () => {
    const profile = { ...PROFILE, leapDate: day(2), leftOn: day(-1) };
    const file = fileWith({
      leads: [lead('won', 6)],
      moduleStates: moduleDone.moduleStates,
      profile,
    });
    expect(openingWords(file)).toBe('Hello again.\n\nHow is your step going?');
  });

  test('do not ask the same question twice running', () => {
    const leads = [lead('proposal', 12)];
    const opening = openingWords(fileWith({ leads }));
    const next = openingWords(fileWith({ leads, sessions: [{ ...LAST, opening }] }));
    expect(next).not.toContain(opening.split('\n\n')[1]);
  });
});

test('steps from the records begin with the lead who was talked of, then whoever is due', () => {
  const file = fileWith({ leads: [lead('proposal', 9), lead('replied', 0, 'Dana Cole')] });
  const ideas = stepIdeas(file, 'dana wrote back');
  expect(ideas).toEqual([
    'Offer Dana Cole two times for a call.',
    'Ask Haroon what they need to decide on your proposal.',
    'Read your employment contract.',
  ]);
  expect([...ideas, ...stepIdeas(fileWith())].every(namesWhoOrWhat)).toBe(true);
});

test('a week is the seven days that end today', () => {
  const file = fileWith({
    leads: [lead('won', 6), lead('won', 7, 'Dana')],
    payments: [-7, -6, 0].map((ahead) => ({ status: 'paid', amount: 100.1, day: day(ahead) })),
    sessions: [{ ...LAST, nextStepDone: true, nextStepDoneOn: day(-2) }],
  });
  const days = [-7, -6, 0].map((ahead) => ({ date: day(ahead), counted: true }));
  expect(weekOf(file, days, 4).summary).toBe(
    'Your week: 2 active days against 4 planned, 1 step done, 1 client won, $200.2 paid to you.',
  );
});
