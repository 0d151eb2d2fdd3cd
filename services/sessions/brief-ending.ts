import { ENDING_INSTRUCTION } from '@/content/prompts/ending';
import { messagesToSend } from '@/core/briefing/messages';
import { messageWindow } from '@/core/memory/visible';
import { succeed } from '@/core/result';
import { earlierText } from '@/core/sessions/earlier-turns';
import type { EndRequest } from '@/packages/contracts';
import { briefCoach } from '@/services/briefing/brief';
import { today } from '@/services/clock';
import { notesForEnding } from '@/services/memory';
import { loadIntact, loadPast } from '@/services/memory/past';
import { messageStore } from '@/services/records/coach';

/** One request for the whole session, with the turns and the known notes that went into it. */
export async function briefEnding(sessionId: string) {
  const [briefing, stored, past, known] = await Promise.all([
    briefCoach({ sessionId }),
    loadIntact(messageStore(sessionId)),
    loadPast(),
    notesForEnding(sessionId),
  ]);
  if (!briefing.ok) return briefing;
  if (!stored.ok) return stored;
  if (!past.ok) return past;

  const messages = messageWindow(stored.value, undefined, past.value, Infinity);
  const { context } = briefing.value;
  const unsent = messages.slice(0, -context.messages.length);
  const earlier = earlierText(unsent.flatMap((message) => messagesToSend([message], today())));
  const request: EndRequest = {
    ...context,
    instruction: ENDING_INSTRUCTION,
    ...(earlier && { earlier }),
    ...(known.length > 0 && { knownNotes: known.map(({ text }) => text) }),
  };
  return succeed({ request, messages, known });
}
