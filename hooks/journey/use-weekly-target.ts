import { reportSave } from '@/hooks/feedback';
import { usePreferences } from '@/hooks/profile/use-profile';
import { savePreferences } from '@/services/profile/preferences';

const setTarget = async (weeklyTarget: number) =>
  reportSave(await savePreferences({ weeklyTarget }));

export function useWeeklyTarget() {
  return { target: usePreferences().weeklyTarget, setTarget };
}
