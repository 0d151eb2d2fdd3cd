import { MODULES } from '@/content/journey';
import { journeyText, leapDateText, momentumText } from '@/core/briefing/journey';
import { addDays } from '@/core/days';
import { findAction, surveyJourney } from '@/core/journey';
import { errandsOf, type ErrandInput } from '@/core/journey/errands';
import { SUMS, type SumInput } from '@/core/journey/sums';
import { weeklyRound, type RoundInput } from '@/core/journey/weekly-round';
import { assessMomentum } from '@/core/momentum';
import { dueLeads } from '@/core/pipeline/follow-up';
import type { Lead } from '@/core/records/pipeline';
import { DEFAULT_PREFERENCES, type Profile } from '@/core/records/profile';

const ACTIONS = MODULES.flatMap((module) => module.actions);
const day = (offset: number) => addDays('2027-01-04', offset);
const noon = (offset: number) => new Date(`${day(offset)}T12:00`).toISOString();
const money = (amount: number) => `£${amount}`;

const profile: Profile = {
  id: 'p',
  role: '',
  idea: '',
  blockers: [],
  currency: 'GBP',
  leapDate: day(200),
  monthlySalary: 4500,
  monthlyExpenses: 3000,
  savings: 9000,
  sideIncome: null,
  safetyMonths: 6,
  figuresUpdatedAt: noon(0),
  createdAt: noon(0),
};

const lead = (name: string, stage: Lead['stage'], moved: number, source?: string): Lead => ({
  id: name,
  name,
  stage,
  source,
  stageChangedAt: noon(moved),
  createdAt: noon(0),
});

const journeyOf = ({ ticks = 0, skipped = 0, fullUnlock = true }) =>
  surveyJourney({
    actionsDone: ACTIONS.slice(0, ticks).map(({ id }) => ({ actionId: id, doneOn: day(0) })),
    moduleStates: MODULES.slice(0, skipped).map(({ id }) => ({
      moduleId: id,
      status: 'done',
      skipped: true,
    })),
    fullUnlock,
  });

describe('Today', () => {
  const errands = (today: number, { leads = [], ...rest }: Partial<ErrandInput> = {}) =>
    errandsOf({
      journey: journeyOf({ ticks: 20 }),
      profile,
      leads,
      due: dueLeads(leads ?? [], day(today)),
      steps: 0,
      reviewOnOffer: false,
      today: day(today),
      ...rest,
    });
  const titles = (...given: Parameters<typeof errands>) =>
    errands(...given).shown.map(({ title }) => title);

  test('a lead is there from its day, and the warmest is named', () => {
    const leads = [lead('Ana', 'won', -20), lead('Ben', 'contacted', 2), lead('Cy', 'replied', 9)];
    expect(titles(8, { leads })).toEqual(['Talk to your coach']);
    expect(titles(9, { leads })[0]).toBe('Follow up with Ben');
    expect(errands(10, { leads }).shown[0]).toMatchObject({
      title: 'Follow up with Cy',
      detail: 'and 1 more who is due',
    });
  });

  test.each([3, 18, 50, 90])('stale figures are there after %i ticks', (ticks) => {
    const journey = journeyOf({ ticks, fullUnlock: ticks > 18 });
    expect(titles(29, { journey })).not.toContain('Refresh your numbers');
    expect(titles(30, { journey })).toContain('Refresh your numbers');
  });

  test('missing figures are asked for only after their module', () => {
    const blank = { ...profile, monthlyExpenses: null };
    expect(titles(1, { profile: blank })).toContain('Add your numbers');
    expect(titles(1, { profile: blank, journey: journeyOf({}) })).toEqual(['Talk to your coach']);
  });

  test('a skipped contract stays until it is ticked', () => {
    expect(titles(1, { journey: journeyOf({ skipped: 13 }) })).toContain('Read your contract');
    expect(titles(1, { journey: journeyOf({ skipped: 13, ticks: 1 }) })).toEqual([
      'Talk to your coach',
    ]);
  });

  test('someone who came with clients is asked for them, once the leads are known to be none', () => {
    const own = { ...profile, startingPoint: 'clients' as const };
    expect(titles(1, { profile: own })).toContain('Add your clients');
    expect(titles(1, { profile: own, leads: null })).not.toContain('Add your clients');
  });

  test('a later start is offered at first and after buying, but never at the paywall', () => {
    const offered = (records: Parameters<typeof journeyOf>[0]) =>
      errands(1, {
        profile: { ...profile, startingPoint: 'clients' },
        journey: journeyOf(records),
      }).shown.some(({ id }) => id === 'make-it-repeat');
    expect(
      [{}, { ticks: 3 }, { skipped: 3, fullUnlock: false }, { skipped: 3 }, { skipped: 13 }].map(
        offered,
      ),
    ).toEqual([true, false, false, true, false]);
  });

  test.each([
    ['discovery_call', 'outline-sales-call'],
    ['proposal', 'write-short-proposal'],
    ['won', 'plan-kick-off-or-pilot'],
  ] as const)('a move to %s brings %s forward for a week, for an owner', (stage, id) => {
    const offered = (today: number, fullUnlock: boolean) =>
      errands(today, {
        leads: [lead('Ana', stage, 1)],
        journey: journeyOf({ ticks: 4, fullUnlock }),
      }).shown.some((errand) => errand.id === id);
    expect([offered(1, true), offered(7, true), offered(8, true), offered(1, false)]).toEqual([
      true,
      true,
      false,
      false,
    ]);
  });

  test.each([0, 1, 2])('with %i steps and everything due, it is four lines', (steps) => {
    const { shown, folded } = errands(40, {
      steps,
      reviewOnOffer: true,
      journey: journeyOf({ skipped: 9 }),
      leads: [lead('Ana', 'proposal', 36)],
    });
    expect(1 + steps + shown.length).toBe(4);
    expect([...shown, ...folded].map(({ kind }) => kind)).toEqual([
      'chase',
      'contract',
      'event',
      'figures',
      'review',
    ]);
  });
});

