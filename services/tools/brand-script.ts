import { z } from 'zod';

import { brandScriptSchema, SCRIPT_STEPS, type BrandScript } from '@/core/records/brand-script';
import { succeed } from '@/core/result';
import { discardDraft, draftIfCutShort, keepDraft, readDraft } from '@/services/drafts';
import { newId } from '@/services/ids';
import { brandScriptStore } from '@/services/records/tools';
import type { Stored } from '@/services/storage/failure';
import { inTurn } from '@/services/storage/in-turn';

import { readableRecords } from './links';

/** Holds the script only while it could not be saved as a record, as when a step is too long. */
const UNSAVED_DRAFT = 'brandScript/unsaved';

const unsavedSchema = brandScriptSchema.extend({ steps: z.string().array().length(SCRIPT_STEPS) });

export const blankScript = (): BrandScript => ({
  id: newId(),
  steps: Array.from({ length: SCRIPT_STEPS }, () => ''),
  currentStep: 0,
  complete: false,
});

/** The script as it was last typed, or a blank one. It waits for typing that is being written. */
export async function openScript(): Promise<Stored<BrandScript>> {
  await inTurn(async () => succeed(undefined));
  const [saved, unsaved] = await Promise.all([
    readableRecords(brandScriptStore, 1),
    readDraft(UNSAVED_DRAFT, unsavedSchema),
  ]);
  if (saved.ok && unsaved) await keepScript(unsaved);
  return saved.ok ? succeed(unsaved ?? saved.value.at(-1) ?? blankScript()) : saved;
}

async function write(script: BrandScript): Promise<Stored> {
  if (!brandScriptSchema.safeParse(script).success) return keepDraft(UNSAVED_DRAFT, script);
  const saved = await brandScriptStore.add(script);
  await (saved.ok ? discardDraft(UNSAVED_DRAFT) : keepDraft(UNSAVED_DRAFT, script));
  return saved;
}

/** A queued write takes this, so that storage does not fall behind a fast typist. */
let newestTyping: BrandScript;

export function keepScript(script: BrandScript): Promise<Stored> {
  newestTyping = script;
  const writing: Promise<Stored> = inTurn(() => write(newestTyping));
  return draftIfCutShort(UNSAVED_DRAFT, script, writing);
}

export const removeScript = (id: string): Promise<Stored> =>
  inTurn(async () => {
    await discardDraft(UNSAVED_DRAFT);
    return brandScriptStore.remove(id);
  });
