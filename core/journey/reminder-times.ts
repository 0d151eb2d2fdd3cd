import dayjs from 'dayjs';

import { addDays, localDay, type Day } from '@/core/days';
import { breakOn, LONGEST_BREAK_DAYS } from '@/core/momentum/breaks';
import type { PlannedBreak } from '@/core/records/profile';

export interface TimeOfDay {
  hour: number;
  minute: number;
}

/** Someone who has not opened the app for this long is left in peace. */
const DAYS_AHEAD = 21;

/** iOS refuses a moment that has passed by the time it is scheduled. */
const LEAST_NOTICE_MS = 5000;

export const momentOn = (day: Day, { hour, minute }: TimeOfDay): Date =>
  dayjs(day).hour(hour).minute(minute).toDate();

/** One moment a day, since a repeating reminder could not skip a day that has counted. */
export function reminderTimes(
  time: TimeOfDay,
  countedDays: readonly Day[],
  now: Date,
  breaks: readonly PlannedBreak[] = [],
): Date[] {
  const days = Array.from({ length: DAYS_AHEAD + LONGEST_BREAK_DAYS }, (_, ahead) =>
    addDays(localDay(now), ahead),
  );
  return days
    .filter((day) => !breakOn(breaks, day))
    .slice(0, DAYS_AHEAD)
    .filter((day) => !countedDays.includes(day))
    .map((day) => momentOn(day, time))
    .filter((moment) => moment.getTime() - now.getTime() > LEAST_NOTICE_MS);
}
