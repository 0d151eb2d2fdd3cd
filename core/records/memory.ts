import { z } from 'zod';

import { idField, momentField, requiredText, textField } from './fields';
import { ANSWER_LIMIT } from './journey';

/** As long as a journey answer, since the note made from one can be corrected. */
const NOTE_LIMIT = ANSWER_LIMIT;

/** A company's name has at most 100 characters, and in Chinese each is a word. */
const MOST_WORDS_IN_A_NAME = 100;

const MOST_LEADS = 1_000_000;

const printField = z.string().min(1).max(16);

const countField = z.number().int().min(0);

/** Where some words stand. It holds nothing of what they say. */
const placeSchema = z.object({
  part: z.enum(['message', 'summary', 'step', 'answer', 'note']),
  /** That of the message, the session, the answer's revision or the note. */
  id: idField,
  start: countField,
  end: countField,
  /** The length of the whole text, which tells whether it has been edited since. */
  of: countField,
});
export type Place = z.infer<typeof placeSchema>;

const noteSourceSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('user') }),
  z.object({ kind: z.literal('session'), sessionId: idField, messageIds: z.array(idField) }),
  z.object({ kind: z.literal('answer'), actionId: idField, revision: idField }),
]);

/** A note and what it withholds are one record, so one write changes both. */
export const noteSchema = z.object({
  id: idField,
  /** Blank once the note is deleted. */
  text: textField(NOTE_LIMIT),
  at: momentField,
  source: noteSourceSchema,
  /** What the user chose to keep out of requests, on deleting or correcting it. */
  withheld: z.array(placeSchema).optional(),
  corrected: z.boolean().optional(),
  /** Shown with its session for the user to keep. The coach is not told it until they do. */
  offered: z.boolean().optional(),
  /** The older note that this one stands in for. That stays stored, so this can be undone. */
  replaces: idField.optional(),
});
export type Note = z.infer<typeof noteSchema>;

export const noteFormSchema = z.object({
  text: requiredText(NOTE_LIMIT, 'Write what your coach should know.'),
});

/** One way in which a private name may be written, as fingerprints. */
export const nameFormSchema = z.object({
  print: printField,
  firstWord: printField,
  words: z.number().int().min(1).max(MOST_WORDS_IN_A_NAME),
  owner: z.enum(['user', 'lead', 'company']),
  /** A form that is also an everyday word is masked only where it reads as a name. */
  masked: z.enum(['always', 'as-first-name', 'when-capitalised']),
});
export type NameForm = z.infer<typeof nameFormSchema>;

/** The names that a lead had before it was renamed or deleted. Older messages still hold them. */
export const formerNameSchema = z.object({
  id: idField,
  forms: z.array(nameFormSchema),
  /** The lead, and the number in its placeholder, which no other lead is given. */
  lead: z.object({ id: idField, number: countField.max(MOST_LEADS) }).optional(),
});
export type FormerName = z.infer<typeof formerNameSchema>;
