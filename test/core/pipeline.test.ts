import * as fc from 'fast-check';

import { addDays } from '@/core/days';
import { afterTax, beforeTax } from '@/core/figures/income';
import { contactedAt, dueLeads, movedTo } from '@/core/pipeline/follow-up';
import { biggestClient, oneOffAverage, paymentTotals } from '@/core/pipeline/payments';
import { isSameLead } from '@/core/pipeline/stages';
import { paymentFormSchema, winFormSchema } from '@/core/records/pipeline-forms';

const today = '2027-01-09';
const noon = (daysAgo: number) => `${addDays(today, -daysAgo)}T12:00:00`;
const lead = (id, stage, daysAgo, more = {}) => ({
  id,
  stage,
  stageChangedAt: noon(daysAgo),
  ...more,
});
const paid = (leadId, amount, day, more = {}) => ({ leadId, amount, day, status: 'paid', ...more });
const earning = { leadIncome: [{ leadId: 'retainer', monthly: 420 }], taxPct: 30, today };

test('leads with no day of their own fall due by stage, warmest first', () => {
  const leads = [
    lead('silent', 'contacted', 12),
    lead('longer', 'contacted', 20),
    lead('fresh', 'contacted', 2),
    lead('proposal', 'proposal', 4),
    lead('put off', 'proposal', 30, { nextContactOn: '2027-01-10' }),
    lead('won', 'won', 30, { nextContactOn: '2027-01-01' }),
    lead('lost', 'lost', 30),
  ];
  expect(dueLeads(leads, today).map((due) => [due.lead.id, due.daysLate])).toEqual([
    ['proposal', 0],
    ['longer', 13],
    ['silent', 5],
  ]);
});

test('a move or a contact sets the next day', () => {
  const waiting = lead('a', 'identified', 30, { nextContactOn: '2027-06-01' });
  expect(movedTo(waiting, 'replied', noon(0)).nextContactOn).toBe('2027-01-10');
  expect(movedTo(waiting, 'won', noon(0)).nextContactOn).toBeUndefined();
  expect(contactedAt(waiting, noon(0))).toMatchObject({
    stage: 'contacted',
    contactedOn: today,
    nextContactOn: '2027-01-16',
  });
});

test('the same name and company are the same lead, however they are typed', () => {
  expect(isSameLead({ name: 'Zoë  Hart', company: '' }, { name: ' zoe hart' })).toBe(true);
  expect(isSameLead({ name: 'Zoe', company: 'Acme' }, { name: 'Zoe', company: 'Apex' })).toBe(
    false,
  );
});

test('the average is of one-off work paid in the last three months, after tax', () => {
  const payments = [
    paid('project', 1800, '2026-10-10'),
    paid('project', 5000, '2026-10-09'),
    paid('project', 700, today, { status: 'owed' }),
    paid('retainer', 600, today),
  ];
  expect(oneOffAverage(payments, earning)).toBe(420);
  expect(paymentTotals(payments)).toEqual({ earned: 7400, owed: 700 });
});

test('the biggest client is found by fee or by one-off work', () => {
  const inputs = { ...earning, figures: { sideIncome: 900 } };
  expect(biggestClient([], inputs)).toMatchObject({
    sharePct: 100,
    without: { leadIncome: [], figures: { sideIncome: 900 } },
  });
  expect(biggestClient([paid('project', 3600, today)], inputs)).toMatchObject({
    leadId: 'project',
    sharePct: 67,
    without: { figures: { sideIncome: 60 } },
  });
  expect(beforeTax(1500, 25)).toBe(2000);
});

test('no amount counts twice', () => {
  const payment = fc.record({
    leadId: fc.constantFrom('project', 'retainer', 'ended'),
    amount: fc.nat(3000).map((third) => third * 3),
    status: fc.constantFrom('paid', 'owed'),
    day: fc.nat(85).map((days) => addDays(today, -days)),
  });
  const total = (some) => some.reduce((sum, { amount }) => sum + amount, 0);
  fc.assert(
    fc.property(fc.array(payment), (drawn) => {
      const payments = drawn.map((one) => ({ ...one, isMonthlyFee: one.leadId === 'ended' }));
      const oneOffs = payments.filter((one) => one.leadId === 'project' && one.status === 'paid');
      expect(oneOffAverage(payments, earning)).toBe(afterTax(total(oneOffs) / 3, 30));
      const { earned, owed } = paymentTotals(payments);
      expect(earned + owed).toBe(total(payments));
    }),
    { seed: 14 },
  );
});

const problemOf = (schema, typed) => schema.safeParse(typed).error?.issues[0].message;

test.each([
  [{ billing: '' }, 'Choose once or monthly.'],
  [{ fee: '' }, 'Enter what they pay.'],
  [{ billing: 'once', fee: '' }, 'Enter what they pay.'],
  [{ counted: '700' }, 'That is more than they pay.'],
  [{ billing: 'once', counted: 'hidden' }, undefined],
  [{ fee: '', counted: '650' }, undefined],
])('a win answered with %j: %s', (typed, problem) => {
  const answers = { billing: 'monthly', fee: '600', counted: '', status: 'owed', ...typed };
  expect(problemOf(winFormSchema('en-GB', false), answers)).toBe(problem);
});

test.each([
  [{ amount: '' }, /Enter an amount/],
  [{ amount: '0' }, /more than zero/],
  [{ day: '' }, /date/],
  [{ day: '0027-01-09' }, /year/],
  [{ day: '2027-01-10' }, /has not come yet/],
])('a payment with %j is refused', (typed, problem) => {
  const answers = { amount: '1,800', status: 'paid', day: today, ...typed };
  expect(problemOf(paymentFormSchema('en-GB', today), answers)).toMatch(problem);
});
