import { addDays, dayNumber, daysBetween, type Day } from '@/core/days';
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

export function breakProblems({ from, to }: PlannedBreak, today: Day) {
  const [wait, length] = [daysBetween(today, from), daysBetween(from, to) + 1];
  if (!(wait >= 0 && wait <= FURTHEST_START_DAYS)) {
    return { from: 'Choose today, or a day in the coming year.' };
  }
  if (!(length >= 1)) return { to: 'Choose the first day off, or a later one.' };
  return length > LONGEST_BREAK_DAYS
    ? { to: `A break can last up to ${LONGEST_BREAK_DAYS} days.` }
    : null;
}

/** Days off that have passed stay as they were. From today on there is only `next`, if any. */
export function replanned(breaks: readonly PlannedBreak[], today: Day, next?: PlannedBreak) {
  const past = breaks
    .filter(({ from }) => from < today)
    .map(({ from, to }) => ({ from, to: to < today ? to : addDays(today, -1) }));
  return (next ? [...past, next] : past).slice(-MOST_BREAKS);
}
