import type { Persona } from '@/content/personas';
import type { ChatMessage } from '@/core/records/coach';
import type { Niche } from '@/core/records/niche';
import type { Offer } from '@/core/records/offer';
import type { CallScore, OpenCall } from '@/core/records/simulation';
import { fail, succeed, type Result } from '@/core/result';
import { answeredPart, callProgress } from '@/core/tools/call';
import { readProspectLine } from '@/core/tools/reply-text';
import { readScore } from '@/core/tools/score';
import type { CoachContext } from '@/packages/contracts';
import { timestamp } from '@/services/clock';
import { discardDraft } from '@/services/drafts';
import { newId } from '@/services/ids';
import { forgetLastRequest } from '@/services/records/coach';
import { offerStore, openCallStore, simulationRunStore } from '@/services/records/tools';
import type { Stored } from '@/services/storage/failure';

import { liveLink, removeAfter } from './links';

/** What the user has typed and not yet said. */
export const TURN_DRAFT = 'simulator/turn';

const message = (
  sessionId: string,
  role: ChatMessage['role'],
  text: string,
  status: ChatMessage['status'] = 'sent',
): ChatMessage => ({ id: newId(), sessionId, role, text, at: timestamp(), status });

/** A call that is already under way is never replaced. */
export function startCall(persona: Persona, offer: Offer, buyer?: Niche): Promise<Stored> {
  const id = newId();
  const transcript = [message(id, 'coach', persona.greeting)];
  return openCallStore.update(
    (open) => open ?? { id, persona: persona.id, offer, buyer, transcript },
  );
}

async function changeTranscript(
  change: (call: OpenCall) => ChatMessage[],
): Promise<Stored<OpenCall>> {
  const saved = await openCallStore.update((call) => call && { ...call, transcript: change(call) });
  if (!saved.ok) return saved.error === 'invalid' ? fail('too-large') : saved;
  return saved.value ? succeed(saved.value) : fail('missing');
}

/** A turn is pending until it is answered. More words before then join it, and cost no turn. */
export const sayTurn = (text: string) =>
  changeTranscript(({ id, transcript }) => {
    const unanswered = transcript.filter(({ status }) => status !== 'sent');
    const words = [...unanswered.map((turn) => turn.text), text.trim()].join('\n');
    return [...answeredPart(transcript), message(id, 'user', words, 'pending')];
  });

export const hearProspect = (reply: string) =>
  changeTranscript(({ id, transcript }) => {
    const turn = transcript.at(-1);
    if (turn?.status !== 'pending') return transcript;
    const answer = message(id, 'coach', readProspectLine(reply));
    return [...answeredPart(transcript), { ...turn, status: 'sent' }, answer];
  });

/** `ask` gives `null` for a request that failed. A reply without a score is asked for again. */
export async function fetchScore(
  requests: CoachContext[],
  ask: (request: CoachContext) => Promise<string | null>,
): Promise<Result<CallScore, 'unanswered' | 'no-score'>> {
  for (const request of requests) {
    const reply = await ask(request);
    if (reply === null) return fail('unanswered');
    const score = readScore(reply);
    if (score) return succeed(score);
  }
  return fail('no-score');
}

async function closeCall(): Promise<Stored> {
  const closed = await openCallStore.update(() => null);
  return closed.ok ? discardDraft(TURN_DRAFT) : closed;
}

export async function discardCall(): Promise<Stored> {
  const forgotten = await forgetLastRequest();
  return forgotten.ok ? closeCall() : forgotten;
}

/** The run is written before the call is closed, and has its id, so a kill loses and doubles nothing. */
export async function finishCall(call: OpenCall, score: CallScore): Promise<Stored> {
  if (!callProgress(call.transcript).canScore) return fail('invalid');
  const saved = await simulationRunStore.add({
    ...score,
    id: call.id,
    offerId: await liveLink(offerStore, call.offer.id),
    offerName: call.offer.name,
    persona: call.persona,
    // A closing line needs no answer.
    transcript: call.transcript.map((line) => ({ ...line, status: 'sent' })),
    at: timestamp(),
  });
  return saved.ok ? closeCall() : saved;
}

const withFlag = (transcript: ChatMessage[], lineId: string, flagged: boolean) =>
  transcript.map((line) => (line.id === lineId ? { ...line, flagged } : line));

export const flagCallLine = (lineId: string, flagged: boolean) =>
  changeTranscript(({ transcript }) => withFlag(transcript, lineId, flagged));

export const flagRunLine = (runId: string, lineId: string, flagged: boolean) =>
  simulationRunStore.update(runId, (run) => ({
    ...run,
    transcript: withFlag(run.transcript, lineId, flagged),
  }));

export const flagRunFeedback = (runId: string, feedbackFlagged: boolean) =>
  simulationRunStore.update(runId, (run) => ({ ...run, feedbackFlagged }));

export const removeRun = (id: string): Promise<Stored> => removeAfter([], simulationRunStore, id);
