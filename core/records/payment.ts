import { z } from 'zod';

import { dayField, idField, moneyField } from './fields';

export const paymentSchema = z.object({
  id: idField,
  leadId: idField,
  /** Before tax. */
  amount: moneyField,
  status: z.enum(['owed', 'paid']),
  day: dayField,
});
export type Payment = z.infer<typeof paymentSchema>;