describe('the weekly round', () => {
  const round = (given: Partial<RoundInput>) =>
    weeklyRound({
      leads: [],
      leadIncome: [],
      owed: 0,
      round: {},
      weekBegan: day(70),
      today: day(72),
      money,
      ...given,
    });

  test('comes from their own records', () => {
    const leads = [lead('Ana', 'won', 0), lead('Ben', 'proposal', 68)];
    expect(
      round({ leads, leadIncome: [{ leadId: 'Ana', monthly: 400 }], owed: 600 }),
    ).toMatchObject([
      { title: 'Ask Ben for a decision', detail: '1 open lead, none new this week' },
      { title: 'Send Ana one finished piece', detail: '1 current client, £600 owed to you' },
      { detail: '1 lead moved in the last 7 days' },
    ]);
    expect(round({ leads })[1]?.title).toBe('Ask Ana for a referral');
    expect(round({})[1]?.title).toBe('Offer a small paid pilot to one person');
  });

  test('starts afresh each week', () => {
    expect(round({ round: { sell: day(69), deliver: day(70) } }).map(({ done }) => done)).toEqual([
      false,
      true,
      false,
    ]);
  });
});

describe('sums', () => {
  const offer = {
    id: 'o',
    name: 'Audit',
    outcome: '',
    deliverables: [],
    weeks: 2,
    price: 1800,
    billing: 'once' as const,
    updatedAt: noon(0),
  };
  const leads = [
    lead('Ana', 'won', 0, 'Club'),
    lead('Ben', 'replied', 0, 'club'),
    lead('Cy', 'contacted', 0),
    lead('Di', 'lost', 0),
    lead('Ed', 'identified', 0),
  ];
  const bare = {
    profile: { ...profile, monthlySalary: null },
    assumed: DEFAULT_PREFERENCES.rateAssumptions,
    leads: [],
    day: day(0),
    money,
  };
  const sum = (id: string, given: Partial<SumInput>) =>
    SUMS[id]!({ ...bare, profile, offer, leads, ...given });

  test.each<[string, Partial<SumInput>, string]>([
    [
      'add-up-real-spending',
      { spentLast: 3100, spentSecond: 3550, spentThird: 3250, yearlyBills: 2400, benefits: 500 },
      'Your expenses come to £4000 a month.',
    ],
    ['fit-offer-to-hours', { clientHours: 16, weeklyHours: 5 }, 'One client takes 5 weeks.'],
    ['find-floor-price', { clientHours: 16, jobCosts: 100 }, 'Your floor for one client is £1540.'],
    [
      'count-weekly-conversations',
      { clientTarget: 2 },
      'Aim for 3 invitations and 1 conversation a week.',
    ],
    ['review-outreach-results', {}, 'Of 4 contacted, 2 replied (50%) and 1 agreed a call.'],
    ['pick-lead-source', {}, 'Club: 2 leads, 1 reached a call.'],
    ['track-delivery-hours', { jobHours: 25 }, 'This job pays £72 an hour.'],
    [
      'explore-a-bridge',
      { bridgeCost: 700 },
      'To cover it you must bill £1000 more a month, with 30% set aside for tax.',
    ],
  ])('%s', (id, given, result) => {
    expect(sum(id, given).lines).toContain(result);
  });

  test('a result is offered to the tools until they hold it', () => {
    expect(sum('add-up-real-spending', { spentLast: 3100 }).keep?.monthlyExpenses).toBe(3100);
    expect(sum('add-up-real-spending', { spentLast: 3000 }).keep).toBeUndefined();
  });

  test.each(Object.keys(SUMS))('%s is an action, and invents nothing from no records', (id) => {
    expect(findAction(id)).toBeDefined();
    expect(SUMS[id]!(bare).lines.join()).not.toMatch(/£|NaN|Infinity|undefined|null/);
  });
});

test('the coach is told the starting point, a planned break and that they left', () => {
  const breaks = [{ from: day(1), to: day(20) }];
  const today = day(15);
  const progress = {
    profile: { ...profile, startingPoint: 'clients' as const, breaks },
    journey: journeyOf({ skipped: 13 }),
    momentum: assessMomentum({
      countedDays: [day(0)],
      sessions: [],
      weeklyTarget: 4,
      today,
      breaks,
    }),
    today,
  };
  expect(journeyText(progress)).toContain('Not a beginner: they came with paying clients.');
  expect(journeyText(progress)).not.toMatch(/Stalled|Finishing/);
  expect(momentumText(progress)).toMatch(
    /^paused, 100 of 100\. .*Planned break from 5 January to 24 January$/,
  );
  expect(leapDateText({ ...progress, profile: { ...profile, leftOn: day(1) } })).toContain(
    'left that job on 5 January 2027',
  );
});
