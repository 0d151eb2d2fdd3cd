import { isSameCard, type ShownCard } from '@/core/cards/show';
import { needsCare } from '@/core/care';
import { lengthProblem } from '@/core/coach/message-length';
import { STORED_TEXT_LIMIT, type ChatMessage } from '@/core/records/coach';
import { fail, succeed, type Result } from '@/core/result';
import type { CoachJob } from '@/packages/contracts';
import { COACH_LIMITS } from '@/packages/contracts/limits';
import { briefCoach } from '@/services/briefing/brief';
import { shownCards } from '@/services/cards/answer';
import { modelSeesDanger } from '@/services/care/model-check';
import { timestamp } from '@/services/clock';
import { newId } from '@/services/ids';
import { storeMessage } from '@/services/memory';
import { messageStore } from '@/services/records/coach';
import { noteActivity, sessionToWriteIn } from '@/services/sessions/visit';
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

/** A card that the message before has just shown is not shown again. */
function keepCards({ id, sessionId }: ChatMessage, previous: ChatMessage | undefined) {
  return (found: ShownCard[], job: CoachJob) => {
    const shown = found.filter(
      ({ card }) => !previous?.cards?.some((old) => isSameCard(old, card)),
    );
    if (shown.length === 0 && job === 'turn') return;
    shownCards.setState({ [id]: shown });
    const cards = shown.map(({ card }) => card);
    return messageStore(sessionId).update(id, (asked) => ({ ...asked, cards, job }));
  };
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
  const onCards = keepCards(message, previous);
  const brief = await briefCoach({ sessionId, messageId, actionId, onCards });
  if (!brief.ok) return brief;
  if (isStale()) return fail('dropped');

  const onText = (text: string) => replyTextStore.setState(text, true);
  const { context } = brief.value;
  const answering = requestReply('message', context, { signal, onText });
  void askAboutDanger(message, work);
  const answer = await answering;
  const text = answer.ok ? answer.value : replyTextStore.getState();
  if (!answer.ok && (answer.error !== 'stopped' || !text)) return answer;
  return succeed({
    ...reply,
    text: text.slice(0, STORED_TEXT_LIMIT),
    status: 'sent',
    job: context.job === 'turn' ? undefined : context.job,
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
  await Promise.all([
    messages.update(message.id, (asked) => ({ ...asked, status, stopped })),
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

export function sendMessage(draft: MessageDraft, onStored?: () => void): Promise<WorkResult> {
  return converse(async () => {
    const text = draft.text.trim();
    if (!text || lengthProblem(text)) return fail(text ? 'too-large' : 'invalid');
    const session = await sessionToWriteIn();
    if (!session.ok) return session;
    const sessionId = session.value.id;
    const stored = await storeMessage({
      id: newId(),
      sessionId,
      role: 'user',
      text,
      at: timestamp(),
      status: 'pending',
      actionId: draft.actionId,
      about: draft.about,
      care: needsCare(text) || undefined,
    });
    if (stored.ok) onStored?.();
    return stored;
  });
}

/** A message that others have followed moves to the end, where its reply will be. */
export function retryMessage({ id, sessionId }: ChatMessage): Promise<WorkResult> {
  return converse(async () => {
    const messages = messageStore(sessionId);
    const { records } = messages.state.getState();
    const failed = records.find((message) => message.id === id && message.status === 'failed');
    if (!failed) return fail('missing');
    const again: ChatMessage = {
      ...failed,
      at: timestamp(),
      status: 'pending',
      stopped: undefined,
    };
    if (failed === records.at(-1)) return messages.update(id, () => again);
    const moved = await storeMessage({ ...again, id: newId() });
    if (moved.ok) await messages.remove(id);
    return moved;
  });
}
