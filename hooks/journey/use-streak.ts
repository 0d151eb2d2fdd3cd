import { useEffect } from 'react';
import { useStore } from 'zustand';

import { MOMENTUM_DAYS } from '@/core/momentum';
import { joinedStreak, streakLength } from '@/core/momentum/streak';
import { useCountedDays } from '@/hooks/journey/use-counted-days';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { measureLongStreak } from '@/services/journey/streak';
import { activityDayStore, knownRunStore } from '@/services/records/journey';

/** A little under all the recent days, since travel can store a few out of order. */
const MAY_REACH_FURTHER = MOMENTUM_DAYS - 7;

/** `null` when the days cannot be read, and while a long streak is measured for the first time. */
export function useStreak(): number | null {
  const recentDays = useCountedDays(MOMENTUM_DAYS);
  const { status } = useRecords(activityDayStore, MOMENTUM_DAYS);
  const today = useToday();
  const known = useStore(knownRunStore);
  const seen = streakLength(recentDays, today);
  const isLong = seen >= MAY_REACH_FURTHER;

  useEffect(() => {
    if (isLong) void measureLongStreak(recentDays, today);
  }, [isLong, recentDays, today, known?.through]);

  if (status !== 'ready') return null;
  return isLong ? joinedStreak(recentDays, today, known) : seen;
}
