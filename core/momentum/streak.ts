import { addDays, dayNumber, daysBetween, type Day } from '@/core/days';
import type { ActivityDay, KnownRun } from '@/core/records/journey';

export const countedDaysOf = (days: readonly ActivityDay[]): Day[] =>
  days.filter((day) => day.counted).map((day) => day.date);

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

export function lastDayOfStreak(countedDays: readonly Day[], today: Day): Day {
  if (!countedDays.includes(today)) return addDays(today, -1);
  return countedDays.includes(addDays(today, 1)) ? addDays(today, 1) : today;
}

/** The streak in the recent days joined to a run measured earlier, or `null` if they do not meet. */
export function joinedStreak(recentDays: readonly Day[], today: Day, known: KnownRun | null) {
  if (!known) return null;
  const since = daysBetween(known.through, lastDayOfStreak(recentDays, today));
  return Math.abs(since) < streakLength(recentDays, today) ? known.length + since : null;
}
