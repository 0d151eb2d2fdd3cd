import { STORED } from '@/constants/storage-names';
import { writingSchema } from '@/core/records/writing';
import { OUTLINE_NAMES } from '@/core/writings/outlines';
import { byId, storage } from '@/services/storage';

export const writingStore = storage.collection({
  name: STORED.writings,
  schema: writingSchema,
  idOf: byId,
  pageSize: 10,
});

/** By a saved document's id, or by a new one's kind and the lead or offer that it is for. */
export const writingDraftKey = (...names: (string | undefined)[]) =>
  ['writing', ...names].filter(Boolean).join('/');

/** Every draft that a lead's documents can have left. */
export async function writingDraftKeysOf(leadId: string): Promise<string[]> {
  await writingStore.load();
  const saved = writingStore.state.getState().records.filter((one) => one.leadId === leadId);
  return [
    ...saved.map(({ id }) => writingDraftKey(id)),
    ...Object.keys(OUTLINE_NAMES).map((kind) => writingDraftKey(kind, leadId)),
  ];
}
