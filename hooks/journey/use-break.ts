import { addDays } from '@/core/days';
import { breakFormSchema, comingBreak } from '@/core/momentum/breaks';
import { reportSave } from '@/hooks/feedback';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { useProfile } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';
import { saveBreak } from '@/services/profile/details';

export const useComingBreak = () => comingBreak(useProfile().breaks ?? [], useToday());

export function useBreakForm(onDone: () => void) {
  const today = useToday();
  const coming = useComingBreak();
  const from = coming && coming.from > today ? coming.from : today;
  const draft = useDraftForm({
    draftKey: 'break',
    schema: breakFormSchema(today),
    defaults: { from, to: coming?.to ?? addDays(today, 6) },
    save: saveBreak,
    savedMessage: 'Break planned',
    onSaved: onDone,
  });

  async function end() {
    if (reportSave(await saveBreak(), 'No break is planned now')) onDone();
  }

  return { draft, today, end: coming && end };
}
