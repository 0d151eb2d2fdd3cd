import { stepWordingSchema, type Session, type StepWording } from '@/core/records/session';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { stepDraftKey } from '@/services/sessions/next-step';
import type { Stored } from '@/services/storage/failure';

export type SaveStep = (sessionId: string, wording: StepWording) => Promise<Stored>;

export function useStepForm(session: Session, save: SaveStep, onSaved: () => void) {
  return useDraftForm({
    draftKey: stepDraftKey(session.id),
    schema: stepWordingSchema,
    defaults: { nextStep: session.nextStep ?? '', nextStepDue: session.nextStepDue ?? '' },
    save: (wording) => save(session.id, wording),
    savedMessage: 'Next step saved',
    onSaved,
  });
}
