import type { ChatMessage } from '@/core/records/coach';
import type { Note } from '@/core/records/memory';
import type { Session } from '@/core/records/session';

import type { Calendar } from './calendar';
import history from './history.json';

const STEP_OUTCOMES: Record<string, Partial<Session>> = {
  s08: { nextStepDone: false, nextStepDropped: true },
  s12: { nextStepDone: false },
};

/** By the message that each rests on. */
const NOTES: Record<string, string> = {
  s01m3: "Your parents' bakery was profitable, and closed when it ran out of cash.",
  s04m5: 'You charge 900 for the cash-flow check-up.',
  s07m5: 'You will not resign until you have four monthly clients, and savings stay above 10,000.',
  s08m3: 'Your monthly service is 650 a month, with no bookkeeping and no payroll.',
};

export function sampleCoaching({ moment }: Calendar) {
  const sessions = history.sessions.map(({ id, date, summary, nextStep, messages }): Session => ({
    id,
    startedAt: moment(date),
    endedAt: moment(date, messages.length),
    summary,
    nextStep,
    nextStepDone: true,
    ...STEP_OUTCOMES[id],
  }));
  const messages = history.sessions.flatMap((session) =>
    session.messages.map(({ id, role, text }, minute): ChatMessage => ({
      id,
      sessionId: session.id,
      role: role === 'user' ? 'user' : 'coach',
      text,
      at: moment(session.date, minute),
      status: 'sent',
    })),
  );
  const notes = messages.flatMap(({ id, sessionId, at }): Note[] => {
    const text = NOTES[id];
    const source: Note['source'] = { kind: 'session', sessionId, messageIds: [id] };
    return text ? [{ id: `note-${id}`, text, at, source }] : [];
  });
  return { sessions, messages, notes };
}
