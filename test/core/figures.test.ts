import * as fc from 'fast-check';

import { clientsNeeded, floorRate } from '@/core/figures/pricing';
import { replacementTrend } from '@/core/figures/progress';
import { assessReadiness } from '@/core/figures/readiness';
import {
  replacementText,
  runwayText,
  verdictReason,
  verdictText,
} from '@/core/figures/readiness-words';

const UNKNOWN = { monthlySalary: null, savings: null, monthlyExpenses: null, sideIncome: null };
const assess = (figures, leadIncome = []) =>
  assessReadiness({ ...UNKNOWN, safetyMonths: 6, ...figures }, leadIncome);
const reason = (readiness) => verdictReason(readiness, (amount) => amount.toLocaleString('en-US'));

describe('readiness', () => {
  test('with expenses never entered there is no runway and no verdict', () => {
    const readiness = assess({ monthlySalary: 6000, savings: 90000 });
    expect(readiness).toMatchObject({
      runwayMonths: null,
      safe: null,
      missing: ['monthlyExpenses'],
    });
    expect(reason(readiness)).toBe('A verdict needs your monthly expenses.');
  });

  test('a replaced salary is a verdict by itself, and stops at 100%', () => {
    expect(assess({ monthlySalary: 6000, sideIncome: 9000 })).toMatchObject({
      replacementPct: 100,
      safe: true,
    });
  });

  test.each([0, null])('with a salary of %p the verdict rests on runway', (monthlySalary) => {
    const readiness = assess({
      monthlySalary,
      savings: 30000,
      monthlyExpenses: 4000,
      sideIncome: 1000,
    });
    expect(replacementText(readiness.replacementPct)).toBe('—');
    expect(runwayText(readiness.runwayMonths)).toBe('10 months');
    expect(verdictText(readiness)).toBe('Safe to quit');
  });

  test('870 of 6000 is 15%', () => {
    expect(assess({ monthlySalary: 6000, sideIncome: 870 }).replacementPct).toBe(15);
  });

  test('the display rounds down and the verdict uses the exact value', () => {
    const figures = { monthlyExpenses: 4000, sideIncome: 1000 };
    expect(assess({ ...figures, savings: 17900 })).toMatchObject({
      runwayMonths: 5.9,
      safe: false,
      toBeSafe: { moreSaved: 100, moreMonthly: 17 },
    });
    expect(assess({ ...figures, savings: 17999.99 }).safe).toBe(false);
    expect(assess({ ...figures, savings: 18000 }).safe).toBe(true);
  });

  test('a salary replaced by rounding still names the shortfall and the runway', () => {
    const readiness = assess({
      monthlySalary: 6000,
      sideIncome: 5970,
      monthlyExpenses: 7000,
      savings: 500,
    });
    expect(readiness).toMatchObject({ replacementPct: 100, safe: true, runwayHolds: false });
    expect(reason(readiness)).toMatch(/1,030 a month short.*0\.4 months/);
  });

  test('covered expenses are unlimited and safe with no savings', () => {
    expect(
      assess({ monthlySalary: 6000, sideIncome: 3000, monthlyExpenses: 3000, savings: 0 }),
    ).toMatchObject({ runwayMonths: 'unlimited', safe: true });
  });

  test('a shortfall under 1 divides as 1', () => {
    expect(assess({ monthlyExpenses: 100.25, sideIncome: 100, savings: 5 }).runwayMonths).toBe(5);
  });

  test('won leads add to the manual figure, to the cent', () => {
    expect(assess({ sideIncome: 0.1 }, [{ leadId: 'a', monthly: 0.2 }]).sideIncome).toBe(0.3);
  });

  test('either way to safety really makes it safe', () => {
    const money = fc.integer({ min: 0, max: 2_000_000 }).map((cents) => cents / 100);
    const anyFigures = fc.record({
      monthlySalary: fc.option(money),
      savings: money,
      monthlyExpenses: money,
      sideIncome: money,
      safetyMonths: fc.integer({ min: 1, max: 24 }),
    });
    fc.assert(
      fc.property(anyFigures, (figures) => {
        const { toBeSafe } = assess(figures);
        fc.pre(toBeSafe !== null);
        expect(assess({ ...figures, savings: figures.savings + toBeSafe.moreSaved }).safe).toBe(
          true,
        );
        expect(assess({ ...figures, savings: figures.savings + toBeSafe.moreSaved - 1 }).safe).toBe(
          false,
        );
        expect(
          assess({ ...figures, sideIncome: figures.sideIncome + toBeSafe.moreMonthly }).safe,
        ).toBe(true);
      }),
      { seed: 2, numRuns: 500 },
    );
  });
});

describe('the floor rate', () => {
  const assumed = { billableDays: 12, hoursPerDay: 8, monthlyCosts: null, taxPct: 30 };

  test('covers tax on the profit, then costs', () => {
    expect(floorRate(4200, { ...assumed, monthlyCosts: 600 })).toEqual({
      monthlyRevenue: 6600,
      dayRate: 550,
      hourRate: 69,
      monthlyCosts: 600,
    });
  });

  test('assumes costs of a tenth of the salary until told otherwise', () => {
    expect(floorRate(4200, assumed)).toMatchObject({ monthlyCosts: 420, monthlyRevenue: 6420 });
    expect(floorRate(4200, { ...assumed, monthlyCosts: 0 }).monthlyRevenue).toBe(6000);
  });

  test('is unknown without a salary', () => {
    expect([floorRate(null, assumed), floorRate(0, assumed)]).toEqual([null, null]);
  });

  test('clients needed round up', () => {
    const floor = floorRate(4200, assumed);
    expect([2140, 2139, 0].map((price) => clientsNeeded(floor, price))).toEqual([3, 4, null]);
  });
});

test('the trend keeps the last known figure of each day, in date order', () => {
  const at = (day, hour) => new Date(2027, 0, day, hour).toISOString();
  const snapshots = [
    [at(5, 9), 90],
    [at(5, 10), 9],
    [at(6, 9), null],
    [at(2, 9), 4],
  ].map(([moment, replacementPct]) => ({ at: moment, replacementPct }));
  expect(replacementTrend(snapshots)).toEqual([
    { day: '2027-01-02', percent: 4 },
    { day: '2027-01-05', percent: 9 },
  ]);
});
