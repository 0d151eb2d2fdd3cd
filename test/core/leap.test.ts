import * as fc from 'fast-check';

import { addDays } from '@/core/days';
import { afterTax } from '@/core/figures/income';
import { assessLeap, changeText, gapText, leapSentences, leapWords } from '@/core/leap';
import { wholeMonthsBetween } from '@/core/leap/calendar';
import { savingsPath } from '@/core/leap/savings-path';
import { sumMoney } from '@/core/money/amount';
import { NO_PLAN } from '@/core/records/leap-plan';

const money = (amount: number) => amount.toLocaleString('en');
const client = { leadId: 'a', fee: 600, monthly: afterTax(600, 30) };
const inputsWith = (plan = {}, figures = {}, leadIncome = [client]) => ({
  today: '2027-01-09',
  taxPct: 30,
  leadIncome,
  figures: {
    monthlySalary: 3900,
    monthlyExpenses: 3400,
    savings: 14_000,
    sideIncome: null,
    safetyMonths: 6,
    ...figures,
  },
  plan: { ...NO_PLAN, monthlySaving: 450, notice: { count: 3, unit: 'month' }, ...plan },
});
const wordsWith = (...changes) => leapWords(assessLeap(inputsWith(...changes)), money);

describe('one client at 600, saving 450 a month', () => {
  test('leaves in October 2027, with notice in July', () => {
    const leap = assessLeap(inputsWith());
    expect(leap).toMatchObject({
      readiness: { sideIncome: 420, replacementPct: 11, runwayMonths: 4.6, safe: false },
      isGreen: false,
      date: { leaveOn: '2027-10-09', noticeOn: '2027-07-09', monthsAway: 9 },
    });
    expect(leapSentences(leap, money).date).toBe(
      'You could leave in October 2027, 9 months from now. Saving 450 a month, you reach the 17,880 you need by then. Give notice on 9 July 2027.',
    );
    expect(savingsPath(leap, '2027-10-09')).toMatchObject({ atLeap: 18_050, atEnd: 170 });
  });

  test.each([
    [{ extraClients: { count: 1, fee: 600 } }, 'May 2027: 5 months sooner'],
    [{ sideIncome: 840 }, 'May 2027: 5 months sooner'],
    [{ priceRisePct: 100 }, 'May 2027: 5 months sooner'],
    [{ monthlyExpenses: 3600 }, 'January 2028: 3 months later'],
    [{ savings: 50_000 }, 'April 2027: 6 months sooner'],
    [{ monthlySaving: 460 }, 'Still October 2027'],
    [{ monthlySaving: 0 }, 'No date with these changes'],
  ])('what if %j', (whatIf, text) => {
    const inputs = inputsWith();
    expect(changeText(assessLeap(inputs).date, assessLeap(inputs, whatIf).date)).toBe(text);
  });

  test.each([
    [{ leastSavings: 20_000 }, 'March 2028'],
    [{ notBefore: '2027-12-01' }, 'December 2027'],
    [{ notBefore: '2027-12-31' }, 'December 2027'],
    [{ savingsFloor: 5000 }, 'September 2028'],
  ])('waits for the condition %j', (plan, month) => {
    expect(wordsWith(plan).when).toBe(month);
  });

  test.each([
    [
      { leastSideIncome: 1200 },
      'Two more clients at 600 a month would let you leave in April 2027.',
    ],
    [{ monthlySaving: null }, 'A date needs what you save each month.'],
    [
      { monthlySaving: 0 },
      'Two more clients at 600 a month would let you leave in April 2027. Saving 324 a month would let you leave in January 2028.',
    ],
    [
      { others: [{ id: 'h', text: 'Health cover', met: false }] },
      'Ticking “Health cover” would let you leave in October 2027.',
    ],
  ])('has no date with %j, and says what would give one', (plan, why) => {
    expect(wordsWith(plan)).toMatchObject({ when: 'No date yet', why });
  });

  test('is safe by savings but not green while a condition is unmet', () => {
    const leap = assessLeap(inputsWith({ leastClients: 3 }, { savings: 18_000 }));
    expect(leap).toMatchObject({ isGreen: false, readiness: { safe: true } });
    expect(leapWords(leap, money).heading).toBe('Safe by savings; 0 of 1 conditions met');
    expect(wordsWith({ leastClients: 1 }, { savings: 18_000 }).heading).toBe('Safe to quit');
  });

  test('asks for each blank figure', () => {
    expect(wordsWith({}, { savings: null, monthlyExpenses: null }).why).toBe(
      'A date needs your monthly expenses and your savings.',
    );
    expect(wordsWith({ notice: null }).notice).toMatch(/^Add your notice period/);
  });

  test('with no client to go by, names the income that is missing', () => {
    expect(wordsWith({ leastSideIncome: 1200 }, {}, []).why).toMatch(/^1,200 more side income/);
  });
});

