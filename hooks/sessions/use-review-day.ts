import { isReviewOnOffer } from '@/core/sessions/review-day';
import { reportSave } from '@/hooks/feedback';
import { usePreferences, useProfile } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';
import { savePreferences } from '@/services/profile/preferences';

import { useRecentSessions } from './use-next-step';

export const chooseReviewDay = async (reviewWeekday: number) =>
  reportSave(await savePreferences({ reviewWeekday }));

export function useReviewOffer(): boolean {
  const { status, records: sessions } = useRecentSessions();
  const { reviewWeekday } = usePreferences();
  const calendar = { today: useToday(), reviewWeekday, sessions, joinedAt: useProfile().createdAt };
  return status === 'ready' && isReviewOnOffer(calendar);
}
