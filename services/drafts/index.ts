import { z } from 'zod';

import { STORED } from '@/constants/storage-names';
import { decodeJson, type SchemaOf } from '@/core/json';
import { createQueue } from '@/services/queue';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

import { closingNote } from './closing-note';

const inOrder = createQueue();
const nameOf = (key: string) => `${STORED.drafts}/${key}`;

/** Writes that have not begun, so that fast typing replaces their text and queues no more. */
const waiting = new Map<string, { raw: string; generation: number; written: Promise<Stored> }>();

const typingSchema = z.object({ key: z.string(), value: z.unknown(), generation: z.number() });

/** The newest typing under each key that is on screen and not yet in storage. */
const unwritten = new Map<string, z.infer<typeof typingSchema>>();
closingNote.leave(() => (unwritten.size > 0 ? JSON.stringify([...unwritten.values()]) : null));

/** If the page closes before `writing` is done, the value becomes a draft at the next launch. */
export async function draftIfCutShort(key: string, value: unknown, writing: Promise<Stored>) {
  const typing = { key, value, generation: storage.lease().stamp };
  unwritten.set(key, typing);
  const written = await writing;
  if (unwritten.get(key) === typing) unwritten.delete(key);
  return written;
}

/** Typing that belongs to data since deleted or replaced is refused, as any late write is. */
export async function recoverDrafts(): Promise<void> {
  const cutShort = decodeJson(closingNote.take() ?? '[]', typingSchema.array()) ?? [];
  for (const { key, value, generation } of cutShort) {
    await storage.lease(generation).update(nameOf(key), () => JSON.stringify(value));
  }
}

/** Keeps unsaved typing. There is no delay, so a kill loses at most the last keystroke. */
export function keepDraft(key: string, value: unknown): Promise<Stored> {
  const raw = JSON.stringify(value);
  const generation = storage.lease().stamp;
  const queued = waiting.get(key);
  if (queued?.generation === generation) {
    queued.raw = raw;
    return draftIfCutShort(key, value, queued.written);
  }
  const write = {
    raw,
    generation,
    written: inOrder((): Promise<Stored> => {
      if (waiting.get(key) === write) waiting.delete(key);
      return storage.lease(generation).update(nameOf(key), () => write.raw);
    }),
  };
  waiting.set(key, write);
  return draftIfCutShort(key, value, write.written);
}

export async function readDraft<Value>(key: string, schema: SchemaOf<Value>) {
  const raw = await inOrder(() => storage.gateway.read(nameOf(key)));
  return raw.ok && raw.value !== null ? decodeJson(raw.value, schema) : undefined;
}

export function discardDraft(key: string): Promise<Stored> {
  waiting.delete(key);
  return inOrder(() => storage.gateway.remove([nameOf(key)]));
}
