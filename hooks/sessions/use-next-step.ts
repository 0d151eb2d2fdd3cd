import type { StepWording } from '@/core/records/session';
import type { StepAnswer } from '@/core/sessions/next-step';
import { STEP_SESSIONS, stepsForHome } from '@/core/sessions/open-steps';
import { reportSave } from '@/hooks/feedback';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { hapticSuccess } from '@/services/device/haptics';
import { sessionStore } from '@/services/records/coach';
import { answerStep, rewordStep } from '@/services/sessions/next-step';

export { rewordStep, stepDraftKey } from '@/services/sessions/next-step';

export const useRecentSessions = () => useRecords(sessionStore, STEP_SESSIONS);

export const useHomeSteps = () => stepsForHome(useRecentSessions().records, useToday());

export async function giveStepAnswer(sessionId: string, answer: StepAnswer | undefined) {
  if (reportSave(await answerStep(sessionId, answer)) && answer === 'done') hapticSuccess();
}

export const changeStep = async (sessionId: string, wording: StepWording) =>
  reportSave(await rewordStep(sessionId, wording), 'Step saved');
