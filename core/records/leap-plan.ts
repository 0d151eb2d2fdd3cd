import { z } from 'zod';

import { dayField, idField, moneyField, requiredText, wholeField } from './fields';

export const MAX_OTHER_CONDITIONS = 10;

/** The user's own terms for leaving. `null` is a figure not given, or a condition not set. */
export const leapPlanSchema = z.object({
  monthlySaving: moneyField.nullable().default(null),
  notice: z
    .object({ count: wholeField(0, 52), unit: z.enum(['week', 'month']) })
    .nullable()
    .default(null),
  leastSideIncome: moneyField.nullable().default(null),
  leastSavings: moneyField.nullable().default(null),
  leastClients: wholeField(1, 100).nullable().default(null),
  /** What savings must stay above through the safety months. */
  savingsFloor: moneyField.nullable().default(null),
  notBefore: dayField.nullable().default(null),
  others: z
    .array(
      z.object({ id: idField, text: requiredText(200, 'Write the condition.'), met: z.boolean() }),
    )
    .max(MAX_OTHER_CONDITIONS)
    .default([]),
});
export type LeapPlan = z.infer<typeof leapPlanSchema>;

export const NO_PLAN: LeapPlan = leapPlanSchema.parse({});
