import { z } from 'zod';

import { fromCents, MAX_MONEY, toCents } from '@/core/money/amount';
import { MONEY_PROBLEMS } from '@/core/money/parse';
import { withThousands } from '@/core/text/counts';

export const idField = z.string().min(1).max(100);

export const dayField = z.string().date('Choose a date.');

export const NOT_A_MOMENT = 'should be a time such as 2027-03-31T18:30:00Z';

// zod's own `.datetime()` compiles its pattern again for every value, and takes any offset.
export const momentField = z
  .string()
  .regex(z.datetimeRegex({ offset: true }), NOT_A_MOMENT)
  .regex(/(?:Z|[+-](?:0\d|1[0-4]):?[0-5]\d)$/, NOT_A_MOMENT);

export const moneyField = z
  .number({ message: 'Enter an amount.' })
  .min(0, MONEY_PROBLEMS.negative)
  .max(MAX_MONEY, MONEY_PROBLEMS.tooLarge)
  .refine((amount) => fromCents(toCents(amount)) === amount, MONEY_PROBLEMS.decimals);

export const textField = (limit: number) =>
  z
    .string()
    .trim()
    .max(limit, `Too long: the limit is ${withThousands(limit)} characters.`);

export const requiredText = (limit: number, whenBlank: string) =>
  textField(limit).min(1, whenBlank);

export function wholeField(least: number, most: number) {
  const message = `Enter a whole number from ${least} to ${most}.`;
  return z.number({ message }).int(message).min(least, message).max(most, message);
}
