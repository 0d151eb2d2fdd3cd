import type { StepWording } from '@/core/records/session';
import { withStepAnswer, withStepWording, type StepAnswer } from '@/core/sessions/next-step';
import { today } from '@/services/clock';
import { sessionStore } from '@/services/records/coach';

export const stepDraftKey = (sessionId: string) => `coach/step/${sessionId}`;

/** No answer opens the step again. */
export const answerStep = (sessionId: string, answer: StepAnswer | undefined) =>
  sessionStore.update(sessionId, (session) => withStepAnswer(session, answer, today()));

export const rewordStep = (sessionId: string, wording: StepWording) =>
  sessionStore.update(sessionId, (session) => withStepWording(session, wording, today()));
