import { addDays, daysBetween, localDay, weekStart, type Day } from '@/core/days';
import type { RunwaySnapshot } from '@/core/records/runway';

export interface HeatCell {
  day: Day;
  week: number;
  /** 0 is the week's first day. */
  weekday: number;
  counted: boolean;
}

/** Every day of the last `weeks` calendar weeks, up to today. */
export function heatCells(
  countedDays: readonly Day[],
  today: Day,
  weeks: number,
  firstWeekday = 1,
): HeatCell[] {
  const first = addDays(weekStart(today, firstWeekday), -7 * (weeks - 1));
  const counted = new Set(countedDays.filter((day) => day >= first));
  return Array.from({ length: daysBetween(first, today) + 1 }, (_, offset) => {
    const day = addDays(first, offset);
    return { day, week: Math.floor(offset / 7), weekday: offset % 7, counted: counted.has(day) };
  });
}

export interface TrendPoint {
  day: Day;
  percent: number;
}

/** Salary replacement by day. A day's last figure stands, so a corrected typo leaves no spike. */
export function replacementTrend(snapshots: readonly RunwaySnapshot[]): TrendPoint[] {
  const byDay = new Map(snapshots.map(({ at, replacementPct }) => [localDay(at), replacementPct]));
  return [...byDay]
    .flatMap(([day, percent]) => (percent === null ? [] : [{ day, percent }]))
    .sort((a, b) => daysBetween(b.day, a.day));
}
