import { z } from 'zod';

import { dayField, idField, requiredText, textField } from './fields';

export const ENTRY_CHARS = 5000;

export const journalFormSchema = z.object({
  body: requiredText(ENTRY_CHARS, 'Write a line or two first.'),
  mood: z.number().int().min(1, 'Choose a mood.').max(5),
  /** The day on which it was begun. */
  date: dayField,
});
export type TypedEntry = z.infer<typeof journalFormSchema>;
export type EntryDetails = Omit<TypedEntry, 'date'>;

export const journalEntrySchema = journalFormSchema.extend({
  id: idField,
  prompt: textField(300),
});
export type JournalEntry = z.infer<typeof journalEntrySchema>;
