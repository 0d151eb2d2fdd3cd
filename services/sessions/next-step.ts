import type { StepWording } from '@/core/records/session';
import { withStepAnswer, withStepWording, type StepAnswer } from '@/core/sessions/next-step';
import { oldSteps } from '@/core/sessions/open-steps';
import { today } from '@/services/clock';
import { countEffort } from '@/services/journey/activity';
import { sessionStore } from '@/services/records/coach';

export const stepDraftKey = (sessionId: string) => `coach/step/${sessionId}`;

/** No answer opens the step again. */
export async function answerStep(sessionId: string, answer: StepAnswer | undefined) {
  const saved = await sessionStore.update(sessionId, (one) => withStepAnswer(one, answer, today()));
  if (saved.ok && answer === 'done') await countEffort();
  return saved;
}

export const rewordStep = (sessionId: string, wording: StepWording) =>
  sessionStore.update(sessionId, (session) => withStepWording(session, wording, today()));

/** Of the steps that were asked about, drops those that are still old and open. */
export async function letGo(askedIds: readonly string[]): Promise<void> {
  const released = { nextStepDropped: true, nextStepLetGo: true };
  for (const { id } of oldSteps(sessionStore.state.getState().records, today())) {
    if (askedIds.includes(id)) await sessionStore.update(id, (one) => ({ ...one, ...released }));
  }
}
