import {
  assessMomentum,
  FOLLOW_THROUGH_SESSIONS,
  MOMENTUM_DAYS,
  type Momentum,
} from '@/core/momentum';
import { useCountedDays } from '@/hooks/journey/use-counted-days';
import { usePreferences } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { sessionStore } from '@/services/records/coach';

export function useMomentum(): Momentum {
  const countedDays = useCountedDays(MOMENTUM_DAYS);
  const sessions = useRecords(sessionStore, FOLLOW_THROUGH_SESSIONS).records;
  const { weeklyTarget } = usePreferences();
  const today = useToday();
  return assessMomentum({ countedDays, sessions, weeklyTarget, today });
}
