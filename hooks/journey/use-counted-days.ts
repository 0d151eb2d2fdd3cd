import type { Day } from '@/core/days';
import { MOMENTUM_DAYS } from '@/core/momentum';
import { activeDaysOf, countedDaysOf } from '@/core/momentum/streak';
import { useRecords } from '@/hooks/storage/use-stored';
import { activityDayStore } from '@/services/records/journey';

export { firstWeekday } from '@/services/device/first-weekday';

/** Enough to fill the widest calendar. */
const CALENDAR_DAYS = 170;

/** Only the newest counted days, so that a screen costs the same after many years. */
export function useCountedDays(): Day[] {
  const { records } = useRecords(activityDayStore, CALENDAR_DAYS);
  return countedDaysOf(records.slice(-CALENDAR_DAYS));
}

export function useActiveDays(): Day[] {
  const { records } = useRecords(activityDayStore, MOMENTUM_DAYS);
  return activeDaysOf(records.slice(-MOMENTUM_DAYS));
}
