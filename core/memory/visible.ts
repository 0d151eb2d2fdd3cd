import type { ChatMessage } from '@/core/records/coach';
import type { Session } from '@/core/records/session';
import { COACH_LIMITS } from '@/packages/contracts/limits';

import { forgettingOf } from './forgetting';
import type { Past } from './past';

const RECENT_SESSIONS = 4;

/** The last few sessions to have ended, newest first, without what has been forgotten. */
export function recentSessions({ sessions, storedNotes }: Past, most = RECENT_SESSIONS): Session[] {
  const isForgotten = forgettingOf(storedNotes);
  const ended: Session[] = [];
  for (let at = sessions.length - 1; at >= 0 && ended.length < most; at--) {
    const session = sessions[at];
    if (!session?.endedAt) continue;
    const said = { sessionId: session.id, at: session.startedAt };
    const { summary = '', nextStep = '' } = session;
    ended.push({
      ...session,
      summary: isForgotten({ ...said, id: session.id, text: summary }) ? '' : summary,
      nextStep: isForgotten({ ...said, text: nextStep }) ? '' : nextStep,
    });
  }
  return ended;
}

/** The session's last messages that the model may see, ending with the one being sent, if any. */
export function messageWindow(
  messages: readonly ChatMessage[],
  sending: ChatMessage | undefined,
  past: Past | null,
  most: number = COACH_LIMITS.messages,
): ChatMessage[] {
  const isForgotten = forgettingOf(past?.storedNotes ?? []);
  const window = sending ? [sending] : [];
  const end = sending ? messages.lastIndexOf(sending) : messages.length;
  for (let at = end - 1; at >= 0 && window.length < most; at--) {
    const [before, message] = [messages[at - 1], messages[at]];
    if (message?.status !== 'sent' || message.flagged || !message.text.trim()) continue;
    const echoes = message.role === 'coach' && before?.role === 'user' && isForgotten(before);
    if (!echoes && !isForgotten(message)) window.unshift(message);
  }
  return window;
}
