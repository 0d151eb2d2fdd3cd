import { ENDING_INSTRUCTION, NOTHING_SAID } from '@/content/prompts/ending';
import { COACH_PERSONA, REPLY_REMINDER } from '@/content/prompts/persona';
import { sumsFor } from '@/core/briefing/fact-sheet';
import { packMemory } from '@/core/briefing/memory';
import { profileText } from '@/core/briefing/profile';
import { UNREAD } from '@/core/briefing/readable';
import { packRecall, type RecalledSource } from '@/core/briefing/recall';
import { lastSessionText, messageWindow, recentSessions } from '@/core/briefing/sessions';
import { figureTopicOf } from '@/core/coach/figure-topic';
import { findAction } from '@/core/journey';
import { forgettingOf } from '@/core/memory/forgetting';
import { notesOf, rememberedOf, type Past } from '@/core/memory/past';
import { createMask, type Mask } from '@/core/names/mask';
import type { FoundPassage } from '@/core/recall';
import type { ChatMessage, ReplySource } from '@/core/records/coach';
import { fail, succeed } from '@/core/result';
import { joined } from '@/core/text/lines';
import type { CoachContext, EndRequest } from '@/packages/contracts';
import { COACH_LIMITS } from '@/packages/contracts/limits';
import { today } from '@/services/clock';
import { loadIntact, loadPast } from '@/services/memory/past';
import { loadNameBooks } from '@/services/names/books';
import { findGuideNotes } from '@/services/recall';
import { messageStore, sessionStore } from '@/services/records/coach';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

import { searchPast } from './search';
import { loadSituation } from './situation';

export interface Briefing {
  context: CoachContext;
  /** Everything in `recall`, best first within each kind. */
  sources: RecalledSource[];
  /** The few strong matches, to show under the reply. */
  shown: ReplySource[];
}

interface Occasion {
  sessionId: string;
  /** The user's message, already stored. There is none when a session is ending. */
  messageId?: string;
  /** The journey action that the user came to talk through. */
  actionId?: string;
}

interface Conversation {
  sessionId: string;
  window: ChatMessage[];
  sending: ChatMessage | undefined;
}

/** More than the window holds, since failed and flagged messages take no place in it. */
const MESSAGES_READ = 3 * COACH_LIMITS.messages;

const NOTHING_REMEMBERED = { text: '', overflow: [], sent: [], passages: [] };

async function remember(past: Past, talk: Conversation, lastSessionId: string, mask: Mask) {
  const { sessionId, window, sending } = talk;
  const own = window.filter(({ role }) => role === 'user');
  const previous = own[own.length - 2]?.text;
  const { statements, matches } = await searchPast(
    past,
    sessionId,
    { message: own[0]?.text ?? '', today: today() },
    sending && { message: sending.text, previous, today: today() },
  );

  const notes = notesOf(past);
  const sentElsewhere = ({ kind, id, sourceId }: FoundPassage) => {
    if (kind === 'summary') return id === lastSessionId;
    if (kind !== 'answer') return sourceId === sessionId && window.some((sent) => sent.id === id);
    return notes.some(({ source }) => source.kind === 'answer' && source.actionId === id);
  };
  const masked = <Item extends { text: string }>(item: Item) => ({
    ...item,
    text: mask(item.text),
  });
  const sendable = (found: FoundPassage[]) =>
    rememberedOf(found, past)
      .filter((passage) => !sentElsewhere(passage))
      .map(masked);
  return { ...packMemory(notes.map(masked), sendable(statements)), passages: sendable(matches) };
}

export async function briefCoach(occasion: Occasion): Promise<Stored<Briefing>> {
  const { sessionId, messageId, actionId = '' } = occasion;
  const lease = storage.lease();
  const [situation, messages, stored] = await Promise.all([
    loadSituation(),
    loadIntact(messageStore(sessionId), MESSAGES_READ),
    loadPast(),
  ]);
  if (!situation.ok) return situation;
  if (!messages.ok) return messages;
  const sending = messages.value.findLast(({ id }) => id === messageId);
  if (messageId && !sending) return fail('missing');

  const { profile, shareFirstName, longTermMemory } = situation.value;
  const isForgotten = forgettingOf(stored.ok ? stored.value.storedNotes : []);
  const window = messageWindow(messages.value, sending, isForgotten);
  const typed = window.flatMap(({ role, text }) => (role === 'user' ? text : []));

  // While a name that must be masked cannot be read, nothing older that the user wrote goes out.
  const books = await loadNameBooks(shareFirstName ? '' : profile.firstName);
  const mask = books ? createMask(books, typed) : (text: string) => text && `(${UNREAD})`;
  const past = books && stored.ok ? stored.value : null;
  const ended = past ? recentSessions(past.sessions, isForgotten) : [];
  const isKnown = ended.length > 0 || (past && sessionStore.state.getState().status === 'ready');
  const recent = isKnown ? ended : UNREAD;

  const memory =
    past && longTermMemory
      ? await remember(past, { sessionId, window, sending }, ended[0]?.id ?? '', mask)
      : NOTHING_REMEMBERED;
  // Replies are stored with the names put back, so with no way to mask them they stay here.
  const sendable = books ? window : window.filter(({ role }) => role === 'user');
  const sent = sendable.map(({ role, text }) => ({
    role,
    text: (role === 'coach' ? mask(text) : text).slice(0, COACH_LIMITS.replyChars),
  }));
  const topic = sending && figureTopicOf(sending.text, findGuideNotes);
  const recall = packRecall({
    message: sending?.text ?? '',
    action: findAction(actionId)?.action,
    closing: joined(
      [topic && sumsFor(topic, situation.value), memory.passages.length > 0 && REPLY_REMINDER],
      '\n',
    ),
    guide: sending ? findGuideNotes(sending.text) : [],
    passages: memory.passages,
    overflow: memory.overflow,
    alreadySent: [...memory.sent, ...sent.map(({ text }) => text)],
  });
  if (lease.isStale()) return fail('replaced');

  const context: CoachContext = {
    system: COACH_PERSONA,
    profile: profileText({ ...situation.value, recent }, mask),
    lastSummary: lastSessionText(recent, mask),
    messages: sent.length > 0 ? sent : [{ role: 'user', text: NOTHING_SAID }],
    ...(memory.text && { memory: memory.text }),
    ...(recall.text && { recall: recall.text }),
  };
  return succeed({ context, sources: recall.sources, shown: recall.shown });
}

export async function briefEnding(sessionId: string): Promise<Stored<EndRequest>> {
  const briefing = await briefCoach({ sessionId });
  if (!briefing.ok) return briefing;
  return succeed({ ...briefing.value.context, instruction: ENDING_INSTRUCTION });
}
