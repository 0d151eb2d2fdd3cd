import { NOTHING_SAID } from '@/content/prompts/ending';
import { COACH_PERSONA } from '@/content/prompts/persona';
import { aimOf } from '@/core/briefing/aim';
import { packMemory } from '@/core/briefing/memory';
import { messagesToSend } from '@/core/briefing/messages';
import { profileText } from '@/core/briefing/profile';
import { readOr } from '@/core/briefing/readable';
import { packRecall, type RecalledSource } from '@/core/briefing/recall';
import { recordsText } from '@/core/briefing/records';
import { lastSessionText } from '@/core/briefing/sessions';
import { cardText, type ShownCard } from '@/core/cards/show';
import { withChangesMade } from '@/core/changes/words';
import { findAction } from '@/core/journey';
import { notesOf, rememberedOf, type Past } from '@/core/memory/past';
import { messageWindow } from '@/core/memory/visible';
import type { FoundPassage } from '@/core/recall';
import type { ChatMessage, ReplySource } from '@/core/records/coach';
import type { RecordRef } from '@/core/records/reference';
import { fail, succeed } from '@/core/result';
import type { CoachContext, CoachJob } from '@/packages/contracts';
import { COACH_LIMITS } from '@/packages/contracts/limits';
import { answerFromDevice } from '@/services/cards/answer';
import { loadIntact } from '@/services/memory/past';
import { refreshRecall } from '@/services/recall';
import { messageStore } from '@/services/records/coach';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

import { loadSituation } from './situation';
import { statementsFor } from './statements';

export interface Briefing {
  context: CoachContext;
  cards: ShownCard[];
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
  /** Hears of the cards before the request is put together. */
  onCards?(cards: ShownCard[], job: CoachJob): unknown;
}

/** More than the window holds, since failed and flagged messages take no place in it. */
const MESSAGES_READ = 3 * COACH_LIMITS.messages;
/** An attached record goes with this many messages, so that it can be talked over. */
const ATTACHED_FOR = 7;

const NOTHING_REMEMBERED = { text: '', overflow: [], sent: [], passages: [] };

function remember(
  past: Past,
  statements: FoundPassage[],
  passages: FoundPassage[],
  sentIds: readonly unknown[],
) {
  const notes = notesOf(past);
  const isNew = ({ kind, id }: FoundPassage) =>
    kind === 'answer'
      ? !notes.some(({ source }) => source.kind === 'answer' && source.actionId === id)
      : !sentIds.includes(id);
  return {
    ...packMemory(notes, rememberedOf(statements, past).filter(isNew)),
    passages: passages.filter(isNew),
  };
}

/** A lead's note goes only with the message that it was attached to. */
function attachedTo(recent: readonly ChatMessage[], sending?: ChatMessage): RecordRef | undefined {
  const earlier = recent.slice(-ATTACHED_FOR).findLast(({ about }) => about)?.about;
  return sending?.about ?? (earlier && { ...earlier, whole: earlier.kind !== 'lead' });
}

export async function briefCoach(occasion: Occasion): Promise<Stored<Briefing>> {
  const { sessionId, messageId, actionId = '' } = occasion;
  const lease = storage.lease();
  let isIndexed = false;
  void refreshRecall().then(() => (isIndexed = true));
  const messages = await loadIntact(messageStore(sessionId), MESSAGES_READ);
  if (!messages.ok) return messages;
  const sending = messages.value.findLast(({ id }) => id === messageId);
  if (messageId && !sending) return fail('missing');
  const about = attachedTo(messages.value, sending);
  const loaded = await loadSituation({ everyCall: about?.kind === 'call' });
  if (!loaded.ok) return loaded;

  const situation = loaded.value;
  const { past, recent, longTermMemory, today } = situation;
  const window = messageWindow(messages.value, sending, past);
  const answer = sending && (await answerFromDevice(sending, situation, window));
  if (answer) await occasion.onCards?.(answer.cards, answer.sense.job);

  let memory: ReturnType<typeof remember> = NOTHING_REMEMBERED;
  if (past && longTermMemory) {
    const first = window.find(({ role }) => role === 'user');
    const matches = first?.id === messageId ? answer?.matches : undefined;
    const statements = await statementsFor(past, {
      sessionId,
      message: first?.text ?? '',
      matches,
      isIndexed: () => isIndexed,
    });
    const sentIds = [readOr(recent, [])[0], ...window].map((sent) => sent?.id);
    memory = remember(past, statements, answer?.passages ?? [], sentIds);
  }
  const sent = messagesToSend(
    sending ? withChangesMade(window, situation) : window,
    today,
    past?.sessions.findLast(({ id }) => id === sessionId)?.opening,
  );
  const recall = packRecall({
    message: sending?.text ?? '',
    action: findAction(actionId)?.action,
    guide: answer?.guide ?? [],
    passages: memory.passages,
    overflow: memory.overflow,
    alreadySent: [...memory.sent, ...sent.map(({ text }) => text)],
  });
  if (lease.isStale()) return fail('replaced');

  const cards = answer?.cards ?? [];
  const records = answer && recordsText(answer.sense, about, situation);
  const outline = answer?.sense.outline;
  const context: CoachContext = {
    system: COACH_PERSONA,
    profile: profileText(situation),
    lastSummary: lastSessionText(recent),
    messages: sent.length > 0 ? sent : [{ role: 'user', text: NOTHING_SAID }],
    ...(memory.text && { memory: memory.text }),
    ...(recall.text && { recall: recall.text }),
    ...(answer && { job: answer.sense.job, aim: aimOf(answer.sense, cards) }),
    ...(cards.length > 0 && { facts: cards.map(cardText) }),
    ...(records && { records }),
    ...(outline && { outline }),
  };
  // A card already leads to its source.
  return succeed({
    context,
    cards,
    sources: recall.sources,
    shown: cards.length > 0 ? [] : recall.shown,
  });
}
