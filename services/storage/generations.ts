import { z } from 'zod';

import { HEAD_KEY, KEY_PREFIX, STORED } from '@/constants/storage-names';
import { FORMAT_VERSION, knownFormatSchema, OLDEST_FORMAT } from '@/core/format-version';
import { decodeJson } from '@/core/json';

import { StorageRefusal } from './failure';
import type { Entry, KeyValueStore } from './key-value-store';

const formatSchema = z.object({ format: z.number() });
const headSchema = z.object({
  format: knownFormatSchema,
  generation: z.number().int().min(1),
  /** 0 while other generations may remain. A digit, so that the head never grows on a full disk. */
  swept: z.union([z.literal(0), z.literal(1)]),
});
export type Head = z.infer<typeof headSchema>;

const GENERATION_KEY = new RegExp(`^${KEY_PREFIX}g(\\d+):`);
const BATCH_SIZE = 50;
// Padded, so that even generation 10 needs no more room than generation 9.
const HEAD_LENGTH = 48;

export const prefixOf = (generation: number) => `${KEY_PREFIX}g${generation}:`;

/** 0 for a key outside every generation. */
const generationOf = (key: string) => Number(GENERATION_KEY.exec(key)?.[1] ?? 0);

const sealOf = (generation: number) => prefixOf(generation) + STORED.seal;

const headText = (head: Head) => JSON.stringify(head).padEnd(HEAD_LENGTH);

function decodeHead(raw: string | null): Head | undefined {
  if (raw === null) return undefined;
  const format = decodeJson(raw, formatSchema)?.format ?? FORMAT_VERSION;
  if (format > FORMAT_VERSION) throw new StorageRefusal('newer-format');
  return decodeJson(raw, headSchema);
}

/** Reads the head. A missing or damaged one is pointed at the newest generation known to be whole. */
export async function readHead(store: KeyValueStore): Promise<Head> {
  const head = decodeHead(await store.get(HEAD_KEY));
  if (head) return head;
  const keys = await store.keys();
  const found = [...new Set(keys.map(generationOf))].filter(Boolean).sort((a, b) => a - b);
  const generation = found.findLast((one) => keys.includes(sealOf(one))) ?? found[0] ?? 1;
  // Only the head knew the format. Upgrading twice is harmless, and skipping an upgrade is not.
  const format = found.length > 0 ? OLDEST_FORMAT : FORMAT_VERSION;
  const rebuilt: Head = { format, generation, swept: 1 };
  await store.update(HEAD_KEY, () => headText(rebuilt));
  return rebuilt;
}

function moveHead(store: KeyValueStore, from: number, change: Partial<Head>): Promise<void> {
  return store.update(HEAD_KEY, (raw) => {
    const head = decodeHead(raw);
    if (head?.generation !== from) throw new StorageRefusal('replaced');
    return headText({ ...head, ...change });
  });
}

async function removeAllBut(store: KeyValueStore, kept: number) {
  const keys = (await store.keys()).filter((key) => ![0, kept].includes(generationOf(key)));
  if (keys.length > 0) await store.remove(keys);
}

/** Removes replaced data, and whatever an interrupted import left behind. */
export async function sweep(store: KeyValueStore): Promise<void> {
  const { generation } = await readHead(store);
  await removeAllBut(store, generation);
  await moveHead(store, generation, { swept: 1 });
}

/** Writes the next generation whole, then points the head at it: a kill leaves one or the other. */
export async function writeNextGeneration(
  store: KeyValueStore,
  current: number,
  entries: readonly Entry[],
  onProgress?: (share: number) => void,
): Promise<number> {
  const next = current + 1;
  await moveHead(store, current, { swept: 0 });
  await removeAllBut(store, current);
  for (let start = 0; start < entries.length; start += BATCH_SIZE) {
    const batch = entries.slice(start, start + BATCH_SIZE);
    await store.setMany(batch.map(([name, raw]) => [prefixOf(next) + name, raw]));
    onProgress?.((start + batch.length) / entries.length);
  }
  // Deleting everything adds no key, so it works on a full disk.
  if (entries.length > 0) {
    const written = new Set(await store.keys());
    if (!entries.every(([name]) => written.has(prefixOf(next) + name))) {
      throw new StorageRefusal('unwritable');
    }
    await store.setMany([[sealOf(next), 'true']]);
  }
  await moveHead(store, current, { format: FORMAT_VERSION, generation: next, swept: 0 });
  return next;
}
