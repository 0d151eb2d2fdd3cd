import type { ChatMessage } from '@/core/records/coach';
import type { Session } from '@/core/records/session';
import { fail } from '@/core/result';
import { messageStore, sessionStore } from '@/services/records/coach';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

import { isMemoryOn } from './past';

// In both of these the writes are ordered so that a kill can only withhold too much.

/**
 * Adds a message to its session. One written while memory is off is never recalled, and nor is one
 * sent `inPlaceOf` it, or a later reply in that session, which may repeat it.
 */
export async function storeMessage(
  message: ChatMessage,
  inPlaceOf = '',
): Promise<Stored<ChatMessage>> {
  const { id, sessionId, role } = message;
  const lease = storage.lease();
  const { offRecord = [] } =
    sessionStore.state.getState().records.findLast((one) => one.id === sessionId) ?? {};
  const mayRepeat = role === 'coach' ? offRecord.length > 0 : offRecord.includes(inPlaceOf);
  if (mayRepeat || !(await isMemoryOn())) {
    const marked = await sessionStore.update(sessionId, (session) => ({
      ...session,
      offRecord: [...(session.offRecord ?? []), id],
    }));
    if (!marked.ok) return marked;
  }
  return lease.isStale() ? fail('replaced') : messageStore(sessionId).add(message);
}

/** A summary and step that were drawn from a flagged reply are withheld along with it. */
export async function setFlagged(
  { id, sessionId }: ChatMessage,
  flagged: boolean,
  isBeingSummarised = false,
): Promise<Stored> {
  function withMark(session: Session): Session {
    const others = session.flaggedReplies?.filter((other) => other !== id);
    const isDrawnOn = flagged && (isBeingSummarised || session.summary !== undefined);
    return { ...session, flaggedReplies: isDrawnOn ? [...(others ?? []), id] : others };
  }
  const markSession = () => sessionStore.update(sessionId, withMark);
  const markReply = () => messageStore(sessionId).update(id, (reply) => ({ ...reply, flagged }));
  const [first, second] = flagged ? [markSession, markReply] : [markReply, markSession];
  const begun = await first();
  return begun.ok ? second() : begun;
}
