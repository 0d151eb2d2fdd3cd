import currencies from '@/content/currencies.json';
import { fail, succeed, type Result } from '@/core/result';
import { withThousands } from '@/core/text/counts';
import { plainDigits } from '@/core/text/digits';

import { fromCents, MAX_MONEY, toCents } from './amount';
import { decimalMarkOf } from './format';

export const MONEY_PROBLEMS = {
  negative: 'An amount cannot be negative.',
  notANumber: 'That is not an amount. Use digits, such as 2500.',
  decimals: 'Use at most 2 decimals. For thousands, leave the separator out.',
  separators: 'The separators are unclear. Try plain digits, such as 2500.',
  tooLarge: `That is above the maximum of ${withThousands(MAX_MONEY)}.`,
} as const;

const CURRENCY_WORDS =
  /^(kr|zł|zl|kč|ft|lei|fr|rs|rp|rm|r|ksh|руб|грн|円|元|원|euros?|dollars?|pounds?|rupees?)$/;
const CURRENCY_SIGN = /^[a-z]{0,3} ?[$£¥¢֏৳฿៛\u20a0-\u20c0] ?[a-z]{0,3}$/;
const PER_MONTH = / ?(\/ ?|per |a )(month|mo|m)\.?$| ?(pcm|monthly)$/;
const AMOUNT_PARTS =
  /^([^\d.,]+\.(?= )|rs\.|[^\d.,]*) ?([\d., ']*\d)(?:[.,]-*|\/-)? ?(k(?![a-zč]))?(\D*)$/;
// Threes, or the twos of the Indian system, with a three last.
const GROUPED_DIGITS = /^[1-9]\d{0,2}([., '])((\d{3}\1)*|(\d{2}\1)*)\d{3}$/;
const LONGEST_AMOUNT_TEXT = 60;

function namesCurrency(affix: string): boolean {
  const name = affix.trim().replace(/\.$/, '');
  return (
    name === '' ||
    name.toUpperCase() in currencies ||
    CURRENCY_SIGN.test(name) ||
    CURRENCY_WORDS.test(name)
  );
}

/** Only a lone mark before three digits is ambiguous, and there the locale decides. */
function splitDecimals(digits: string, locale: string): [whole: string, decimals: string] {
  const [, whole = '', mark, tail = ''] = /^(.*)([.,])(\d+)$/.exec(digits) ?? [];
  if (!mark || whole.includes(mark)) return [digits, ''];
  const marksThousands = GROUPED_DIGITS.test(digits) && mark !== decimalMarkOf(locale);
  return marksThousands ? [digits, ''] : [whole, tail];
}

/** Reads an amount as people type it. Blank is `null`: unknown, not zero. */
export function parseMoney(typed: string, locale: string): Result<number | null, string> {
  const text = plainDigits(typed).toLowerCase().replace(/[‘’]/g, "'").replace(/[−–—]/g, '-');
  if (text === '') return succeed(null);
  if (text.length > LONGEST_AMOUNT_TEXT) return fail(MONEY_PROBLEMS.notANumber);
  if (/^\D*-\D*\d|^\(.*\d.*\)$|\d ?-$/.test(text)) return fail(MONEY_PROBLEMS.negative);

  const [, before = '', digits, thousands, after = ''] =
    AMOUNT_PARTS.exec(text.replace(PER_MONTH, '')) ?? [];
  if (!digits || !namesCurrency(before) || !namesCurrency(after)) {
    return fail(MONEY_PROBLEMS.notANumber);
  }

  const [whole, decimals] = splitDecimals(digits, locale);
  if (/\D/.test(whole) && !GROUPED_DIGITS.test(whole)) return fail(MONEY_PROBLEMS.separators);
  if (decimals.length > 2) return fail(MONEY_PROBLEMS.decimals);

  const cents = toCents(Number(`0${whole.replace(/\D/g, '')}.${decimals}`));
  const amount = fromCents(thousands ? cents * 1000 : cents);
  return amount > MAX_MONEY ? fail(MONEY_PROBLEMS.tooLarge) : succeed(amount);
}
