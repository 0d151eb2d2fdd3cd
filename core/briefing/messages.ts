import { dateOf, localDay, type Day } from '@/core/days';
import type { ChatMessage } from '@/core/records/coach';
import type { CoachMessage } from '@/packages/contracts';
import { COACH_LIMITS } from '@/packages/contracts/limits';

/** The request's `messages`. Words from an earlier day are dated, since their "tomorrow" has passed. */
export function messagesToSend(
  window: readonly ChatMessage[],
  today: Day,
  opening?: string,
): CoachMessage[] {
  const turns = window.map(({ role, text, at }) => ({
    role,
    text: role === 'user' && localDay(at) < today ? `(Said on ${dateOf(at)}) ${text}` : text,
  }));
  if (opening && turns.length > 0) turns.unshift({ role: 'coach', text: opening });
  let room = COACH_LIMITS.wireMessageChars;
  return turns
    .slice(-COACH_LIMITS.messages)
    .reverse()
    .filter(({ text }) => (room -= text.length) >= 0)
    .reverse();
}
