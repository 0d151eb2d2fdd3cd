import { ENDING_INSTRUCTION, NOTHING_SAID } from '@/content/prompts/ending';
import { COACH_PERSONA, REPLY_REMINDER } from '@/content/prompts/persona';
import { sumsFor } from '@/core/briefing/fact-sheet';
import { packMemory } from '@/core/briefing/memory';
import { profileText } from '@/core/briefing/profile';
import { UNREAD } from '@/core/briefing/readable';
import { packRecall, type RecalledSource } from '@/core/briefing/recall';
import { lastSessionText } from '@/core/briefing/sessions';
import { figureTopicOf } from '@/core/coach/figure-topic';
import { findAction } from '@/core/journey';
import { notesOf, rememberedOf, type Past } from '@/core/memory/past';
import { messageWindow, recentSessions } from '@/core/memory/visible';
import type { FoundPassage } from '@/core/recall';
import type { ChatMessage, ReplySource } from '@/core/records/coach';
import { fail, succeed } from '@/core/result';
import { joined } from '@/core/text/lines';
import type { CoachContext, EndRequest } from '@/packages/contracts';
import { COACH_LIMITS } from '@/packages/contracts/limits';
import { today } from '@/services/clock';
import { loadIntact, loadPast } from '@/services/memory/past';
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

async function remember(past: Past, talk: Conversation, lastSessionId: string) {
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
  const sendable = (found: FoundPassage[]) =>
    rememberedOf(found, past).filter((passage) => !sentElsewhere(passage));
  return { ...packMemory(notes, sendable(statements)), passages: sendable(matches) };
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

  const { longTermMemory } = situation.value;
  const past = stored.ok ? stored.value : null;
  const window = messageWindow(messages.value, sending, past);
  const ended = past ? recentSessions(past) : [];
  const isKnown = ended.length > 0 || (past && sessionStore.state.getState().status === 'ready');
  const recent = isKnown ? ended : UNREAD;

  const memory =
    past && longTermMemory
      ? await remember(past, { sessionId, window, sending }, ended[0]?.id ?? '')
      : NOTHING_REMEMBERED;
  const sent = window.map(({ role, text }) => ({ role, text }));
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
    profile: profileText({ ...situation.value, recent }),
    lastSummary: lastSessionText(recent),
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
