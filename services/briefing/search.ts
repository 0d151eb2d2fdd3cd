import type { Past } from '@/core/memory/past';
import { lastingStatements, type FoundPassage, type RecallQuery } from '@/core/recall';
import { findPassages, refreshRecall } from '@/services/recall';

interface Held {
  sessionId: string;
  answers: Past['answers'];
  statements: FoundPassage[];
}

/** Chosen once a session, so that the start of the prompt stays the same from turn to turn. */
let held: Held | undefined;

/**
 * The statements that hold for the session, chosen for its opening message, and the passages that
 * match `query`, if there is one.
 */
export async function searchPast(
  { answers }: Past,
  sessionId: string,
  opening: RecallQuery,
  query: RecallQuery | undefined,
) {
  let isIndexed = false;
  void refreshRecall().then(() => (isIndexed = true));
  const matches = query ? await findPassages(query) : [];
  // Replacing all the data reloads the answers too, so nothing is held across an import.
  if (held?.sessionId === sessionId && held.answers === answers) {
    return { statements: held.statements, matches };
  }

  const isOpening = query?.message === opening.message && !query.previous;
  const found = isOpening ? matches : await findPassages(opening);
  const statements = lastingStatements(found.filter(({ sourceId }) => sourceId !== sessionId));
  held = isIndexed ? { sessionId, answers, statements } : undefined;
  return { statements, matches };
}
