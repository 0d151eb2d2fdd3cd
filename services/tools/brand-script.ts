import { brandScriptSchema, SCRIPT_STEPS, type BrandScript } from '@/core/records/brand-script';
import { fail } from '@/core/result';
import { discardDraft, keepDraft } from '@/services/drafts';
import { newId } from '@/services/ids';
import { brandScriptStore } from '@/services/records/tools';
import type { Stored } from '@/services/storage/failure';

/** Holds the script only while it cannot be saved as a record, as when a step is too long. */
export const SCRIPT_DRAFT = 'brandScript/unsaved';

export const blankScript = (): BrandScript => ({
  id: newId(),
  steps: Array.from({ length: SCRIPT_STEPS }, () => ''),
  currentStep: 0,
  complete: false,
});

const save = async (script: BrandScript): Promise<Stored> =>
  brandScriptSchema.safeParse(script).success ? brandScriptStore.add(script) : fail('invalid');

export const keepScript = (script: BrandScript) => keepDraft(SCRIPT_DRAFT, script, save);

export async function removeScript(id: string): Promise<Stored> {
  await discardDraft(SCRIPT_DRAFT);
  return brandScriptStore.remove(id);
}
