import type { Past } from '@/core/memory/past';
import { lastingStatements, type FoundPassage } from '@/core/recall';
import { today } from '@/services/clock';
import { findPassages } from '@/services/recall';

/** Chosen once a session, so that the start of the prompt stays the same from turn to turn. */
let held: { sessionId: string; answers: Past['answers']; statements: FoundPassage[] } | undefined;

interface Opening {
  sessionId: string;
  message: string;
  /** What the search has found, if that message is the one being sent. */
  matches?: FoundPassage[];
  /** A choice made from half an index is not held. */
  isIndexed(): boolean;
}

/** The user's statements that go with every request of a session, chosen for its first message. */
export async function statementsFor(
  { answers }: Past,
  { sessionId, message, matches, isIndexed }: Opening,
) {
  // Replacing all the data reloads the answers too, so nothing is held across an import.
  if (held?.sessionId === sessionId && held.answers === answers) return held.statements;
  const found = matches ?? (await findPassages({ message, today: today() }));
  const statements = lastingStatements(found.filter(({ sourceId }) => sourceId !== sessionId));
  held = isIndexed() ? { sessionId, answers, statements } : undefined;
  return statements;
}
