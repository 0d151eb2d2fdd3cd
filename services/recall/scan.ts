import type { FoundPassage } from '@/core/recall';
import { literalPatterns, MOST_SOURCES } from '@/core/recall/search';
import { listSources } from '@/services/recall/sources';

let latest = '';

/** Reads the sessions themselves, newest first, for words that the index does not hold. */
export async function scanSessions(typed: string): Promise<FoundPassage[]> {
  latest = typed;
  const tries = literalPatterns(typed).map((pattern) => ({ pattern, found: [] as FoundPassage[] }));
  const listed = tries.length > 0 ? await listSources() : undefined;
  if (!listed?.ok) return [];
  for (const { id, read } of [...listed.value.values()].sort((a, b) => (a.at < b.at ? 1 : -1))) {
    // The next keystroke ends a scan, whose result nobody would see.
    if (latest !== typed || tries[0]!.found.length >= MOST_SOURCES) break;
    const source = await read();
    if (!source.ok) continue;
    const { passages, day } = source.value;
    for (const { pattern, found } of tries) {
      const position = passages.findIndex((one) => one.kind !== 'answer' && pattern.test(one.text));
      const passage = passages[position];
      if (passage) found.push({ day, ...passage, sourceId: id, position, order: 0, strength: 1 });
    }
  }
  return tries.find(({ found }) => found.length > 0)?.found.slice(0, MOST_SOURCES) ?? [];
}
