import { z } from 'zod';

import { dayField, idField, momentField, textField } from './fields';

export const ANSWER_LIMIT = 4000;

export const actionDoneSchema = z.object({ actionId: idField, doneOn: dayField });
export type ActionDone = z.infer<typeof actionDoneSchema>;

export const moduleStateSchema = z.object({
  moduleId: idField,
  status: z.enum(['locked', 'available', 'done']),
  completedAt: momentField.optional(),
  /** Done because the user started further on, which can be undone. */
  skipped: z.boolean().optional(),
});
export type ModuleState = z.infer<typeof moduleStateSchema>;

export const activityDaySchema = z.object({
  date: dayField,
  counted: z.boolean(),
  /** Work that momentum counts and the streak does not. */
  effort: z.boolean().optional(),
});
export type ActivityDay = z.infer<typeof activityDaySchema>;

export const answerSchema = z.object({
  actionId: idField,
  text: textField(ANSWER_LIMIT),
  choiceId: idField.optional(),
  updatedAt: momentField,
});
export type Answer = z.infer<typeof answerSchema>;
