import { dayNumber, type Day } from '@/core/days';
import type { ActivityDay } from '@/core/records/journey';

export const countedDaysOf = (days: readonly ActivityDay[]): Day[] =>
  days.filter((day) => day.counted).map((day) => day.date);

/** Momentum counts more kinds of work than the streak does. */
export const activeDaysOf = (days: readonly ActivityDay[]): Day[] =>
  days.filter((day) => day.counted || day.effort).map((day) => day.date);

/** Consecutive counted days up to today, or up to yesterday while today is still open. */
export function streakLength(countedDays: readonly Day[], today: Day): number {
  const counted = new Set(countedDays.map(dayNumber));
  const runEndingOn = (last: number) => {
    let length = 0;
    while (counted.has(last - length)) length += 1;
    return length;
  };
  const now = dayNumber(today);
  // After travel west the newest stored day can be tomorrow, and it still belongs to the run.
  return Math.max(runEndingOn(now - 1), runEndingOn(now), runEndingOn(now + 1));
}
