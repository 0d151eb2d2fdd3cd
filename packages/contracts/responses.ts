import { z } from 'zod';

import type { SessionEnding } from './end-call';

/** The body of a whole reply, and the data of a `delta` or `done` event. */
export const coachReplySchema = z.object({ text: z.string() });

/** An RFC 9457 problem: the body of every failure, and the data of an `error` event. */
export const problemSchema = z.object({
  type: z.string(),
  title: z.string(),
  status: z.number(),
  code: z.string(),
  detail: z.string(),
  field: z.string().optional(),
});

export const healthSchema = z.object({
  status: z.literal('ok'),
  model: z.object({
    ready: z.boolean(),
    state: z.enum(['preparing', 'ready', 'unavailable']),
    name: z.string(),
    /** A small model is given short prompts, and asked only yes-or-no questions beside them. */
    size: z.enum(['small', 'capable']).optional(),
    /** It is unavailable now, but has answered since the relay started. */
    wasReady: z.boolean().optional(),
    reason: z.string().optional(),
    progress: z
      .object({
        step: z.enum(['checking', 'installing', 'downloading', 'converting', 'loading']),
        doneBytes: z.number(),
        /** 0 when the step has no size. */
        totalBytes: z.number(),
      })
      .optional(),
  }),
  /** For the UTC day. */
  budget: z
    .object({
      state: z.enum(['open', 'spent']),
      tokensUsed: z.number(),
      tokenLimit: z.number(),
      /** How many this replica has turned away for having spent their own share. */
      callersRefused: z.number(),
    })
    .optional(),
});

export type CoachReply = z.infer<typeof coachReplySchema>;
export type Problem = z.infer<typeof problemSchema>;
export type RelayHealth = z.infer<typeof healthSchema>;
export type ModelSize = NonNullable<RelayHealth['model']['size']>;

/**
 * A streamed reply is `delta` events, then `done` or `error`; with neither it has failed.
 * Show `stripReasoning` of the deltas so far, and store only the text of `done`.
 * `working` says that the model is reading or reasoning, and has nothing to show yet.
 */
export type CoachStreamEvent =
  | { event: 'delta'; data: CoachReply }
  | { event: 'working'; data: Record<string, never> }
  | { event: 'done'; data: CoachReply | SessionEnding }
  | { event: 'error'; data: Problem };
