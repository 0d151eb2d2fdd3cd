import { z } from 'zod';

import { STORED } from '@/constants/storage-names';
import { decodeJson, type SchemaOf } from '@/core/json';
import { storage } from '@/services/storage';

import { closingNote } from './closing-note';
import { createDraft, type SaveTyping } from './draft';

const drafts = new Map<string, ReturnType<typeof createDraft>>();
const nameOf = (key: string) => `${STORED.drafts}/${key}`;

export function draftAt(key: string) {
  const draft = drafts.get(key) ?? createDraft(nameOf(key));
  drafts.set(key, draft);
  return draft;
}

/**
 * Keeps typing with no delay, so a kill loses at most the last keystroke. With `save` it goes
 * straight into its record, and is a draft only while that fails.
 */
export const keepDraft = <Value>(key: string, value: Value, save?: SaveTyping<Value>) =>
  draftAt(key).keep(value, save);

export const discardDraft = (key: string) => keepDraft(key, undefined);

export async function readDraft<Value>(key: string, schema: SchemaOf<Value>) {
  const { value, stage } = await draftAt(key).read();
  return stage === 'saved' ? undefined : schema.safeParse(value).data;
}

storage.gateway.onOutsideChange((name) => {
  for (const [key, draft] of drafts) if (nameOf(key) === name) void draft.read();
});

closingNote.leave(() => {
  const cutShort = [...drafts].flatMap(([key, { state, generation }]) => {
    const { value, stage } = state.getState();
    return stage === 'writing' ? [{ key, value, generation: generation() }] : [];
  });
  return cutShort.length > 0 ? JSON.stringify(cutShort) : null;
});

const typingSchema = z.object({ key: z.string(), value: z.unknown(), generation: z.number() });

/** Typing that belongs to data since deleted or replaced is refused, as any late write is. */
export async function recoverDrafts(): Promise<void> {
  const cutShort = decodeJson(closingNote.take() ?? '[]', typingSchema.array()) ?? [];
  for (const { key, value, generation } of cutShort) {
    const [lease, name] = [storage.lease(generation), nameOf(key)];
    if (value === undefined) await lease.remove([name]);
    else await lease.update(name, () => JSON.stringify(value));
  }
  await Promise.all([...drafts.values()].map(({ read }) => read()));
}
