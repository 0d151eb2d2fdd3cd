import { z } from 'zod';

import { fromCents, MAX_MONEY, toCents } from '@/core/money/amount';
import { MONEY_PROBLEMS } from '@/core/money/parse';
import { characterCount, tooLongBy } from '@/core/text/characters';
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

const withinLimit = (maximum: number) => (text: string, context: z.RefinementCtx) => {
  if (tooLongBy(text, maximum) === 0) return;
  const message =
    characterCount(text) > maximum
      ? `Too long: the limit is ${withThousands(maximum)} characters.`
      : 'Too long to store: some emoji and marks take extra room.';
  context.addIssue({ code: 'too_big', type: 'string', inclusive: true, maximum, message });
};

export const textField = (limit: number) => z.string().trim().superRefine(withinLimit(limit));

export const requiredText = (limit: number, whenBlank: string) =>
  z.string().trim().min(1, whenBlank).superRefine(withinLimit(limit));

export function wholeField(least: number, most: number) {
  const message = `Enter a whole number from ${least} to ${most}.`;
  return z.number({ message }).int(message).min(least, message).max(most, message);
}
