import { plainDigits } from '@/core/text/digits';
import { ANY_SCALE, NUMBER_WORDS, SCALE_WORDS } from '@/core/text/number-words';

import { parseMoney } from './parse';

/** An amount in a message, with the words on each side of it in lower case. */
export interface AmountMention {
  amount: number;
  before: string;
  after: string;
}

const SCALE = `(?:${ANY_SCALE})(?![a-z])`;
const WORD = `(?:${[...NUMBER_WORDS.keys()].join('|')})\\b`;
const SIGN = '[$£¥\u20a0-\u20c0]';
const CODE = 'usd|eur|gbp|aud|cad|nzd|sgd|inr|zar|chf|aed|kr';
const AMOUNT = new RegExp(
  `(${SIGN} ?|\\b(?:rs\\.?|rm?|${CODE}) ?|\\b)(\\d{1,3}(?: \\d{3})+\\b|\\d(?:[\\d.,']*\\d)?)(?: ?(${SCALE}))?( ?(?:${SIGN}|(?:${CODE}|rand|quid|bucks|dollars?|pounds?|euros?|rupees?)\\b))?` +
    `|\\b(?:a|${WORD}(?:[ -]${WORD})?) ${SCALE}(?: (?:and )?(?:${WORD}|${SCALE}))*`,
  'g',
);
const NOT_MONEY_AFTER =
  /^(?:[a-oq-z]|p(?!c?m\b)|[:/-]\d| ?(?:%|per ?cent|am\b|(?:second|min|minute|hour|hr|day|week|month|year|word|mile|km|people|staff|employee|client|customer|lead|email|message|call|follower|page|unit)s?\b))/;
const BEFORE_A_YEAR =
  /\b(?:in|by|since|until|till|before|end of|early|late|mid|spring|summer|autumn|winter|q\d|(?:jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec)[a-z]*(?: \d\d?(?:st|nd|rd|th)?,?)?) $/;
/** "A grand a month" is money, and "a grand day" is not. */
const MONEY_AFTER_A =
  /^(?:\W*$|[.,!?]| (?:a|per|each|every|more|less|extra|in|off|on|saved|for|now|quid|bucks|dollars|pounds|euros?)\b)/;
/** A smaller number with no sign of money is far more often a count or a day. */
const LEAST_BARE_AMOUNT = 50;

function amountInWords(text: string): number {
  let [total, group] = [0, 0];
  for (const word of text.split(/[ -]/)) {
    const scale = SCALE_WORDS.get(word);
    if (scale === 100) group *= scale;
    else if (scale) [total, group] = [total + group * scale, 0];
    else group += word === 'a' ? 1 : (NUMBER_WORDS.get(word) ?? 0);
  }
  return total + group;
}

/** The sums of money that a message names, as people write them: "£2,600", "14k", "ten grand". */
export function amountsIn(message: string, locale: string): AmountMention[] {
  const text = plainDigits(message).toLowerCase();
  const read = (digits: string) =>
    [locale, 'en', 'de'].map((one) => parseMoney(digits, one)).find((parsed) => parsed.ok)?.value;
  return [...text.matchAll(AMOUNT)].flatMap(
    ({ 0: whole, 1: sign, 2: digits, 3: scale, 4: unit, index }) => {
      const [before, after] = [text.slice(0, index), text.slice(index + whole.length)];
      const count = digits ? read(digits) : amountInWords(whole);
      const amount = read(((count ?? NaN) * (SCALE_WORDS.get(scale ?? '') ?? 1)).toFixed(2));
      if (!amount) return [];
      if (sign || unit) return { amount, before, after };
      const isYear = /^20[2-4]\d$/.test(whole) && BEFORE_A_YEAR.test(before);
      const isIdiom =
        whole.startsWith('a ') && (!MONEY_AFTER_A.test(after) || /(?:thanks|of) $/.test(before));
      const isOther =
        isIdiom ||
        isYear ||
        amount < LEAST_BARE_AMOUNT ||
        NOT_MONEY_AFTER.test(after) ||
        whole === '401k' ||
        /\d[:/-]$/.test(before);
      return isOther ? [] : { amount, before, after };
    },
  );
}
