import { STORED } from '@/constants/storage-names';
import type { WordIndex } from '@/core/recall';
import type { Segment } from '@/core/recall/segment';
import { readSegment, writeSegment } from '@/core/recall/segment-text';
import { succeed } from '@/core/result';
import { createQueue } from '@/services/queue';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

const FOLDER = `${STORED.cache}/recall/`;

/** The index of one generation of the user's data, kept under one key a segment. */
export interface StoredIndex {
  index: WordIndex;
  /** Writes the segments that have changed. */
  save(): Promise<Stored>;
}

/** Reads as far as the first segment that is missing or damaged. The rest get rebuilt. */
export async function loadStoredIndex(): Promise<StoredIndex> {
  const { gateway } = storage;
  const lease = storage.lease();
  const inOrder = createQueue();
  const saved: Segment[] = [];
  for (;;) {
    const raw = await gateway.read(FOLDER + saved.length);
    const segment = raw.ok && raw.value !== null && readSegment(raw.value);
    if (!segment) break;
    saved.push(segment);
  }

  let tidy = false;
  async function removeUnread(): Promise<Stored> {
    const names = await gateway.names(FOLDER);
    if (!names.ok) return names;
    const unread = names.value.filter((name) => !(name.slice(FOLDER.length) in saved));
    const removed = await lease.remove(unread);
    tidy = removed.ok;
    return removed;
  }

  async function save(): Promise<Stored> {
    const tidied = tidy ? succeed(undefined) : await removeUnread();
    for (const [number, segment] of stored.index.entries()) {
      if (segment === saved[number]) continue;
      const written = await lease.update(FOLDER + number, () => writeSegment(segment));
      if (!written.ok) {
        // The old value may hold words that were just deleted, and a full disk still allows this.
        saved.length = number;
        return removeUnread();
      }
      saved[number] = segment;
    }
    return tidied;
  }

  const stored: StoredIndex = { index: [...saved], save: () => inOrder(save) };
  return stored;
}
