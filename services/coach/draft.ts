import { z } from 'zod';
import { createStore } from 'zustand/vanilla';

import { recordRefSchema } from '@/core/records/reference';
import { draftAt, keepDraft } from '@/services/drafts';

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

draftAt(DRAFT_KEY).state.subscribe(({ value }) =>
  draftStore.setState(draftSchema.safeParse(value).data ?? UNTOUCHED, true),
);

export async function restoreDraft(): Promise<void> {
  await draftAt(DRAFT_KEY).read();
}

export function changeDraft(changes: Partial<MessageDraft>): void {
  void keepDraft(DRAFT_KEY, { ...draftStore.getState(), ...changes });
}

/** Takes a sent message out of the box, and leaves whatever has been typed since. */
export function clearSentText(sent: string): void {
  const { text } = draftStore.getState();
  if (text.startsWith(sent))
    changeDraft({ text: text.slice(sent.length), actionId: undefined, about: undefined });
}
