import { z } from 'zod';

import { COACH_JOBS, COACH_LIMITS } from './limits';

const hasText = (value: string) => /\S/.test(value);

export const coachMessageSchema = z.object({
  role: z.enum(['user', 'coach']),
  text: z.string().max(COACH_LIMITS.wireMessageChars),
});

export const coachContextSchema = z.object({
  system: z.string().max(COACH_LIMITS.systemChars),
  profile: z.string().max(COACH_LIMITS.profileChars),
  lastSummary: z.string().max(COACH_LIMITS.lastSummaryChars),
  messages: z
    .array(coachMessageSchema)
    .max(COACH_LIMITS.messages)
    .refine((messages) => messages.some(({ text }) => hasText(text)), 'must hold some text')
    .refine(
      (messages) =>
        messages.reduce((sum, { text }) => sum + text.length, 0) <= COACH_LIMITS.wireMessageChars,
      `must hold at most ${COACH_LIMITS.wireMessageChars} characters in all`,
    ),
  memory: z.string().max(COACH_LIMITS.memoryChars).optional(),
  recall: z.string().max(COACH_LIMITS.recallChars).optional(),
  /** What the reply is for. Without it, every size of model is given the same prompt. */
  job: z.enum(COACH_JOBS).optional(),
  /** What a small model's turn should do. A capable one is left to judge. */
  aim: z.string().max(COACH_LIMITS.questionChars).optional(),
  /** What the cards on screen say, best first. */
  facts: z.array(z.string().max(COACH_LIMITS.factChars)).max(COACH_LIMITS.facts).optional(),
  /** The record being asked about and those that match the message, whole. */
  records: z.string().max(COACH_LIMITS.recordsChars).optional(),
  /** A plain draft made from the records, for a small model to reword. */
  outline: z.string().max(COACH_LIMITS.outlineChars).optional(),
  /** A question about the last message. The reply is "yes" or "no". */
  question: z.string().max(COACH_LIMITS.questionChars).optional(),
  /** The reply is JSON, bound to the schema of this name. */
  format: z.enum(['score', 'niches', 'changes']).optional(),
});

export type CoachMessage = z.infer<typeof coachMessageSchema>;
export type CoachContext = z.infer<typeof coachContextSchema>;
export type CoachJob = NonNullable<CoachContext['job']>;
export type ReplyFormat = NonNullable<CoachContext['format']>;
