import { localDay, type Day } from '@/core/days';
import { MOST_CARDS } from '@/core/records/card';
import type { ChatMessage } from '@/core/records/coach';
import type { Session } from '@/core/records/session';

export type ThreadRow = { id: string } & (
  | { kind: 'day'; day: Day }
  | { kind: 'user' | 'coach' | 'cards' | 'chips' | 'failure'; message: ChatMessage }
  | { kind: 'help' }
);

/** Chips have the places that the cards leave, and the rest wait for the ending. */
export const chipsShown = ({ chips = [], cards = [], care }: ChatMessage) =>
  care ? [] : chips.slice(0, MOST_CARDS - cards.length);

/** Cards come before the reply, which takes a while. Chips, Retry and help come last, to stay in view. */
export function threadRows(messages: readonly ChatMessage[]): ThreadRow[] {
  const rows: ThreadRow[] = [];
  let lastDay: Day | undefined;
  messages.forEach((message, index) => {
    const { id, role, cards, care } = message;
    const day = localDay(message.at);
    if (day !== lastDay) rows.push({ id: `day:${id}`, kind: 'day', day });
    lastDay = day;
    rows.push({ id, kind: role, message });
    if (cards?.length && !care) rows.push({ id: `cards:${id}`, kind: 'cards', message });

    const asked = role === 'user' ? message : messages[index - 1];
    const replyFollows = role === 'user' && messages[index + 1]?.role === 'coach';
    if (!asked || replyFollows) return;
    if (chipsShown(asked).length > 0)
      rows.push({ id: `chips:${asked.id}`, kind: 'chips', message: asked });
    if (message.status === 'failed') rows.push({ id: `failure:${id}`, kind: 'failure', message });
    if (asked.care) rows.push({ id: `help:${asked.id}`, kind: 'help' });
  });
  return rows;
}

/** What became of the messages that were still waiting when the app last closed. */
export function interruptedIn(messages: readonly ChatMessage[]): ChatMessage[] {
  return messages.flatMap((message, index) => {
    if (message.status !== 'pending') return [];
    return { ...message, status: messages[index + 1]?.role === 'coach' ? 'sent' : 'failed' };
  });
}

/** Only the newest session can still be open. */
export function openSessionIn(sessions: readonly Session[]): Session | undefined {
  const newest = sessions.at(-1);
  return newest?.endedAt ? undefined : newest;
}
