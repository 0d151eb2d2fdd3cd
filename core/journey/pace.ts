import { addDays, dayNumber, daysBetween, formatDay, type Day } from '@/core/days';
import { noticeDayFor } from '@/core/leap';
import { comingBreak, LONGEST_BREAK_DAYS, numberingWithout } from '@/core/momentum/breaks';
import type { PlannedBreak, Profile } from '@/core/records/profile';
import { countOf } from '@/core/text/counts';

import type { Journey } from './standing';

const WEEK = 7;
const WINDOW_DAYS = 4 * WEEK;
/** A gap this long, and three times the usual one, was a break even if it was not planned. */
const BREAK_DAYS = 2 * WEEK;
/** Longer than the gap between the actions of someone who plans one day a week. */
const STALL_DAYS = 8;

export interface Pace {
  actionsLeft: number;
  /** The journey ends in the decision to give notice, so it aims at that day once it is known. */
  goal: 'notice date' | 'leap date';
  /** Negative once that date has passed. */
  daysToGoal: number;
  /** To finish by that date. `null` when it is under a week away, or has passed. */
  neededPerWeek: number | null;
  /** At the rate of the last four weeks. `null` in the first week, or with no tick in those four. */
  forecast: { endsOn: Day; daysToSpare: number } | null;
}

/** Oldest first. Going back over a skipped module brings the end no nearer. */
const ticksOf = ({ modules, doneOn }: Journey) =>
  modules
    .filter(({ skipped }) => !skipped)
    .flatMap(({ module: { actions, free } }) =>
      actions.flatMap(({ id }) => doneOn.get(id) ?? []).map((on) => ({ on: dayNumber(on), free })),
    )
    .sort((a, b) => a.on - b.on);

/** The day of a purchase is not kept, so the wait for it lasts until the first paid action. */
const isFreshFromPaywall = ({ current, modules }: Journey): boolean =>
  current?.module.free === false &&
  modules.every(({ module, ticked, skipped }) => module.free || (ticked === 0 && !skipped));

/** How many days before `lastDay` each tick was, leaving out locked time and breaks. */
function agesOf(journey: Journey, lastDay: Day, numberOf: (day: number) => number): number[] {
  const ticks = ticksOf(journey);
  const days = ticks.map(({ on }) => numberOf(on));
  const gaps = days.map((day, index) => day - (days[index - 1] ?? day));
  const waits = gaps.filter(Boolean).sort((a, b) => a - b);
  const longGap = Math.max(BREAK_DAYS, 3 * (waits[Math.floor((waits.length - 1) / 2)] ?? 0));
  const firstPaid = ticks.findIndex(({ free }) => !free);
  const sinceLast = numberOf(dayNumber(lastDay) + 1) - 1 - (days.at(-1) ?? 0);
  let age = isFreshFromPaywall(journey) ? 0 : sinceLast;
  return gaps
    .map((gap, index) => (index === firstPaid || gap >= longGap ? Math.min(gap, 1) : gap))
    .reverse()
    .map((gap) => (age += gap) - gap);
}

function afterWorkingDays(from: Day, count: number, breaks: readonly PlannedBreak[]): Day {
  const [next, end] = [addDays(from, 1), addDays(from, count)];
  const off = comingBreak(breaks, next);
  if (!off || off.from > end) return end;
  const daysOff = daysBetween(off.from > next ? off.from : next, off.to) + 1;
  return addDays(end, Math.min(daysOff, LONGEST_BREAK_DAYS));
}

/** `null` once the journey is finished. */
export function paceOf(
  journey: Journey,
  leapDate: Day,
  today: Day,
  { leapPlan, breaks = [] }: Pick<Profile, 'leapPlan' | 'breaks'> = {},
): Pace | null {
  const { actionsLeft, current } = journey;
  if (!current) return null;
  const ticked = ticksOf(journey).map(({ on }) => on);
  const numberOf = numberingWithout(breaks, ticked);
  // Until something is ticked today, today is one of the days still to come.
  const lastDay = ticked.some((day) => day >= dayNumber(today)) ? today : addDays(today, -1);
  const ages = agesOf(journey, lastDay, numberOf);
  const daysSeen = Math.min(WINDOW_DAYS, Math.max(...ages) + 1);
  const recent = ages.filter((age) => age < WINDOW_DAYS).length;
  const endsOn =
    daysSeen >= WEEK && recent > 0
      ? afterWorkingDays(lastDay, Math.ceil((actionsLeft * daysSeen) / recent), breaks)
      : null;
  const goalDay = noticeDayFor(leapDate, leapPlan) ?? leapDate;
  const daysToGoal = daysBetween(today, goalDay);
  const daysFree = numberOf(dayNumber(goalDay) + 1) - numberOf(dayNumber(lastDay) + 1);
  return {
    actionsLeft,
    goal: goalDay === leapDate ? 'leap date' : 'notice date',
    daysToGoal,
    neededPerWeek:
      Math.min(daysToGoal, daysFree) < WEEK ? null : Math.ceil((actionsLeft * WEEK) / daysFree),
    forecast: endsOn ? { endsOn, daysToSpare: daysBetween(endsOn, goalDay) } : null,
  };
}

/** `days` is since the last tick, or since the start when there has been none. */
export function stallOf(
  journey: Journey,
  startedOn: Day,
  today: Day,
  breaks: readonly PlannedBreak[] = [],
) {
  const { doneOn, skippedOn, currentAction: action } = journey;
  const lastMoved = [...doneOn.values(), ...(skippedOn ? [skippedOn] : [])].sort().pop();
  const numberOf = numberingWithout(breaks, []);
  const days = numberOf(dayNumber(today)) - numberOf(dayNumber(lastMoved ?? startedOn));
  return action && days >= STALL_DAYS && !isFreshFromPaywall(journey) ? { action, days } : null;
}

export function forecastText({ forecast, goal }: Pace): string | null {
  if (!forecast) return null;
  const { endsOn, daysToSpare } = forecast;
  const apart = `${countOf(Math.abs(daysToSpare), 'day')} ${daysToSpare > 0 ? 'before' : 'after'}`;
  return `At this pace you finish on ${formatDay(endsOn)}, ${daysToSpare ? apart : 'right on'} your ${goal}.`;
}

export function neededText({ actionsLeft, goal, daysToGoal, neededPerWeek }: Pace): string {
  if (neededPerWeek) {
    return `Finishing by your ${goal} takes ${countOf(neededPerWeek, 'action')} a week.`;
  }
  const soon = daysToGoal === 0 ? 'is today' : `is in ${countOf(daysToGoal, 'day')}`;
  return `Your ${goal} ${daysToGoal < 0 ? 'has passed' : soon}, with ${countOf(actionsLeft, 'action')} to go.`;
}

export const paceText = (pace: Pace): string =>
  [forecastText(pace), neededText(pace)].filter(Boolean).join(' ');
