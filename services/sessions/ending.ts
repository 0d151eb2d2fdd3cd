import { NEXT_STEP_LIMIT, type Session, type StepWording } from '@/core/records/session';
import { fail } from '@/core/result';
import { dayForStep } from '@/core/sessions/concrete-step';
import { timestamp, today } from '@/services/clock';
import { requestEnding } from '@/services/coach/gate';
import { runAlone, stopWork, workStore, type Work, type WorkResult } from '@/services/coach/work';
import { discardDraft } from '@/services/drafts';
import { countToday } from '@/services/journey/activity';
import { forgetSessionMemory, rememberSession } from '@/services/memory';
import { forgetLastRequest, messageStore, sessionStore } from '@/services/records/coach';
import type { Stored } from '@/services/storage/failure';

import { briefEnding } from './brief-ending';
import { stepDraftKey } from './next-step';
import { findOpenSession, noteActivity } from './visit';

type Closing = Pick<Session, 'kind' | 'summary' | 'nextStep' | 'nextStepDue'>;

const isOpen = async (sessionId: string) => (await findOpenSession())?.id === sessionId;

export async function closeSession(sessionId: string, closing: Closing): Promise<Stored> {
  // Both come first: once the step shows, a kill cannot cost the day, and the thread stays on screen.
  await countToday();
  noteActivity({ endedId: sessionId });
  const ended = { ...closing, endedAt: timestamp() };
  return sessionStore.update(sessionId, (session) => ({ ...session, ...ended }));
}

async function askForEnding(sessionId: string, { signal, isStale }: Work): Promise<WorkResult> {
  const brief = await briefEnding(sessionId);
  if (!brief.ok) return brief;
  const { request, messages, known } = brief.value;
  if (isStale()) return fail('dropped');
  const ending = await requestEnding(request, { signal });
  if (!ending.ok) return ending;
  const { summary } = ending.value;
  const nextStep = ending.value.nextStep.slice(0, NEXT_STEP_LIMIT);
  await discardDraft(stepDraftKey(sessionId));
  const nextStepDue = dayForStep(nextStep, messages, today());
  const closed = await closeSession(sessionId, { summary, nextStep, nextStepDue });
  // Notes are a bonus: losing them must not cost the summary or the step.
  if (closed.ok) await rememberSession(sessionId, ending.value, known);
  return closed;
}

/** Asks the coach for the summary and one next step. It never uses a free message. */
export async function endSession(sessionId: string): Promise<WorkResult> {
  if (workStore.getState().doing === 'replying') await stopWork();
  return runAlone('ending', async (work) => {
    if (!(await isOpen(sessionId))) return fail('busy');
    noteActivity();
    const ended = await askForEnding(sessionId, work);
    const wasWanted = !work.signal.aborted && !work.isStale();
    if (!ended.ok && wasWanted) noteActivity({ endingFailed: true });
    return ended;
  });
}

/** Needs no connection and no consent. */
export async function endWithOwnStep(sessionId: string, step: StepWording): Promise<Stored> {
  await stopWork();
  return closeSession(sessionId, step);
}

/** The messages go first: after a kill the session is still listed, and can be deleted again. */
export async function deleteSession(sessionId: string): Promise<Stored> {
  if (await isOpen(sessionId)) await stopWork();
  const steps = [
    () => messageStore(sessionId).removeAll(),
    forgetLastRequest,
    () => discardDraft(stepDraftKey(sessionId)),
    () => sessionStore.remove(sessionId),
  ];
  for (const step of steps) {
    const done = await step();
    if (!done.ok) return done;
  }
  return forgetSessionMemory(sessionId);
}
