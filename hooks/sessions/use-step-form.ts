import { stepWordingSchema, type Session, type StepWording } from '@/core/records/session';
import { usualStepDay } from '@/core/sessions/next-step';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { useToday } from '@/hooks/use-today';
import { stepDraftKey } from '@/services/sessions/next-step';
import type { Stored } from '@/services/storage/failure';

export type SaveStep = (sessionId: string, wording: StepWording) => Promise<Stored>;

export function useStepForm(session: Session, save: SaveStep, onSaved: () => void) {
  const today = useToday();
  const { nextStep = '', nextStepDue = '' } = session;
  return useDraftForm({
    draftKey: stepDraftKey(session.id),
    schema: stepWordingSchema(today),
    defaults: { nextStep, nextStepDue: nextStepDue < today ? usualStepDay(today) : nextStepDue },
    save: (wording) => save(session.id, wording),
    savedMessage: 'Next step saved',
    onSaved,
  });
}
