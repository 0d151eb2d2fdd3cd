import { useEffect } from 'react';

import { MOMENTUM_DAYS } from '@/core/momentum';
import { countedDaysOf, streakLength } from '@/core/momentum/streak';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { activityDayStore } from '@/services/records/journey';

/** Travel can store a few days out of order. */
const STRAY_DAYS = 7;

/** `null` when the days cannot be read, and while a long streak's older days are on their way. */
export function useStreak(): number | null {
  const { status, records, hasOlder } = useRecords(activityDayStore, MOMENTUM_DAYS);
  const streak = streakLength(countedDaysOf(records), useToday());
  const reachesFurther = hasOlder && streak >= records.length - STRAY_DAYS;

  useEffect(() => {
    if (reachesFurther) void activityDayStore.load();
  }, [reachesFurther]);

  return status === 'ready' && !reachesFurther ? streak : null;
}
