import { needsCare } from '@/core/care';
import { jobOf } from '@/core/coach/job';
import { lengthProblem } from '@/core/coach/message-length';
import { STORED_TEXT_LIMIT, type ChatMessage } from '@/core/records/coach';
import { fail, succeed, type Result } from '@/core/result';
import { COACH_LIMITS } from '@/packages/contracts/limits';
import { briefCoach, type Briefing } from '@/services/briefing/brief';
import { modelSeesDanger } from '@/services/care/model-check';
import { fillInChips, keepAnswers, type Sighting } from '@/services/changes/offer';
import { timestamp } from '@/services/clock';
import { newId } from '@/services/ids';
import { storeMessage } from '@/services/memory';
import { messageStore } from '@/services/records/coach';
import { findOpenSession, noteActivity, sessionToWriteIn } from '@/services/sessions/visit';
import type { Stored } from '@/services/storage/failure';

import { countAnswer, freeMessagesLeft } from './allowance';
import type { MessageDraft } from './draft';
import { hasConsent, requestReply } from './gate';
import { replyTextStore, runAlone, workStore } from './work';
import type { Work, WorkFailure, WorkResult } from './work';

/** A source is not shown again within this many messages. */
const SOURCES_REST_FOR = 6;

async function recentMessages(sessionId: string): Promise<ChatMessage[]> {
  const messages = messageStore(sessionId);
  await messages.load(COACH_LIMITS.messages);
  return messages.state.getState().records.slice(-COACH_LIMITS.messages);
}

/** The lead on a message's cards. A revised draft stays with the lead of the draft before it. */
function leadOf({ text }: ChatMessage, { cards, context }: Briefing, recent: ChatMessage[]) {
  const [named] = cards.flatMap(({ card }) =>
    card.kind === 'record' && card.record.kind === 'lead' ? card.record.id : [],
  );
  const isRevision = context.job !== jobOf(text);
  return isRevision ? (recent.findLast(({ role }) => role === 'coach')?.leadId ?? named) : named;
}

/** The second line of care. Nothing waits for it. */
async function askAboutDanger({ id, sessionId, text, care }: ChatMessage, { isStale }: Work) {
  if (care || !(await modelSeesDanger(text)) || isStale()) return;
  await messageStore(sessionId).update(id, (asked) => ({ ...asked, care: true }));
}

/** A reply that the user stops is kept as far as it got. */
async function fetchReply(
  message: ChatMessage,
  work: Work,
): Promise<Result<ChatMessage, WorkFailure>> {
  const [{ id: messageId, sessionId }, { signal, isStale }] = [message, work];
  const reply = { id: newId(), sessionId, role: 'coach', text: '', at: timestamp() } as const;
  workStore.setState({ reply: { ...reply, status: 'pending' } });
  const recent = await recentMessages(sessionId);
  const actionId = recent.findLast((one) => one.actionId)?.actionId;
  const shownAlready = recent.slice(-SOURCES_REST_FOR).flatMap(({ sources = [] }) => sources);
  const previous = recent.findLast(({ id, role }) => role === 'user' && id !== messageId);
  let sighting: Sighting | undefined;
  const brief = await briefCoach({
    sessionId,
    messageId,
    actionId,
    onCards: async (cards, job) => (sighting = await keepAnswers(message, previous, cards, job)),
  });
  if (!brief.ok) return brief;
  if (isStale()) return fail('dropped');

  const onText = (text: string) => replyTextStore.setState(text, true);
  const { context } = brief.value;
  const job = context.job === 'turn' ? undefined : context.job;
  if (job) workStore.setState({ reply: { ...reply, status: 'pending', job } });
  const answering = requestReply('message', context, { signal, onText });
  void askAboutDanger(message, work);
  if (sighting) void fillInChips(message, sighting, answering);
  const answer = await answering;
  const text = answer.ok ? answer.value : replyTextStore.getState();
  if (!answer.ok && (answer.error !== 'stopped' || !text)) return answer;
  return succeed({
    ...reply,
    text: text.slice(0, STORED_TEXT_LIMIT),
    status: 'sent',
    job,
    leadId: leadOf(message, brief.value, recent),
    sources: brief.value.shown.filter(({ id }) => !shownAlready.some((shown) => shown.id === id)),
    ...(!answer.ok && { stopped: true }),
  });
}

async function deliver(message: ChatMessage, work: Work): Promise<WorkResult> {
  const messages = messageStore(message.sessionId);
  const reply = await fetchReply(message, work);
  if (work.isStale()) return fail('dropped');
  const kept = reply.ok ? await storeMessage(reply.value) : reply;
  workStore.setState({ reply: undefined });
  const status = kept.ok ? 'sent' : 'failed';
  const stopped = (!kept.ok && kept.error === 'stopped') || undefined;
  const isAnswered = kept.ok && !kept.value.stopped;
  await Promise.all([
    messages.update(message.id, (asked) => ({
      ...asked,
      status,
      stopped,
      replaced: isAnswered ? undefined : asked.replaced,
    })),
    kept.ok && countAnswer(),
  ]);
  return kept;
}