test.each([
  [6000, 5970, 6000, 0, 'Safe by salary, but 30 short each month'],
  [6000, 5970, 7000, 500, 'Safe by salary, but 1,030 short each month'],
  [5200, 5200, 7000, 0, 'Safe by salary, but 1,800 short each month'],
  [5200, 5200, null, 0, 'Safe by salary, but your expenses are unknown'],
  [6000, 3000, 3000, 0, 'Safe to quit'],
])(
  'salary %d, side income %d, expenses %s, savings %d: %s',
  (monthlySalary, sideIncome, monthlyExpenses, savings, heading) => {
    const leap = assessLeap(
      inputsWith({}, { monthlySalary, sideIncome, monthlyExpenses, savings }, []),
    );
    expect(leap).toMatchObject({ readiness: { safe: true }, isGreen: heading === 'Safe to quit' });
    expect(leapWords(leap, money).heading).toBe(heading);
  },
);

test.each([
  ['2027-04-09', 'is 6 months too early'],
  ['2027-09-30', 'is 9 days too early'],
  ['2028-01-09', 'is 3 months later than it needs to be'],
  ['2027-10-08', 'is on course'],
])('a leap date of %s %s', (leapDate, words) => {
  expect(gapText(assessLeap(inputsWith()).date, leapDate)).toContain(words);
});

test.each([
  [{ notBefore: '2027-10-05' }, {}, '2027-10-01', 'too early'],
  [{ notBefore: '2027-10-05' }, {}, '2027-10-05', 'on course'],
  [{}, { savings: 16_600 }, '2027-04-01', 'too early'],
])('with %j and %j, a leap date of %s is %s', (plan, figures, leapDate, words) => {
  expect(gapText(assessLeap(inputsWith(plan, figures)).date, leapDate)).toContain(words);
});

describe('for anyone', () => {
  const amount = (most: number) => fc.nat(most * 100).map((cents) => cents / 100);
  const maybe = (given) => fc.oneof(fc.constant(null), given);
  const day = fc.nat(800).map((days) => addDays('2027-01-01', days));
  const anyone = fc.noBias(
    fc.record({
      today: day,
      taxPct: fc.nat(80),
      leadIncome: fc.array(fc.record({ leadId: fc.constant('a'), monthly: amount(1500) }), {
        maxLength: 3,
      }),
      figures: fc.record({
        monthlySalary: maybe(amount(8000)),
        monthlyExpenses: amount(7000),
        savings: amount(40_000),
        sideIncome: maybe(amount(3000)),
        safetyMonths: fc.integer({ min: 1, max: 18 }),
      }),
      plan: fc.record({
        monthlySaving: fc.option(amount(2000), { nil: 0 }),
        notice: maybe(fc.record({ count: fc.nat(8), unit: fc.constantFrom('week', 'month') })),
        leastSideIncome: maybe(amount(2000)),
        leastSavings: maybe(amount(50_000)),
        leastClients: maybe(fc.integer({ min: 1, max: 2 })),
        savingsFloor: maybe(amount(15_000)),
        notBefore: maybe(day),
        others: fc.constant([]),
      }),
    }),
  );
  const check = (...parts) => fc.assert(fc.property(anyone, ...parts), { seed: 14, numRuns: 600 });
  const leaveOn = (inputs, whatIf?) => assessLeap(inputs, whatIf).date.leaveOn ?? 'never';

  function isGreenOn(inputs, today) {
    const saved = inputs.plan.monthlySaving * wholeMonthsBetween(inputs.today, today);
    return assessLeap({ ...inputs, today }, { savings: sumMoney([inputs.figures.savings, saved]) })
      .isGreen;
  }

  test('more savings, income or monthly saving never makes the date later', () => {
    check(amount(3000), (inputs, more) => {
      for (const whatIf of [
        { savings: sumMoney([inputs.figures.savings, more]) },
        { sideIncome: sumMoney([assessLeap(inputs).readiness.sideIncome, more]) },
        { monthlySaving: sumMoney([inputs.plan.monthlySaving, more]) },
        { extraClients: { count: 1, fee: more } },
      ]) {
        expect(leaveOn(inputs, whatIf) <= leaveOn(inputs)).toBe(true);
      }
    });
  });

  test('the verdict is green in the month given and, notice aside, not the month before', () => {
    check((inputs) => {
      const { date } = assessLeap(inputs);
      if (date.kind !== 'dated') return expect(isGreenOn(inputs, '2060-01-01')).toBe(false);
      expect(isGreenOn(inputs, date.leaveOn)).toBe(true);
      expect((date.noticeOn ?? inputs.today) >= inputs.today).toBe(true);
      if (date.heldBy === 'notice' || date.monthsAway === 0) return;
      expect(isGreenOn(inputs, addDays(`${date.leaveOn.slice(0, 7)}-01`, -1))).toBe(false);
    });
  });

  test('what is said to give a date gives that date', () => {
    check((inputs) => {
      const { date, readiness } = assessLeap(inputs);
      for (const remedy of date.remedies ?? []) {
        const like = remedy.like ?? { monthly: 0.01 };
        const leadIncome = [...inputs.leadIncome, ...Array(remedy.moreClients).fill(like)];
        const whatIf = {
          monthlySaving: remedy.monthlySaving ?? undefined,
          sideIncome: remedy.moreIncome
            ? sumMoney([readiness.sideIncome, remedy.moreIncome])
            : undefined,
        };
        expect(leaveOn({ ...inputs, leadIncome }, whatIf)).toBe(remedy.leaveOn);
      }
    });
  });
});
