import { execFileSync } from 'node:child_process';

import * as fc from 'fast-check';

import { addDays, daysBetween, friendlyDay } from '@/core/days';
import { leapCountdown } from '@/core/figures/countdown';
import { heatCells } from '@/core/figures/progress';
import { streakLength } from '@/core/momentum/streak';
import { leapDateRule } from '@/core/records/profile-form';

/** A process has one time zone, so each zone gets its own. */
function inZone(zone, expression) {
  const script = `const rules = { ...require('./core/days'), ...require('./core/momentum/streak'), ...require('./core/figures/countdown') };
    console.log(JSON.stringify(${expression}))`;
  const env = { ...process.env, TZ: zone };
  return JSON.parse(
    execFileSync(process.execPath, ['-r', 'tsx/cjs', '-e', script], { env, encoding: 'utf8' }),
  );
}

test.each([
  ['Europe/Berlin', '2027-03-28T22:30:00Z', '2027-03-29'],
  ['Asia/Kolkata', '2027-01-06T20:00:00Z', '2027-01-07'],
  ['America/Los_Angeles', '2027-01-08T07:30:00Z', '2027-01-07'],
  ['America/Santiago', '2027-09-05T04:00:00Z', '2027-09-05'],
])('in %s, %s is %s, and clock changes lose no day', (zone, moment, day) => {
  const results = inZone(
    zone,
    `[
    rules.localDay('${moment}'),
    rules.localDay(rules.noonOf('${day}')),
    rules.streakLength(['2027-03-27', '2027-03-28', '2027-03-29'], '2027-03-29'),
    rules.leapCountdown('2027-04-07', '2027-01-07').label,
  ]`,
  );
  expect(results).toEqual([day, day, 3, '90 days']);
});

describe('the streak', () => {
  const days = ['2027-01-02', '2027-01-05', '2027-01-06', '2027-01-07'];

  test.each([
    ['ends today', '2027-01-07', 3],
    ['ends yesterday while today is open', '2027-01-08', 3],
    ['is gone after a missed day', '2027-01-09', 0],
    ['holds after travel west', '2027-01-06', 3],
  ])('%s', (_case, today, length) => {
    expect(streakLength(days, today)).toBe(length);
  });

  test('never shrinks when a day is counted', () => {
    const today = '2028-03-01';
    const day = fc.integer({ min: -8, max: 1 }).map((offset) => addDays(today, offset));
    fc.assert(
      fc.property(fc.array(day), day, (counted, another) => {
        expect(streakLength([another, ...counted], today)).toBeGreaterThanOrEqual(
          streakLength(counted, today),
        );
      }),
      { seed: 3 },
    );
  });
});

test.each([
  ['2027-04-06', '1 day'],
  ['2027-04-07', 'Leap day is today'],
  ['2027-04-08', 'Leap day reached'],
])('on %s the countdown to 7 April reads %j', (today, label) => {
  expect(leapCountdown('2027-04-07', today).label).toBe(label);
});

test('a leap date is today or later, unless it is the one already saved', () => {
  const accepts = (date) => leapDateRule('2027-01-07', '2026-12-01').safeParse(date).success;
  expect(['2027-01-07', '2026-12-01', '2027-01-06', '2027-02-30', ''].map(accepts)).toEqual([
    true,
    true,
    false,
    false,
    false,
  ]);
});

test('days are named as people say them', () => {
  const names = ['2027-01-07', '2027-01-06', '2027-05-12', '2026-05-12'].map((day) =>
    friendlyDay(day, '2027-01-07'),
  );
  expect(names).toEqual(['Today', 'Yesterday', '12 May', '12 May 2026']);
  expect(daysBetween('2028-02-28', '2028-03-01')).toBe(2);
});

test('the calendar runs from a Monday to today', () => {
  const cells = heatCells(['2026-12-01', '2027-01-03'], '2027-01-07', 2);
  expect([cells[0].day, cells.at(-1).day]).toEqual(['2026-12-28', '2027-01-07']);
  expect(cells.filter((cell) => cell.counted)).toEqual([
    { day: '2027-01-03', week: 0, weekday: 6, counted: true },
  ]);
});
