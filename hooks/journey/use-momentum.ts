import { assessMomentum, FOLLOW_THROUGH_SESSIONS, type Momentum } from '@/core/momentum';
import { reportSave } from '@/hooks/feedback';
import { useActiveDays } from '@/hooks/journey/use-counted-days';
import { usePreferences, useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { firstWeekday } from '@/services/device/first-weekday';
import { countEffort } from '@/services/journey/activity';
import { sessionStore } from '@/services/records/coach';

export function useMomentum(): Momentum {
  const countedDays = useActiveDays();
  const sessions = useRecords(sessionStore, FOLLOW_THROUGH_SESSIONS).records;
  const { weeklyTarget } = usePreferences();
  const { breaks } = useProfile();
  const today = useToday();
  return assessMomentum({
    countedDays,
    sessions,
    weeklyTarget,
    today,
    breaks,
    firstWeekday: firstWeekday(),
  });
}

export const countClientWork = async () => reportSave(await countEffort(), 'Today counts');
