import { z } from 'zod';

import { addDays, type Day } from '@/core/days';

import { dayField, idField, momentField, requiredText, textField } from './fields';

export const NEXT_STEP_LIMIT = 400;

export const sessionSchema = z.object({
  id: idField,
  startedAt: momentField,
  endedAt: momentField.optional(),
  /** Set on the sessions that the app leads by itself. */
  kind: z.enum(['intake', 'review']).optional(),
  /** What the coach said first. It is the app's wording, so it is not a message to recall. */
  opening: textField(1000).optional(),
  summary: textField(2000).optional(),
  nextStep: textField(NEXT_STEP_LIMIT).optional(),
  nextStepDone: z.boolean(),
  nextStepDoneOn: dayField.optional(),
  nextStepDue: dayField.optional(),
  nextStepDropped: z.boolean().optional(),
  /** Dropped by the app, after it asked about the step and had no answer. */
  nextStepLetGo: z.boolean().optional(),
  /** On how many days the user has answered "Not yet" since this step fell due. */
  nextStepSlips: z.number().int().min(0).optional(),
  nextStepSlippedOn: dayField.optional(),
  /** The messages that were written while long-term memory was off, or may repeat those. */
  offRecord: z.array(idField).optional(),
  /** The replies that were flagged after the summary and step had been drawn from them. */
  flaggedReplies: z.array(idField).optional(),
});
export type Session = z.infer<typeof sessionSchema>;

export type SessionKind = NonNullable<Session['kind']>;

const FURTHEST_STEP_DAYS = 366;

/** A next step as the user words it. */
export const stepWordingSchema = (today: Day) =>
  z.object({
    nextStep: requiredText(NEXT_STEP_LIMIT, 'Write one thing you will do.'),
    nextStepDue: dayField.refine(
      (day) => day >= today && day <= addDays(today, FURTHEST_STEP_DAYS),
      'Choose a day between today and a year from now.',
    ),
  });
export type StepWording = z.infer<ReturnType<typeof stepWordingSchema>>;

const answer = textField(1000);

export const ledAnswersSchema = (today: Day) =>
  stepWordingSchema(today).extend({
    reason: answer,
    time: answer,
    clients: answer,
    obstacle: answer,
  });
export type LedAnswers = z.infer<ReturnType<typeof ledAnswersSchema>>;
