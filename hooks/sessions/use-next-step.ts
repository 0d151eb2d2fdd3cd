import { hasStep, type SessionWithStep, type StepAnswer } from '@/core/sessions/next-step';
import { reportSave } from '@/hooks/feedback';
import { useRecords } from '@/hooks/storage/use-stored';
import { hapticSuccess } from '@/services/device/haptics';
import { sessionStore } from '@/services/records/coach';
import { answerStep } from '@/services/sessions/next-step';

export { rewordStep } from '@/services/sessions/next-step';

/** The newest sessions: enough to hold an open one and the one before it. */
export const useRecentSessions = () => useRecords(sessionStore, 2);

export function useNextStep(): SessionWithStep | undefined {
  const latest = useRecentSessions().records.findLast(hasStep);
  return latest?.nextStepDropped ? undefined : latest;
}

export async function giveStepAnswer(sessionId: string, answer: StepAnswer | undefined) {
  if (reportSave(await answerStep(sessionId, answer)) && answer === 'done') hapticSuccess();
}
