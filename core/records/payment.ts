import { z } from 'zod';

import { dayField, idField, moneyField } from './fields';

export const paymentSchema = z.object({
  id: idField,
  leadId: idField,
  /** Before tax. */
  amount: moneyField,
  status: z.enum(['owed', 'paid']),
  /** When it was paid, or is due. */
  day: dayField,
  /** Recorded while the client paid monthly, so it is never one-off work. */
  isMonthlyFee: z.boolean().optional(),
});
export type Payment = z.infer<typeof paymentSchema>;
