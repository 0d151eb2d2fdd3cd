import { getCalendars } from 'expo-localization';

/** The day on which the user's week starts, from 0 for Sunday. The phone counts from 1. */
export const firstWeekday = (): number => (getCalendars()[0].firstWeekday ?? 2) - 1;
