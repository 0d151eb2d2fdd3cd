import { z } from 'zod';

import {
  dayField,
  idField,
  momentField,
  moneyField,
  requiredText,
  textField,
  wholeField,
} from './fields';

export const LEAD_STAGES = [
  'identified',
  'contacted',
  'replied',
  'discovery_call',
  'proposal',
  'won',
  'lost',
] as const;
export type LeadStage = (typeof LEAD_STAGES)[number];

export const leadSchema = z.object({
  id: idField,
  name: requiredText(80, 'Enter a name.'),
  company: textField(100).optional(),
  source: textField(100).optional(),
  value: moneyField.nullish(),
  note: textField(2000).optional(),
  stage: z.enum(LEAD_STAGES),
  stageChangedAt: momentField,
  createdAt: momentField,
  /** When the user last got in touch, and when they mean to next. */
  contactedOn: dayField.optional(),
  nextContactOn: dayField.optional(),
});
export type Lead = z.infer<typeof leadSchema>;

/** What a won lead pays each month. Kept apart from the leads so that Home need not read them. */
export const leadIncomeSchema = z.object({
  leadId: idField,
  /** What counts as side income: after tax. */
  monthly: moneyField,
  /** Before tax. Format 1 did not ask for it. */
  fee: moneyField.optional(),
  /** The share that `monthly` was worked out with. Absent when the user chose the amount. */
  taxPct: wholeField(0, 80).optional(),
});
export type LeadIncome = z.infer<typeof leadIncomeSchema>;
