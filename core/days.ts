import dayjs from 'dayjs';

/** A local calendar day as YYYY-MM-DD. Days sort and compare as text. */
export type Day = string;

const MS_PER_DAY = 86_400_000;

const padded = (whole: number, digits = 2) => String(whole).padStart(digits, '0');

/** The day on the device's calendar at that moment. `format` is too slow to run for every record. */
export function localDay(moment: Date | string): Day {
  const date = dayjs(moment);
  return `${padded(date.year(), 4)}-${padded(date.month() + 1)}-${padded(date.date())}`;
}

/** Days since 1970. A bare date parses as UTC, where no clock change shortens a day. */
export const dayNumber = (day: Day): number => Date.parse(day) / MS_PER_DAY;

export const daysBetween = (from: Day, to: Day): number => dayNumber(to) - dayNumber(from);

export const addDays = (day: Day, count: number): Day =>
  new Date((dayNumber(day) + count) * MS_PER_DAY).toISOString().slice(0, 10);

/** Local noon, which exists on every day in every zone. */
export const noonOf = (day: Day): Date => dayjs(day).hour(12).toDate();

/** The first day of that day's week. `firstWeekday` counts from 0 for Sunday. */
export const weekStart = (day: Day, firstWeekday = 1): Day =>
  addDays(day, -((dayjs(day).day() + 7 - firstWeekday) % 7));

export const formatDay = (day: Day, pattern = 'D MMMM YYYY'): string => dayjs(day).format(pattern);

export const dateOf = (moment: string): string => formatDay(localDay(moment));

const NEAR_DAYS: Record<number, string> = { [-1]: 'Yesterday', 0: 'Today', 1: 'Tomorrow' };

/** "Today", "12 May", or "12 May 2026" in another year. */
export function friendlyDay(day: Day, today: Day): string {
  const sameYear = day.slice(0, 4) === today.slice(0, 4);
  return NEAR_DAYS[daysBetween(today, day)] ?? formatDay(day, sameYear ? 'D MMMM' : undefined);
}
