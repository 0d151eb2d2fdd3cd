import { addDays, daysBetween, formatDay, type Day } from '@/core/days';
import { countOf } from '@/core/text/counts';

import type { Journey } from './standing';

const WEEK = 7;
const WINDOW_DAYS = 4 * WEEK;

export interface Pace {
  actionsLeft: number;
  /** Negative once the leap date has passed. */
  daysToLeap: number;
  /** To finish by the leap date. `null` when that is under a week away, or has passed. */
  neededPerWeek: number | null;
  /** At the rate of the last four weeks. `null` in the first week, or with no tick in those four. */
  forecast: { endsOn: Day; daysToSpare: number } | null;
}

/** `null` once the journey is finished. */
export function paceOf({ doneOn, actionsLeft }: Journey, leapDate: Day, today: Day): Pace | null {
  if (actionsLeft === 0) return null;
  const ticks = [...doneOn.values()];
  // Until something is ticked today, today is one of the days still to come.
  const lastDay = ticks.some((day) => day >= today) ? today : addDays(today, -1);
  const ages = ticks.map((day) => daysBetween(day, lastDay));
  const daysSeen = Math.min(WINDOW_DAYS, Math.max(...ages) + 1);
  const recent = ages.filter((age) => age < WINDOW_DAYS).length;
  const endsOn =
    daysSeen >= WEEK && recent > 0
      ? addDays(lastDay, Math.ceil((actionsLeft * daysSeen) / recent))
      : null;
  const daysToLeap = daysBetween(today, leapDate);
  return {
    actionsLeft,
    daysToLeap,
    neededPerWeek:
      daysToLeap < WEEK ? null : Math.ceil((actionsLeft * WEEK) / daysBetween(lastDay, leapDate)),
    forecast: endsOn ? { endsOn, daysToSpare: daysBetween(endsOn, leapDate) } : null,
  };
}

export function forecastText({ forecast }: Pace): string | null {
  if (!forecast) return null;
  const { endsOn, daysToSpare } = forecast;
  const apart = `${countOf(Math.abs(daysToSpare), 'day')} ${daysToSpare > 0 ? 'before' : 'after'}`;
  return `At this pace you finish on ${formatDay(endsOn)}, ${daysToSpare ? apart : 'right on'} your leap date.`;
}

export function neededText({ actionsLeft, daysToLeap, neededPerWeek }: Pace): string {
  if (neededPerWeek) {
    return `Finishing by your leap date takes ${countOf(neededPerWeek, 'action')} a week.`;
  }
  const soon = daysToLeap === 0 ? 'is today' : `is in ${countOf(daysToLeap, 'day')}`;
  return `Your leap date ${daysToLeap < 0 ? 'has passed' : soon}, with ${countOf(actionsLeft, 'action')} to go.`;
}

export const paceText = (pace: Pace): string =>
  [forecastText(pace), neededText(pace)].filter(Boolean).join(' ');
