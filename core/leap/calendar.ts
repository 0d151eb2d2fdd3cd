import dayjs from 'dayjs';

import { localDay, noonOf, type Day } from '@/core/days';
import type { LeapPlan } from '@/core/records/leap-plan';

/** A month on from 31 January is the last day of February. */
export const shiftDay = (day: Day, count: number, unit: 'week' | 'month' = 'month'): Day =>
  localDay(dayjs(noonOf(day)).add(count, unit).toDate());

const monthNumber = (day: Day) => Number(day.slice(0, 4)) * 12 + Number(day.slice(5, 7));

/** By the calendar: from any day of January to any day of March is 2. */
export const monthsBetween = (from: Day, to: Day): number => monthNumber(to) - monthNumber(from);

export function wholeMonthsBetween(from: Day, to: Day): number {
  const months = monthsBetween(from, to);
  return shiftDay(from, months) > to ? months - 1 : months;
}

/** The day to give notice in order to leave on that day. `null` with no notice period given. */
export const noticeDayFor = (leaveOn: Day, plan: LeapPlan | undefined): Day | null =>
  plan?.notice ? shiftDay(leaveOn, -plan.notice.count, plan.notice.unit) : null;
