import { z } from 'zod';

import { addDays, dayNumber, daysBetween, type Day } from '@/core/days';
import { dayField } from '@/core/records/fields';
import { MOST_BREAKS, type PlannedBreak } from '@/core/records/profile';

export const LONGEST_BREAK_DAYS = 90;
const FURTHEST_START_DAYS = 365;

export const breakOn = (breaks: readonly PlannedBreak[], day: Day) =>
  breaks.find(({ from, to }) => from <= day && day <= to);

/** The break that is under way or still to come. There is at most one. */
export const comingBreak = (breaks: readonly PlannedBreak[], today: Day) =>
  breaks.find(({ to }) => to >= today);

/** Numbers the days as if those of a break were not in the calendar, unless they were worked. */
export function numberingWithout(breaks: readonly PlannedBreak[], worked: readonly number[]) {
  const off = breaks.flatMap(({ from, to }) => {
    const length = Math.min(LONGEST_BREAK_DAYS, daysBetween(from, to) + 1);
    return Array.from({ length }, (_, ahead) => dayNumber(from) + ahead);
  });
  const idle = [...new Set(off)].filter((day) => !worked.includes(day));
  return (day: number) => day - idle.filter((other) => other < day).length;
}

export const breakFormSchema = (today: Day) =>
  z
    .object({
      from: dayField.refine(
        (from) => from >= today && from <= addDays(today, FURTHEST_START_DAYS),
        'Choose today, or a day in the coming year.',
      ),
      to: dayField,
    })
    .refine(({ from, to }) => to >= from && daysBetween(from, to) < LONGEST_BREAK_DAYS, {
      path: ['to'],
      message: `A break lasts from 1 to ${LONGEST_BREAK_DAYS} days.`,
    });

/** Days off that have passed stay as they were. From today on there is only `next`, if any. */
export function replanned(breaks: readonly PlannedBreak[], today: Day, next?: PlannedBreak) {
  const past = breaks
    .filter(({ from }) => from < today)
    .map(({ from, to }) => ({ from, to: to < today ? to : addDays(today, -1) }));
  return (next ? [...past, next] : past).slice(-MOST_BREAKS);
}
