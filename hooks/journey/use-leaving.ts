import { addDays } from '@/core/days';
import { leavingFormSchema, TEN_YEARS } from '@/core/records/profile-form';
import { reportSave } from '@/hooks/feedback';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { useProfile } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';
import { saveLeaving } from '@/services/profile/details';

export const takeBackLeaving = async () =>
  reportSave(await saveLeaving(), 'You can set a new leap date on Home');

export function useLeavingForm() {
  const today = useToday();
  const { leapDate } = useProfile();
  const draft = useDraftForm({
    draftKey: 'leaving',
    schema: leavingFormSchema(today),
    defaults: { leftOn: leapDate < today ? leapDate : today },
    save: ({ leftOn }) => saveLeaving(leftOn),
  });
  return { draft, earliest: addDays(today, -TEN_YEARS) };
}
