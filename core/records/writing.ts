import { z } from 'zod';

import { STORED_TEXT_LIMIT } from './coach';
import { idField, momentField, requiredText } from './fields';

/** A proposal, follow-up or review that the user has kept: on its lead, or else in My plan. */
export const writingSchema = z.object({
  id: idField,
  title: requiredText(100, 'Give it a title.'),
  body: requiredText(STORED_TEXT_LIMIT, 'Write something first.'),
  leadId: idField.optional(),
  updatedAt: momentField,
});
export type Writing = z.infer<typeof writingSchema>;
