import { z } from 'zod';

import { moneyField, wholeField } from './fields';

const amount = moneyField.nullish();
const upTo = (most: number) => wholeField(1, most).nullish();

/** Figures that the journey's actions ask for, and that later actions do their sums with. */
export const workingsSchema = z.object({
  enough: amount,
  weeklyHours: upTo(80),
  benefits: amount,
  spentLast: amount,
  spentSecond: amount,
  spentThird: amount,
  yearlyBills: amount,
  clientHours: upTo(2000),
  deliveryHours: upTo(80),
  clientTarget: upTo(100),
  callsPerClient: upTo(100),
  invitesPerCall: upTo(100),
  jobFee: amount,
  jobHours: upTo(2000),
  jobCosts: amount,
  bridgeCost: amount,
});
export type Workings = z.infer<typeof workingsSchema>;
export type Working = keyof Workings;
