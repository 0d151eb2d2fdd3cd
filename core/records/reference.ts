import { z } from 'zod';

import { idField } from './fields';

/** Points to a record that the coach may be shown. A journal entry never is. */
export const recordRefSchema = z.object({
  kind: z.enum(['lead', 'offer', 'niche', 'script', 'outreach', 'call', 'rock']),
  id: idField,
  /** Set only by "Ask the coach about this", which alone sends a lead's note. */
  whole: z.boolean().optional(),
});
export type RecordRef = z.infer<typeof recordRefSchema>;
