import type { ChatMessage } from '@/core/records/coach';
import type { Session } from '@/core/records/session';
import { COACH_LIMITS } from '@/packages/contracts/limits';

import { sendableEnding, type Past } from './past';
import { withholdingOf } from './withheld';

const RECENT_SESSIONS = 4;

/** The last few sessions to have ended, newest first, without what is withheld. */
export function recentSessions(past: Past, most = RECENT_SESSIONS): Session[] {
  const ended: Session[] = [];
  for (let at = past.sessions.length - 1; at >= 0 && ended.length < most; at--) {
    const session = past.sessions[at];
    if (session?.endedAt) ended.push(sendableEnding(session, past));
  }
  return ended;
}

/**
 * The session's last messages that the model may see, ending with the one being sent. An ending
 * sends none, and also gets those of the user's that did not go through. Without the past there is
 * no telling what is withheld, so nothing earlier is given.
 */
export function messageWindow(
  messages: readonly ChatMessage[],
  sending: ChatMessage | undefined,
  past: Past | null,
  most: number = COACH_LIMITS.messages,
): ChatMessage[] {
  const window = sending ? [sending] : [];
  if (!past) return window;
  const sendable = withholdingOf(past.storedNotes);
  const counts = ({ role, status, flagged }: ChatMessage) =>
    !flagged && (status === 'sent' || (!sending && role === 'user'));
  const end = sending ? messages.lastIndexOf(sending) : messages.length;
  for (let at = end - 1; at >= 0 && window.length < most; at--) {
    const message = messages[at];
    if (!message || !counts(message)) continue;
    const text = sendable('message', message.id, message.text);
    if (text.trim()) window.push({ ...message, text });
  }
  return window.reverse();
}
