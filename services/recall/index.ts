import { GUIDE_NOTES, type GuideNote } from '@/content/guide';
import {
  rankPassages,
  resolveHits,
  searchGuide,
  searchSources,
  type FoundPassage,
  type GuideMatch,
  type Hit,
  type RecallQuery,
  type RecallSource,
  type WordIndex,
  type WordTable,
} from '@/core/recall';
import { createIndexer, type Indexer } from '@/services/recall/indexer';
import { scanSessions } from '@/services/recall/scan';
import { listSources } from '@/services/recall/sources';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

let wordTable: WordTable | null = null;
let running: Indexer | undefined;

const indexer = () => (running ??= createIndexer());

storage.gateway.onReset(() => {
  running?.stop();
  running = undefined;
});

/** Until a table is given, searches go by words and themes alone. */
export function setWordTable(table: WordTable | null): void {
  wordTable = table;
}

export const currentWordTable = (): WordTable | null => wordTable;

/** Resolves once the index holds every record. Searches do not need it: they catch up alone. */
export const refreshRecall = (): Promise<void> => indexer().catchUp();

/** Call once a session's record is deleted: its words then leave the stored index at once. */
export const forgetSession = (sessionId: string): Promise<Stored> => indexer().forget(sessionId);

/** Texts are read afresh, so nothing deleted or flagged is returned even by a stale index. */
async function readPassages(hits: readonly Hit[]): Promise<FoundPassage[]> {
  const listed = await listSources();
  if (!listed.ok) return [];
  const sources = new Map<string, RecallSource>();
  const reads = [...new Set(hits.map(({ sourceId }) => sourceId))].map(async (id) => {
    const source = await listed.value.get(id)?.skim(hits.filter((hit) => hit.sourceId === id));
    if (source) sources.set(id, source);
  });
  await Promise.all(reads);
  return resolveHits(hits, sources);
}

/**
 * What the past holds for a message, best first: matches, then the user's most telling statements.
 * A passage's id is that of its message, of its session for a summary, or of its journey action.
 */
export async function findPassages(
  query: RecallQuery,
  excludedIds: ReadonlySet<string> = new Set(),
): Promise<FoundPassage[]> {
  const hits = rankPassages(await indexer().current(), query, wordTable);
  return (await readPassages(hits)).filter(({ id }) => !excludedIds.has(id));
}

/** The passages of the hits that `pick` chooses from the whole index. */
export async function findPicked(pick: (index: WordIndex) => Hit[]): Promise<FoundPassage[]> {
  await refreshRecall();
  return readPassages(pick(await indexer().current()));
}

/** One passage as it now stands, unless it has been deleted or flagged. */
export async function readPassage(sourceId: string, id: string): Promise<FoundPassage[]> {
  const listed = await listSources();
  const source = listed.ok ? await listed.value.get(sourceId)?.read() : undefined;
  if (!source?.ok) return [];
  const hits = source.value.passages.flatMap((passage, position) =>
    passage.id === id ? { sourceId, position, kind: passage.kind, order: 0, strength: 1 } : [],
  );
  return resolveHits(hits, new Map([[sourceId, source.value]]));
}

/** The sessions that match what is typed so far, each as its best passage. */
export async function searchSessions(typed: string): Promise<FoundPassage[]> {
  const literal = await scanSessions(typed);
  const hits = searchSources(await indexer().current(), typed, wordTable).filter(
    ({ kind, sourceId }) => kind !== 'answer' && !literal.some((one) => one.sourceId === sourceId),
  );
  return [...literal, ...(await readPassages(hits))];
}

export function findGuideNotes(
  question: string,
  options?: { unfinished?: boolean },
): GuideMatch<GuideNote>[] {
  return searchGuide(GUIDE_NOTES, question, wordTable, options);
}
