import type { RecallSource, WordIndex } from '@/core/recall';
import { addRun, removeSource, revisionsIn, runOffsets } from '@/core/recall/word-index';
import { createPacer } from '@/services/pacer';
import { createQueue } from '@/services/queue';
import { listSources, type ListedSource, type Listing } from '@/services/recall/sources';
import { loadStoredIndex, type StoredIndex } from '@/services/recall/stored-index';
import type { Stored } from '@/services/storage/failure';

/** Up to this many slices of work are part of a search. More is a build, which nothing waits for. */
const QUICK_SLICES = 6;
const SOURCES_BETWEEN_SAVES = 100;

/** An open session changes with every message, so its index is kept in memory only. */
interface OpenIndex {
  index: WordIndex;
  texts: string[];
}

export type Indexer = ReturnType<typeof createIndexer>;

/** Keeps the index in step with one generation of the user's data. */
export function createIndexer() {
  const loading = loadStoredIndex();
  const inOrder = createQueue();
  const pace = createPacer();
  const openIndexes = new Map<string, OpenIndex>();
  const forgotten = new Set<string>();
  const waitingSearches = new Set<() => void>();
  let nextPass: Promise<void> | undefined;
  /** The records that the stored index is known to hold in full. */
  let settled: Listing | undefined;
  let slices = 0;
  let stopped = false;

  async function endSlice() {
    if (++slices <= QUICK_SLICES) return;
    waitingSearches.forEach((release) => release());
    await pace();
  }

  async function add(holder: { index: WordIndex }, source: RecallSource, from = 0) {
    for (const offset of runOffsets(source, from)) {
      if (stopped || forgotten.has(source.id)) return;
      holder.index = addRun(holder.index, source, offset);
      await endSlice();
    }
  }

  async function followOpen(listed: ListedSource) {
    const read = await listed.read();
    if (!read.ok) return;
    const texts = read.value.passages.map(({ text }) => text);
    // A message on its way has no text here yet, and would force a fresh start once it had.
    while (texts[texts.length - 1] === '') texts.pop();
    const known = openIndexes.get(listed.id);
    const grown = known?.texts.every((text, at) => text === texts[at]) ? known : undefined;
    const from = grown?.texts.length ?? 0;
    const open = { index: grown?.index ?? [], texts };
    openIndexes.set(listed.id, open);
    const passages = read.value.passages.slice(0, texts.length);
    if (from < texts.length) await add(open, { ...read.value, passages }, from);
  }

  async function followEnded(stored: StoredIndex, listing: Listing) {
    const ended = [...listing.values()].filter(({ isOpen }) => !isOpen);
    const held = revisionsIn(stored.index);
    const wanted = new Map(ended.map(({ id, revision }) => [id, revision]));
    for (const [id, revision] of held) {
      if (stopped || wanted.get(id) === revision) continue;
      stored.index = removeSource(stored.index, id);
      await endSlice();
    }

    const missing = ended.filter(({ id, revision }) => held.get(id) !== revision);
    missing.sort((a, b) => Date.parse(a.at) - Date.parse(b.at));
    let isWhole = true;
    for (const [done, listed] of missing.entries()) {
      if (stopped) return;
      const read = await listed.read();
      if (read.ok) await add(stored, read.value);
      else isWhole = false;
      if ((done + 1) % SOURCES_BETWEEN_SAVES === 0) await stored.save();
    }
    const saved = await stored.save();
    if (saved.ok && isWhole && forgotten.size === 0) settled = listing;
  }

  async function pass() {
    nextPass = undefined;
    forgotten.clear();
    const [stored, listed] = await Promise.all([loading, listSources()]);
    if (!listed.ok) return;
    for (const id of openIndexes.keys()) if (!listed.value.get(id)?.isOpen) openIndexes.delete(id);
    for (const source of listed.value.values()) if (source.isOpen) await followOpen(source);
    if (listed.value !== settled) await followEnded(stored, listed.value);
    slices = 0;
  }

  const catchUp = () => (nextPass ??= inOrder(pass));

  return {
    catchUp,

    /** Up to date if that takes a moment; otherwise what there is, while the build goes on. */
    async current(): Promise<WordIndex> {
      await new Promise<void>((release, reject) => {
        waitingSearches.add(release);
        catchUp()
          .then(release, reject)
          .finally(() => waitingSearches.delete(release));
      });
      const open = [...openIndexes.values()].flatMap(({ index }) => index);
      return [...(await loading).index, ...open];
    },

    async forget(sourceId: string): Promise<Stored> {
      const stored = await loading;
      settled = undefined;
      forgotten.add(sourceId);
      openIndexes.delete(sourceId);
      stored.index = removeSource(stored.index, sourceId);
      return stored.save();
    },

    stop() {
      stopped = true;
    },
  };
}
