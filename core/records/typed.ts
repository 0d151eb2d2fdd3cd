import { z } from 'zod';

import { parseMoney } from '@/core/money/parse';
import { plainDigits } from '@/core/text/digits';

/** Reads a money field's text, then applies the record's own rule. Blank reaches it as `null`. */
export function typedMoney<Rule extends z.ZodTypeAny>(rule: Rule, locale: string) {
  return z
    .string()
    .transform((text, context) => {
      const amount = parseMoney(text, locale);
      if (amount.ok) return amount.value;
      context.addIssue({ code: 'custom', message: amount.error, fatal: true });
      return z.NEVER;
    })
    .pipe(rule);
}

/**
 * Reads a count's text, then applies the record's own rule. The field's own unit may follow the
 * number ("6 months"); any other ("1 year") is refused, since dropping it would change the value.
 */
export function typedWhole<Rule extends z.ZodTypeAny>(rule: Rule, unit: string) {
  const count = new RegExp(`^(\\d+)(?:[.,]0{1,2})? ?(?:${unit}s?)?$`, 'i');
  return z
    .string()
    .transform((text) => Number(count.exec(plainDigits(text))?.[1]))
    .pipe(rule);
}