/** The message is stored before it is sent, so that no failure can lose it. */
function converse(store: () => Promise<Stored<ChatMessage>>): Promise<WorkResult> {
  return runAlone('replying', async (work) => {
    if (!(await hasConsent())) return fail('no-consent');
    if ((await freeMessagesLeft()) === 0) return fail('limit');
    noteActivity();
    const message = await store();
    return message.ok ? deliver(message.value, work) : message;
  });
}

type Asking = Pick<ChatMessage, 'text' | 'actionId' | 'about' | 'chips' | 'replaced' | 'care'>;

async function storeAsked(
  { actionId, about, chips, replaced, care, ...typed }: Asking,
  inPlaceOf?: string,
): Promise<Stored<ChatMessage>> {
  const text = typed.text.trim();
  if (!text || lengthProblem(text)) return fail(text ? 'too-large' : 'invalid');
  const session = await sessionToWriteIn();
  if (!session.ok) return session;
  const message: ChatMessage = {
    id: newId(),
    sessionId: session.value.id,
    role: 'user',
    text,
    at: timestamp(),
    status: 'pending',
    actionId,
    about,
    chips,
    replaced,
    care: care || needsCare(text) || undefined,
  };
  return storeMessage(message, inPlaceOf);
}

export function sendMessage(draft: MessageDraft, onStored?: () => void): Promise<WorkResult> {
  return converse(async () => {
    const stored = await storeAsked(draft);
    if (stored.ok) onStored?.();
    return stored;
  });
}

/** That message and its reply, provided that it is the last one in an open session. */
async function lastExchange({ id, sessionId }: ChatMessage): Promise<ChatMessage[]> {
  const recent = (await findOpenSession())?.id === sessionId ? await recentMessages(sessionId) : [];
  const exchange = recent.slice(recent.findLastIndex(({ role }) => role === 'user'));
  return exchange[0]?.id === id ? exchange : [];
}

const removeEach = (exchange: readonly ChatMessage[]) =>
  Promise.all(exchange.map(({ id, sessionId }) => messageStore(sessionId).remove(id)));

/** The new words get a new id, since what is indexed or withheld of the old is known by theirs. */
export function editMessage(
  message: ChatMessage,
  text: string,
  onStored?: (edited: ChatMessage) => void,
): Promise<WorkResult> {
  return converse(async () => {
    const exchange = await lastExchange(message);
    const [old] = exchange;
    if (!old) return fail('missing');
    const chips = old.chips?.filter(({ state }) => state === 'applied');
    const replaced = exchange.length > 1 ? exchange : (old.replaced ?? exchange);
    const stored = await storeAsked(
      { ...old, text, chips, replaced, care: old.care && text === old.text },
      old.id,
    );
    if (!stored.ok) return stored;
    onStored?.(stored.value);
    await removeEach(exchange);
    return stored;
  });
}

/** Brings back the message and reply that an unanswered edit took the place of. */
export function undoEdit(message: ChatMessage): Promise<WorkResult> {
  return runAlone('replying', async () => {
    const exchange = await lastExchange(message);
    if (!exchange[0]?.replaced) return fail('missing');
    for (const old of exchange[0].replaced) {
      const back = await messageStore(message.sessionId).save(old);
      if (!back.ok) return back;
    }
    return succeed(await removeEach(exchange));
  });
}

/** The reply that there was comes back if no other arrives. */
export async function askAgain(message: ChatMessage): Promise<WorkResult> {
  let again: ChatMessage | undefined;
  const answered = await editMessage(message, message.text, (stored) => (again = stored));
  if (!answered.ok && again) await undoEdit(again);
  return answered;
}

/** A message that others have followed moves to the end, where its reply will be. */
export function retryMessage({ id, sessionId }: ChatMessage): Promise<WorkResult> {
  return converse(async () => {
    const messages = messageStore(sessionId);
    const { records } = messages.state.getState();
    // One that is still pending could not be marked as failed, since storage was full.
    const failed = records.find((message) => message.id === id && message.status !== 'sent');
    if (!failed) return fail('missing');
    const again: ChatMessage = {
      ...failed,
      at: timestamp(),
      status: 'pending',
      stopped: undefined,
    };
    if (failed === records.at(-1)) return messages.update(id, () => again);
    const moved = await storeMessage({ ...again, id: newId(), replaced: undefined }, id);
    if (moved.ok) await messages.remove(id);
    return moved;
  });
}
