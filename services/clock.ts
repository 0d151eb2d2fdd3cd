import { createStore } from 'zustand/vanilla';

import { localDay, type Day } from '@/core/days';
import { composition } from '@/services/composition';

export const now = (): Date => composition.now();

/** The present moment as records store it. */
export const timestamp = (): string => now().toISOString();

let zonedDates: Intl.DateTimeFormat | undefined;

/** `null` is the JavaScript engine's own zone, which also stands in for one that it does not know. */
export function countDaysIn(timeZone: string | null): void {
  const digits = { year: 'numeric', month: '2-digit', day: '2-digit' } as const;
  try {
    zonedDates = timeZone ? new Intl.DateTimeFormat('en-US', { ...digits, timeZone }) : undefined;
  } catch {
    zonedDates = undefined;
  }
}

export function today(): Day {
  const [month, day, year] = zonedDates?.format(now()).match(/\d+/g) ?? [];
  return year ? `${year}-${month}-${day}` : localDay(now());
}

/** Today's date for screens, which must all turn over together. */
export const todayStore = createStore<Day>(today);

export const refreshToday = (): void => todayStore.setState(today(), true);
