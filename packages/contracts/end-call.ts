import { z } from 'zod';

import { COACH_LIMITS } from './limits';
import { coachContextSchema } from './requests';

export const DEFAULT_END_INSTRUCTION =
  'summarise in ≤60 words and give exactly one next step in ≤25 words';

export const endRequestSchema = coachContextSchema.extend({
  instruction: z.string().max(COACH_LIMITS.instructionChars).default(DEFAULT_END_INSTRUCTION),
  /** The session's turns from before `messages`. */
  earlier: z.string().max(COACH_LIMITS.earlierChars).optional(),
  /** The notes that a new one may replace. */
  knownNotes: z
    .array(z.string().max(COACH_LIMITS.noteChars))
    .max(COACH_LIMITS.knownNotes)
    .optional(),
});
export type EndRequest = z.input<typeof endRequestSchema>;

export const sessionEndingSchema = z.object({
  summary: z.string(),
  nextStep: z.string().min(1),
  notes: z.array(z.string()).max(COACH_LIMITS.notes).optional(),
  /** For each of `notes`, the known note that it replaces, counted from 1. 0 is none. */
  replaces: z.array(z.number().int().min(0)).max(COACH_LIMITS.notes).optional(),
});
export type SessionEnding = z.infer<typeof sessionEndingSchema>;
