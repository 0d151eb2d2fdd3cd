import { oncePer } from '@/core/once-per';
import type { FoundPassage } from '@/core/recall';
import type { Answer } from '@/core/records/journey';
import type { Note } from '@/core/records/memory';
import type { Session } from '@/core/records/session';
import { fingerprint } from '@/core/text/fingerprint';

import { forgettingOf } from './forgetting';
import { liveNotes } from './notes';

/** The stored records that memory is made from. */
export interface Past {
  sessions: readonly Session[];
  answers: readonly Answer[];
  storedNotes: readonly Note[];
}

export const sessionsById = oncePer(
  (sessions: readonly Session[]) => new Map(sessions.map((session) => [session.id, session])),
);

export const notesOf = ({ sessions, answers, storedNotes }: Past): Note[] =>
  liveNotes(storedNotes, answers, (id) => sessionsById(sessions).has(id));

/** Leaves out what has been deleted or corrected, and the coach's replies to it. */
export function rememberedOf(found: readonly FoundPassage[], past: Past): FoundPassage[] {
  const isForgotten = forgettingOf(past.storedNotes);
  const overruled = past.storedNotes.flatMap(({ source }) =>
    source.kind === 'answer' ? source.revision : [],
  );

  function isGone({ id, kind, sourceId, text }: FoundPassage): boolean {
    if (kind === 'answer') {
      const answer = past.answers.find(({ actionId }) => actionId === id);
      if (!answer || overruled.includes(fingerprint(answer.text))) return true;
      return isForgotten({ at: answer.updatedAt, text });
    }
    const session = sessionsById(past.sessions).get(sourceId);
    return !session || isForgotten({ id, sessionId: sourceId, at: session.startedAt, text });
  }

  const gone = found.filter(isGone);
  const echoes = ({ kind, sourceId, position }: FoundPassage) =>
    kind === 'coach' &&
    gone.some((said) => said.sourceId === sourceId && said.position === position - 1);
  return found.filter((passage) => !gone.includes(passage) && !echoes(passage));
}
