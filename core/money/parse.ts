import currencies from '@/content/currencies.json';
import { fail, succeed, type Result } from '@/core/result';
import { withThousands } from '@/core/text/counts';
import { plainDigits } from '@/core/text/digits';
import { ANY_SCALE, SCALE_WORDS } from '@/core/text/number-words';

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
  /^(kr|zł|zl|kč|ft|lei|fr|rs|rp|rm|r|ksh|руб|грн|円|元|원|đ|đồng|dt|kd|bd|jd|euros?|dollars?|pounds?|rupees?|dinars?|yen|quid|bucks)$/;
const CURRENCY_SIGN = /^([a-z]{0,3}) ?[$£¥¢֏৳฿៛\u20a0-\u20c0] ?([a-z]{0,3})$/;
/** Letters that say whose dollar it is. Between an amount and its sign, any others may be a scale. */
const WHOSE = /^(|a|c|r|s|au|br|ca|cn|hk|jp|mx|nt|nz|sg|us)$/;
/** In these a mark before three digits is as likely to mark decimals as thousands. */
const HAS_THREE_DECIMALS = /\b(bhd|jod|kwd|lyd|omr|tnd|dt|kd|bd|jd)\b/;
const PER_MONTH = / ?(\/ ?|per |a )(month|mo|m)\.?$| ?(pcm|monthly)$/;
const AMOUNT_PARTS = new RegExp(
  `^([^\\d.,]+\\.(?= )|rs\\.|[^\\d.,]*) ?([\\d., ']*\\d)(?:[.,]-*)? ?(?:(${ANY_SCALE})(?![a-zčа-я])\\.?)?(\\D*)$`,
);
// Threes, or the twos of the Indian system, with a three last.
const GROUPED_DIGITS = /^[1-9]\d{0,2}([., '])((\d{3}\1)*|(\d{2}\1)*)\d{3}$/;
const LONGEST_AMOUNT_TEXT = 60;

const isCode = (letters: string) => letters.toUpperCase() in currencies;
const isCountry = (letters: string) =>
  letters.length === 2 &&
  !SCALE_WORDS.has(letters) &&
  Object.keys(currencies).some((code) => code.startsWith(letters.toUpperCase()));

/** Letters are never dropped: each one beside an amount must be known to name a currency. */
function namesCurrency(affix: string, side: 'before' | 'after'): boolean {
  const name = affix.trim().replace(/\.$/, '');
  const [, lead, tail = ''] = CURRENCY_SIGN.exec(name) ?? [];
  if (lead === undefined) return name === '' || isCode(name) || CURRENCY_WORDS.test(name);
  const leads =
    WHOSE.test(lead) ||
    isCode(lead) ||
    (side === 'before' && !/^[kmt]$/.test(lead) && !SCALE_WORDS.has(lead));
  return (
    leads && (tail === '' || isCode(tail) || (isCountry(tail) && !/^(pa|ph|bn|mm)$/.test(tail)))
  );
}

/** Only a lone mark before three digits is ambiguous, and there the locale decides. */
function splitDecimals(digits: string, locale: string): [whole: string, decimals: string] {
  const [, whole = '', mark, tail = ''] = /^(.*)([.,])(\d+)$/.exec(digits) ?? [];
  if (!mark || whole.includes(mark)) return [digits, ''];
  const marksThousands = GROUPED_DIGITS.test(digits) && mark !== decimalMarkOf(locale);
  return marksThousands ? [digits, ''] : [whole, tail];
}

/**
 * Reads an amount as people type it. Blank is `null`: unknown, not zero. The locale may name the
 * user's currency, as "en-US-u-cu-kwd" does.
 */
export function parseMoney(typed: string, locale: string): Result<number | null, string> {
  const text = plainDigits(typed)
    .toLowerCase()
    .replace(/[‘’]/g, "'")
    .replace(/[−–—]/g, '-')
    .replace(/[،、]/g, ',');
  if (text === '') return succeed(null);
  if (text.length > LONGEST_AMOUNT_TEXT) return fail(MONEY_PROBLEMS.notANumber);
  if (/^\D*-\D*\d|^\(.*\d.*\)$|\d ?-$/.test(text)) return fail(MONEY_PROBLEMS.negative);

  const bare = text
    .replace(PER_MONTH, '')
    .replace(/ ?\/[-=]/, '')
    .replace(/^(\D*)\+ ?/, '$1');
  const [, before = '', digits, scaleWord = '', after = ''] = AMOUNT_PARTS.exec(bare) ?? [];
  if (!digits || !namesCurrency(before, 'before') || !namesCurrency(after, 'after')) {
    return fail(MONEY_PROBLEMS.notANumber);
  }

  const [, currency] = locale.split('-u-cu-');
  const scale = SCALE_WORDS.get(scaleWord) ?? 1;
  const mayBeDecimals = /^\d{1,3}[.,]\d{3}$/.test(digits);
  if (mayBeDecimals && HAS_THREE_DECIMALS.test(`${before} ${after} ${currency}`)) {
    return fail(MONEY_PROBLEMS.decimals);
  }
  const [whole, decimals] = splitDecimals(digits, locale);
  if (/\D/.test(whole) && !GROUPED_DIGITS.test(whole)) return fail(MONEY_PROBLEMS.separators);
  if (decimals.length > 2) return fail(MONEY_PROBLEMS.decimals);

  const amount = fromCents(toCents(Number(`0${whole.replace(/\D/g, '')}.${decimals}`)) * scale);
  return amount > MAX_MONEY ? fail(MONEY_PROBLEMS.tooLarge) : succeed(amount);
}

export const withCurrency = (locale: string, currency: string) =>
  `${locale}-u-cu-${currency.toLowerCase()}`;
