import { z } from 'zod';

import { dayField, idField, momentField, moneyField, textField, wholeField } from './fields';
import { leapPlanSchema } from './leap-plan';
import { workingsSchema } from './workings';

export const DEFAULT_SAFETY_MONTHS = 6;
export const MOST_BREAKS = 30;

export const STARTING_POINT_IDS = ['idea', 'offer', 'selling', 'clients'] as const;
export type StartingPoint = (typeof STARTING_POINT_IDS)[number];

/** Both days are days off. */
const breakSchema = z.object({ from: dayField, to: dayField });
export type PlannedBreak = z.infer<typeof breakSchema>;

/** A figure that was never entered is `null`: unknown, which is not the same as zero. */
export const profileSchema = z.object({
  id: idField,
  firstName: textField(50).optional(),
  role: textField(100),
  idea: textField(500),
  blockers: z.array(textField(150)).max(3),
  monthlySalary: moneyField.nullable(),
  currency: z.string().regex(/^[A-Z]{3}$/, 'Choose a currency.'),
  /** An ISO 3166 code, once the user has said where they live. */
  country: z
    .string()
    .regex(/^[A-Z]{2}$/, 'Choose a country.')
    .optional(),
  startingPoint: z.enum(STARTING_POINT_IDS).optional(),
  breaks: z.array(breakSchema).max(MOST_BREAKS).optional(),
  workings: workingsSchema.optional(),
  leapDate: dayField,
  /** Their last day in the job, once they have said that they left. */
  leftOn: dayField.optional(),
  leapPlan: leapPlanSchema.optional(),
  savings: moneyField.nullable(),
  monthlyExpenses: moneyField.nullable(),
  sideIncome: moneyField.nullable(),
  safetyMonths: wholeField(1, 60),
  figuresUpdatedAt: momentField.optional(),
  createdAt: momentField,
});
export type Profile = z.infer<typeof profileSchema>;

export const rateAssumptionsSchema = z.object({
  billableDays: wholeField(1, 31),
  hoursPerDay: wholeField(1, 16),
  /** `null` stands for a tenth of the salary, which holds in any currency. */
  monthlyCosts: moneyField.nullable(),
  taxPct: wholeField(0, 80),
});
export type RateAssumptions = z.infer<typeof rateAssumptionsSchema>;

export const preferencesSchema = z.object({
  /** Active days a week that momentum is measured against. */
  weeklyTarget: wholeField(1, 7),
  reminder: z.object({
    offered: z.boolean(),
    enabled: z.boolean(),
    hour: wholeField(0, 23),
    minute: wholeField(0, 59),
  }),
  /** The day of the weekly review, from 0 for Sunday. */
  reviewWeekday: wholeField(0, 6).default(0),
  /** When each part of the weekly round was last done. */
  round: z.object({ sell: dayField, deliver: dayField, review: dayField }).partial().optional(),
  shareFirstName: z.boolean(),
  longTermMemory: z.boolean(),
  rateAssumptions: rateAssumptionsSchema,
});
export type Preferences = z.infer<typeof preferencesSchema>;

export const DEFAULT_PREFERENCES: Preferences = {
  weeklyTarget: 4,
  reminder: { offered: false, enabled: false, hour: 19, minute: 30 },
  reviewWeekday: 0,
  shareFirstName: false,
  longTermMemory: true,
  rateAssumptions: { billableDays: 12, hoursPerDay: 8, monthlyCosts: null, taxPct: 30 },
};
