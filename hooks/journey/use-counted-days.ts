import type { Day } from '@/core/days';
import { countedDaysOf } from '@/core/momentum/streak';
import { useRecords } from '@/hooks/storage/use-stored';
import { activityDayStore } from '@/services/records/journey';

/** Enough to fill the widest calendar. */
const CALENDAR_DAYS = 170;

/** Only the newest counted days, so that a screen costs the same after many years. */
export function useCountedDays(newest = CALENDAR_DAYS): Day[] {
  const { records } = useRecords(activityDayStore, newest);
  return countedDaysOf(records.slice(-newest));
}
