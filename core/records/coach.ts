import { z } from 'zod';

import { COACH_JOBS } from '@/packages/contracts/limits';

import { cardSchema, MOST_CARDS } from './card';
import { chipSchema } from './change';
import { dayField, idField, momentField } from './fields';
import { recordRefSchema } from './reference';

export const STORED_TEXT_LIMIT = 20_000;

/** Something that the coach was shown: a past session, a guide note or an action's answer. */
const replySourceSchema = z.discriminatedUnion('kind', [
  z.object({
    kind: z.literal('session'),
    id: idField,
    day: dayField,
    messageId: idField.optional(),
  }),
  z.object({ kind: z.literal('guide'), id: idField }),
  z.object({ kind: z.literal('answer'), id: idField }),
]);
export type ReplySource = z.infer<typeof replySourceSchema>;

const messageSchema = z.object({
  id: idField,
  sessionId: idField,
  role: z.enum(['user', 'coach']),
  text: z.string().max(STORED_TEXT_LIMIT),
  at: momentField,
  status: z.enum(['sent', 'pending', 'failed']),
  /** A flagged reply is hidden and stays out of every later request. */
  flagged: z.boolean().optional(),
  /** The user cut this reply short or, on a message of their own, stopped it before it began. */
  stopped: z.boolean().optional(),
  sources: z.array(replySourceSchema).max(10).optional(),
  /** The journey action that the user came to talk through. */
  actionId: idField.optional(),
  /** The record that the user attached. */
  about: recordRefSchema.optional(),
  /** Set on a request for a draft or a review, and on its reply. */
  job: z.enum(COACH_JOBS).optional(),
  /** The cards that this message brought up, kept so that scrolling never reads it again. */
  cards: z.array(cardSchema).max(MOST_CARDS).optional(),
  chips: z.array(chipSchema).max(MOST_CARDS).optional(),
  /** The lead that a reply is about, and can be saved to. */
  leadId: idField.optional(),
  care: z.boolean().optional(),
});

export const chatMessageSchema = messageSchema.extend({
  /** The message and reply that this one was sent in place of, until it has a whole reply itself. */
  replaced: z.array(messageSchema).optional(),
});
export type ChatMessage = z.infer<typeof chatMessageSchema>;

export const allowanceSchema = z.object({ day: dayField, answered: z.number().int().min(0) });
export type Allowance = z.infer<typeof allowanceSchema>;
