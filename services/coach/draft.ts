import { z } from 'zod';
import { createStore } from 'zustand/vanilla';

import { recordRefSchema } from '@/core/records/reference';
import { keepDraft, readDraft } from '@/services/drafts';
import { storage } from '@/services/storage';

const DRAFT_KEY = 'coach/message';

const draftSchema = z.object({
  text: z.string(),
  /** The first line that the app put in the box, which it may replace. */
  opener: z.string().optional(),
  actionId: z.string().optional(),
  about: recordRefSchema.optional(),
});
export type MessageDraft = z.infer<typeof draftSchema>;

const UNTOUCHED: MessageDraft = { text: '' };

/** What is in the Coach tab's text box. */
export const draftStore = createStore<MessageDraft>(() => UNTOUCHED);

export async function restoreDraft(): Promise<void> {
  const kept = await readDraft(DRAFT_KEY, draftSchema);
  if (kept && draftStore.getState() === UNTOUCHED) draftStore.setState(kept, true);
}

storage.gateway.onReset(() => {
  draftStore.setState(UNTOUCHED, true);
  return restoreDraft();
});

export function changeDraft(changes: Partial<MessageDraft>): void {
  draftStore.setState(changes);
  void keepDraft(DRAFT_KEY, draftStore.getState());
}

/** Takes a sent message out of the box, and leaves whatever has been typed since. */
export function clearSentText(sent: string): void {
  const { text } = draftStore.getState();
  if (text.startsWith(sent))
    changeDraft({ text: text.slice(sent.length), actionId: undefined, about: undefined });
}
