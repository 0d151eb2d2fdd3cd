import { z } from 'zod';

import { dayField, idField, momentField, moneyField } from './fields';
import { leadIncomeSchema, leadSchema } from './pipeline';

const figureSchema = z.enum([
  'savings',
  'monthlyExpenses',
  'monthlySalary',
  'sideIncome',
  'monthlySaving',
]);
export type Figure = z.infer<typeof figureSchema>;
export const FIGURES = figureSchema.options;

const { name, stage } = leadSchema.shape;

/** A change to the records. What is left out, the user has still to choose. */
export const changeSchema = z.discriminatedUnion('type', [
  z.object({ type: z.literal('add-lead'), name }),
  z.object({ type: z.literal('move-lead'), lead: idField, stage: stage.optional() }),
  z.object({ type: z.literal('follow-up'), lead: idField, date: dayField.optional() }),
  z.object({ type: z.literal('set-figure'), figure: figureSchema.optional(), amount: moneyField }),
  z.object({ type: z.literal('set-price'), offer: idField.optional(), amount: moneyField }),
  z.object({ type: z.literal('set-leap-date'), date: dayField.optional() }),
  z.object({ type: z.literal('step-done'), session: idField.optional() }),
]);
export type Change = z.infer<typeof changeSchema>;

/** A change that is offered under a message. */
export const chipSchema = z.object({
  id: idField,
  change: changeSchema,
  /** A spotted change takes two taps, and one that a model has filled in takes one. */
  state: z.enum(['spotted', 'filled-in', 'applied']),
  /** What each record that it could alter held when it was offered. */
  was: z.record(z.union([z.string().max(100), z.number(), z.null()])),
  /** What else applying it altered, for Undo. */
  before: z
    .object({
      lead: leadSchema.pick({
        stage: true,
        stageChangedAt: true,
        contactedOn: true,
        nextContactOn: true,
      }),
      income: leadIncomeSchema,
      figuresUpdatedAt: momentField,
    })
    .partial()
    .optional(),
});
export type Chip = z.infer<typeof chipSchema>;
