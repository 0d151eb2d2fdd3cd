import { dayNumber, weekStart, type Day } from '@/core/days';
import type { PlannedBreak } from '@/core/records/profile';

import { breakOn, numberingWithout } from './breaks';

export const WEEK = 7;

/** Only this many of the newest active days can affect momentum. */
export const MOMENTUM_DAYS = 9 * WEEK;

/** The share of its distance from the truth that the score still has after a week. */
const WEEKLY_LAG = { rising: 0.25, falling: 0.5 };
/** By now an idle score has reached 0, so a longer gap need not be walked. */
const LONGEST_FALL = 10 * WEEK;

export interface RhythmInput {
  /** Every active day, which is more than the streak counts. */
  countedDays: readonly Day[];
  weeklyTarget: number;
  today: Day;
  breaks?: readonly PlannedBreak[];
  /** From 0 for Sunday. */
  firstWeekday?: number;
}

export type Rhythm = ReturnType<typeof rhythmOf>;

/**
 * Follows the share of the target met in the last seven days: upwards only on an active day, and
 * downwards only on an idle one. Days before the first count as met.
 */
function scoreOf(active: readonly number[], target: number, last: number): number {
  const [first] = active;
  if (first === undefined) return 0;
  const worked = new Set(active);
  const shareOn = (day: number) => {
    let met = 0;
    for (let at = day; at > day - WEEK; at -= 1) if (at < first || worked.has(at)) met += 1;
    return Math.min(1, met / target);
  };
  const [rise, fall] = [
    1 - WEEKLY_LAG.rising ** (1 / target),
    1 - WEEKLY_LAG.falling ** (1 / WEEK),
  ];
  let score = 1;
  active.forEach((day, index) => {
    score += rise * Math.max(0, shareOn(day) - score);
    const idleUntil = Math.min(active[index + 1] ?? last + 1, day + LONGEST_FALL);
    for (let idle = day + 1; idle < idleUntil; idle += 1) {
      // A day is judged as on its morning, when it could still be worked.
      score -= fall * Math.max(0, score - Math.max(shareOn(idle), shareOn(idle - 1)));
    }
  });
  return Math.round(100 * score);
}

/** Questions about a person's active days and weekly target. Days are numbers, less any break. */
export function rhythmOf(input: RhythmInput) {
  const { countedDays, weeklyTarget: target, today, breaks = [], firstWeekday } = input;
  const stored = [...new Set(countedDays.map(dayNumber))].sort((a, b) => a - b);
  // After travel west the newest stored day can be tomorrow, which then stands for today.
  const date = dayNumber(today) + (stored.includes(dayNumber(today) + 1) ? 1 : 0);
  const dates = stored.filter((day) => day <= date).slice(-MOMENTUM_DAYS);
  const weekBegan = date - ((date - dayNumber(weekStart(today, firstWeekday))) % WEEK);
  const numberOf = numberingWithout(breaks, dates);
  const [now, began, active] = [numberOf(date), numberOf(weekBegan), dates.map(numberOf)];

  const between = (from: number, to: number) =>
    active.filter((day) => day >= from && day <= to).length;
  const inWeekEnding = (last: number) => between(last - WEEK + 1, last);
  const week = { done: between(began, now), before: inWeekEnding(began - 1), target };
  const withinReach = between(began, now - 1) + (weekBegan + WEEK - date) >= target;

  return {
    now,
    active,
    target,
    week,
    inWeekEnding,
    score: scoreOf(active, target, breakOn(breaks, today) ? now - 1 : now),
    daysAway: dates.length > 0 ? date - Math.max(...dates) : null,
    /** The calendar week's target is met, or last week's was and this one's can still be. */
    onCourse: week.done >= target || (withinReach && week.before >= target),
  };
}
