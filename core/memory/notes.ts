import { MODULES } from '@/content/journey';
import type { Answer } from '@/core/records/journey';
import type { Note } from '@/core/records/memory';

import { withholdingOf } from './withheld';

/** Changes whenever the answer is rewritten, and holds nothing of its words. */
export const revisionOf = ({ updatedAt, text }: Answer): string =>
  `${Date.parse(updatedAt).toString(36)}-${text.length}`;

export function answerNote(answer: Answer): Note {
  const { actionId, text, updatedAt: at } = answer;
  const revision = revisionOf(answer);
  return {
    id: `${actionId}-${revision}`,
    text,
    at,
    source: { kind: 'answer', actionId, revision },
  };
}

/** One note a topic, from the answer that the user wrote last. They are derived, never stored. */
function answerNotes(answers: readonly Answer[]): Note[] {
  const latest = new Map<string, Note>();
  for (const { id, noteTopic } of MODULES.flatMap(({ actions }) => actions)) {
    const answer = noteTopic && answers.find(({ actionId }) => actionId === id);
    if (!noteTopic || !answer?.text) continue;
    const earlier = latest.get(noteTopic);
    if (earlier && Date.parse(earlier.at) > Date.parse(answer.updatedAt)) continue;
    latest.set(noteTopic, answerNote(answer));
  }
  return [...latest.values()];
}

export const replacedIn = (stored: readonly Note[]): Set<string | undefined> =>
  new Set(stored.filter(({ offered }) => !offered).map(({ replaces }) => replaces));

export const isFromSession = ({ source }: Note, sessionId: string): boolean =>
  source.kind === 'session' && source.sessionId === sessionId;

/**
 * Every note with something to say, newest first: those offered and replaced too. A stored
 * correction or deletion of an answer's note stands until the answer itself is rewritten.
 */
export function allNotes(
  stored: readonly Note[],
  answers: readonly Answer[],
  hasSession: (id: string) => boolean,
): Note[] {
  const sendable = withholdingOf(stored);
  const fromAnswers = answerNotes(answers).map(
    (derived) => stored.find(({ id }) => id === derived.id) ?? derived,
  );
  const others = stored.filter(
    ({ source }) =>
      source.kind === 'user' || (source.kind === 'session' && hasSession(source.sessionId)),
  );
  const textOf = ({ id, source, corrected, text }: Note) =>
    sendable(source.kind === 'answer' && !corrected ? 'answer' : 'note', id, text);
  return [...fromAnswers, ...others]
    .map((note) => ({ ...note, text: textOf(note) }))
    .filter(({ text }) => text)
    .reverse()
    .sort((a, b) => Date.parse(b.at) - Date.parse(a.at));
}
