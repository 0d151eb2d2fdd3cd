import { z } from 'zod';

import { COACH_LIMITS } from './limits';
import { coachContextSchema, type CoachMessage } from './requests';

export const DEFAULT_END_INSTRUCTION =
  'summarise in ≤60 words and give exactly one next step in ≤25 words';

export const endRequestSchema = coachContextSchema.extend({
  instruction: z.string().max(COACH_LIMITS.instructionChars).default(DEFAULT_END_INSTRUCTION),
  /** The session's turns from before `messages`, a line each, after the speaker's mark. */
  earlier: z.string().max(COACH_LIMITS.earlierChars).optional(),
  /** The notes that a new one may replace. */
  knownNotes: z
    .array(z.string().max(COACH_LIMITS.noteChars))
    .max(COACH_LIMITS.knownNotes)
    .optional(),
});
export type EndRequest = z.input<typeof endRequestSchema>;

export const SPEAKER_MARKS = { user: 'User: ', coach: 'Coach: ' } as const;

/** Every turn of the session. A line of `earlier` with no mark is the user's. */
export function wholeSession({ earlier = '', messages }: EndRequest): CoachMessage[] {
  const turns = earlier.split('\n').map((line): CoachMessage => {
    const role = line.startsWith(SPEAKER_MARKS.coach) ? 'coach' : 'user';
    const mark = SPEAKER_MARKS[role];
    return { role, text: line.startsWith(mark) ? line.slice(mark.length) : line };
  });
  return [...turns.filter(({ text }) => text.trim()), ...messages];
}

export const sessionEndingSchema = z.object({
  summary: z.string(),
  nextStep: z.string().min(1),
  notes: z.array(z.string()).max(COACH_LIMITS.notes).optional(),
  /** For each of `notes`, the known note that it replaces, counted from 1. 0 is none. */
  replaces: z.array(z.number().int().min(0)).max(COACH_LIMITS.notes).optional(),
});
export type SessionEnding = z.infer<typeof sessionEndingSchema>;
