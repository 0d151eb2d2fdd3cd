import { formatDay } from '@/core/days';
import { dateOf } from '@/core/days';
import type { IsForgotten } from '@/core/memory/forgetting';
import type { Mask } from '@/core/names/mask';
import type { ChatMessage, Session } from '@/core/records/coach';
import { countOf } from '@/core/text/counts';
import { clip, joined } from '@/core/text/lines';
import { COACH_LIMITS } from '@/packages/contracts/limits';

import { UNREAD, type Readable } from './readable';

const RECENT_SESSIONS = 4;
const STEP_CHARS = 450;
const SUMMARY_CHARS = 1_850;

export const hasOpenStep = (session: Session): boolean =>
  !!session.nextStep && !session.nextStepDone && !session.nextStepDropped;

export function stepStatus(session: Session): string {
  if (session.nextStepDone) return 'done';
  if (session.nextStepDropped) return 'dropped';
  const { nextStepDue: due, nextStepSlips: slips } = session;
  return joined(
    ['not done yet', due && `due ${formatDay(due)}`, slips && `put off ${countOf(slips, 'time')}`],
    ', ',
  );
}

/** The last few sessions to have ended, newest first, without what has been forgotten. */
export function recentSessions(sessions: readonly Session[], isForgotten: IsForgotten): Session[] {
  const ended: Session[] = [];
  for (let at = sessions.length - 1; at >= 0 && ended.length < RECENT_SESSIONS; at--) {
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

export function lastSessionText(recent: Readable<readonly Session[]>, mask: Mask): string {
  if (recent === UNREAD) return `Earlier sessions ${UNREAD}.`;
  const [last] = recent;
  if (!last) return '';
  const { endedAt = last.startedAt, summary, nextStep } = last;
  return joined(
    [
      `Date: ${dateOf(endedAt)}`,
      summary && `Summary: ${clip(mask(summary), SUMMARY_CHARS)}`,
      nextStep && `Next step (${stepStatus(last)}): ${clip(mask(nextStep), STEP_CHARS)}`,
    ],
    '\n',
  );
}

/** The session's last messages that the model may see, ending with the one being sent, if any. */
export function messageWindow(
  messages: readonly ChatMessage[],
  sending: ChatMessage | undefined,
  isForgotten: IsForgotten,
): ChatMessage[] {
  const window = sending ? [sending] : [];
  const end = sending ? messages.lastIndexOf(sending) : messages.length;
  for (let at = end - 1; at >= 0 && window.length < COACH_LIMITS.messages; at--) {
    const [before, message] = [messages[at - 1], messages[at]];
    if (message?.status !== 'sent' || message.flagged || !message.text.trim()) continue;
    const echoes = message.role === 'coach' && before?.role === 'user' && isForgotten(before);
    if (!echoes && !isForgotten(message)) window.unshift(message);
  }
  return window;
}
