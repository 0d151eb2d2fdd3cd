import { daysBetween, friendlyDay, type Day } from '@/core/days';

import { findAction } from './actions';
import type { Journey } from './standing';

/** After travel west, what was done a moment ago can be stored as tomorrow. */
const countsAsToday = (day: Day, today: Day): boolean => [0, 1].includes(daysBetween(today, day));

/** Those ticked today, in the order ticked, and the next unticked one. */
export function todaysActions({ doneOn, currentAction }: Journey, today: Day) {
  const ticked = [...doneOn]
    .filter(([, day]) => countsAsToday(day, today))
    .flatMap(([actionId]) => findAction(actionId)?.action ?? []);
  return { ticked, next: currentAction };
}

/** "Done today", "Done yesterday", "Done on 12 May". */
export function doneText(day: Day, today: Day): string {
  if (countsAsToday(day, today)) return 'Done today';
  return daysBetween(day, today) === 1 ? 'Done yesterday' : `Done on ${friendlyDay(day, today)}`;
}
