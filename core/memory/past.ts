import { oncePer } from '@/core/once-per';
import type { FoundPassage } from '@/core/recall';
import type { Answer } from '@/core/records/journey';
import type { Note } from '@/core/records/memory';
import type { Session } from '@/core/records/session';
import { joined } from '@/core/text/lines';

import { allNotes, answerNote, replacedIn } from './notes';
import { withholdingOf } from './withheld';

/** The stored records that memory is made from. */
export interface Past {
  sessions: readonly Session[];
  answers: readonly Answer[];
  storedNotes: readonly Note[];
  /** Whether long-term memory is switched off now. */
  memoryOff?: boolean;
}

export const sessionsById = oncePer(
  (sessions: readonly Session[]) => new Map(sessions.map((session) => [session.id, session])),
);

export const allNotesOf = ({ sessions, answers, storedNotes }: Past): Note[] =>
  allNotes(storedNotes, answers, (id) => sessionsById(sessions).has(id));

/** The notes that the coach has, newest first. */
export function notesOf(past: Past): Note[] {
  const replaced = replacedIn(past.storedNotes);
  return allNotesOf(past).filter(({ id, offered }) => !offered && !replaced.has(id));
}

/** A session with only as much of its summary and step as may be sent. */
export function sendableEnding(session: Session, { storedNotes, memoryOff }: Past): Session {
  const { id, flaggedReplies, offRecord } = session;
  // For as long as memory stays off, the last summary and the steps are all that the coach has.
  if (flaggedReplies?.length || (offRecord && !memoryOff)) {
    return { ...session, summary: '', nextStep: '' };
  }
  const sendable = withholdingOf(storedNotes);
  return {
    ...session,
    summary: sendable('summary', id, session.summary),
    nextStep: sendable('step', id, session.nextStep),
  };
}

/** The passages without what the user has withheld, or said while long-term memory was off. */
export function rememberedOf(found: readonly FoundPassage[], past: Past): FoundPassage[] {
  const sendable = withholdingOf(past.storedNotes);

  function textOf({ id, kind, sourceId, text }: FoundPassage): string {
    if (kind === 'answer') {
      const answer = past.answers.find(({ actionId }) => actionId === id);
      if (!answer) return '';
      const kept = sendable('answer', answerNote(answer).id, answer.text);
      if (kept === answer.text) return text;
      return kept && text.includes(answer.text) ? text.replace(answer.text, () => kept) : '';
    }
    const session = sessionsById(past.sessions).get(sourceId);
    if (!session) return '';
    if (kind !== 'summary') {
      return session.endedAt && session.offRecord?.includes(id)
        ? ''
        : sendable('message', id, text);
    }
    const { summary, nextStep } = sendableEnding(session, { ...past, memoryOff: false });
    return joined([summary, nextStep && `Next step: ${nextStep}`], ' ');
  }

  return found.map((passage) => ({ ...passage, text: textOf(passage) })).filter(({ text }) => text);
}
