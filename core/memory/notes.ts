import { MODULES } from '@/content/journey';
import type { Answer } from '@/core/records/journey';
import type { Note } from '@/core/records/memory';
import { fingerprint } from '@/core/text/fingerprint';

/** One note a topic, from the answer that the user wrote last. They are derived, never stored. */
function answerNotes(answers: readonly Answer[]): Note[] {
  const latest = new Map<string, Note>();
  for (const { id, noteTopic } of MODULES.flatMap(({ actions }) => actions)) {
    const answer = noteTopic && answers.find(({ actionId }) => actionId === id);
    if (!noteTopic || !answer?.text) continue;
    const earlier = latest.get(noteTopic);
    if (earlier && Date.parse(earlier.at) > Date.parse(answer.updatedAt)) continue;
    const revision = fingerprint(answer.text);
    latest.set(noteTopic, {
      id: `${id}-${revision}`,
      text: answer.text,
      at: answer.updatedAt,
      source: { kind: 'answer', actionId: id, revision },
      traces: [],
    });
  }
  return [...latest.values()];
}

/**
 * The notes that the coach has, newest first. A stored correction or deletion of an answer's note
 * stands until the answer itself is rewritten.
 */
export function liveNotes(
  stored: readonly Note[],
  answers: readonly Answer[],
  hasSession: (id: string) => boolean,
): Note[] {
  const fromAnswers = answerNotes(answers).map(
    (derived) => stored.find(({ id }) => id === derived.id) ?? derived,
  );
  const others = stored.filter(
    ({ source }) =>
      source.kind === 'user' || (source.kind === 'session' && hasSession(source.sessionId)),
  );
  return [...fromAnswers, ...others]
    .filter(({ text }) => text)
    .reverse()
    .sort((a, b) => Date.parse(b.at) - Date.parse(a.at));
}
