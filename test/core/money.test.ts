import * as fc from 'fast-check';

import { MAX_MONEY } from '@/core/money/amount';
import { findCurrencies } from '@/core/money/currencies';
import { formatMoney, moneyFieldText } from '@/core/money/format';
import { amountsIn } from '@/core/money/mentions';
import { MONEY_PROBLEMS, parseMoney } from '@/core/money/parse';
import { figuresFormSchema } from '@/core/records/figures-form';

const LOCALES = ['en-US', 'en-IN', 'de-DE', 'de-CH', 'fr-FR', 'pt-BR', 'sv-SE', 'pl-PL', 'ja-JP'];

describe('typed amounts', () => {
  test.each([
    ['82,50', 82.5],
    ['82.50', 82.5],
    ['1,50,000', 150000],
    ['6 000', 6000],
    ['6\u202f000', 6000],
    ["6'000", 6000],
    ['6’000', 6000],
    ['6.000,50 €', 6000.5],
    ['6,000.50', 6000.5],
    ['  6000\n', 6000],
    ['1.234.567', 1234567],
    ['６０００', 6000],
    ['٦٠٠٠', 6000],
    ['6k', 6000],
    ['4.5K', 4500],
    ['CHF 6000.-', 6000],
    ['Rs. 6000/-', 6000],
    ['6000 kr', 6000],
    ['6000 Kč', 6000],
    ['R$ 6000', 6000],
    ['6000 usd', 6000],
    ['£6000/month', 6000],
    ['25 Tsd €', 25_000],
    ['1,2 Mio €', 1_200_000],
    ['1,2 Mio. EUR', 1_200_000],
    ['25k€', 25_000],
    ['5 lakh', 500_000],
    ['₹2.5 lacs', 250_000],
    ['2 cr', 20_000_000],
    ['50K/-', 50_000],
    ['+1.820,40 €', 1820.4],
    ['30万円', 300_000],
    ['300만원', 3_000_000],
    ['9.500.000đ', 9_500_000],
    ['6000.', 6000],
    ['.5', 0.5],
    ['$.50', 0.5],
    ['0', 0],
    ['', null],
    ['   ', null],
  ])('%j is %p in every locale', (typed, amount) => {
    for (const locale of LOCALES)
      expect(parseMoney(typed, locale)).toEqual({ ok: true, value: amount });
  });

  test.each([
    ['5.800', 'de-DE', 5800],
    ['5,800', 'en-US', 5800],
    ['$6,000', 'en-US', 6000],
    ['۱۲،۵۰۰', 'fa-IR', 12_500],
    ['940.25', 'de-DE-u-cu-kwd', 940.25],
  ])('%j in %s is %p', (typed, locale, amount) => {
    expect(parseMoney(typed, locale)).toEqual({ ok: true, value: amount });
  });

  test.each([
    ['10.123', 'en-US', 'decimals'],
    ['10,123', 'de-DE', 'decimals'],
    ['0,500', 'en-US', 'decimals'],
    ['1,000.123', 'de-DE', 'decimals'],
    ['-5', 'en-US', 'negative'],
    ['−5', 'en-US', 'negative'],
    ['$-5', 'en-US', 'negative'],
    ['(5)', 'en-US', 'negative'],
    ['abc', 'en-US', 'notANumber'],
    ['1e9', 'en-US', 'notANumber'],
    ['2m', 'en-US', 'notANumber'],
    ['25 T€', 'de-DE', 'notANumber'],
    ['T€ 25', 'de-DE', 'notANumber'],
    ['1.2M$', 'en-US', 'notANumber'],
    ['3 $m', 'en-US', 'notANumber'],
    ['40000 £ pa', 'en-GB', 'notANumber'],
    ['940.250', 'de-DE-u-cu-kwd', 'decimals'],
    ['940,250', 'en-US-u-cu-tnd', 'decimals'],
    ['940.250 KWD', 'de-DE', 'decimals'],
    ['50%', 'en-US', 'notANumber'],
    ['72000 a year', 'en-US', 'notANumber'],
    ['5000-6000', 'en-US', 'notANumber'],
    ['9'.repeat(100_000), 'en-US', 'notANumber'],
    ['1,2,3', 'en-US', 'separators'],
    ['50 60', 'en-US', 'separators'],
    [String(MAX_MONEY + 1), 'en-US', 'tooLarge'],
  ])('case %# is refused with its cause', (typed, locale, cause) => {
    expect(parseMoney(typed, locale)).toEqual({ ok: false, error: MONEY_PROBLEMS[cause] });
  });

  test('whatever the app shows can be typed back in', () => {
    const cents = fc.integer({ min: 0, max: MAX_MONEY * 100 });
    const currencies = fc.constantFrom(
      'USD',
      'EUR',
      'GBP',
      'INR',
      'BRL',
      'CHF',
      'SEK',
      'PLN',
      'JPY',
    );
    fc.assert(
      fc.property(
        cents,
        fc.boolean(),
        fc.constantFrom(...LOCALES),
        currencies,
        (count, whole, locale, currency) => {
          const amount = whole ? count % 100_000 : count / 100;
          expect(parseMoney(moneyFieldText(amount, locale), locale).value).toBe(amount);
          expect(parseMoney(formatMoney(amount, currency, locale), locale).value).toBe(amount);
        },
      ),
      { seed: 1, numRuns: 1000 },
    );
  });
});

describe('the figures form', () => {
  const read = (typed) =>
    figuresFormSchema('en-US').safeParse({
      savings: '',
      safetyMonths: '6',
      monthlyExpenses: '',
      sideIncome: '',
      monthlySalary: '',
      ...typed,
    });

  test('blank is unknown, and zero is zero', () => {
    expect(read({ savings: '0' }).data).toMatchObject({ savings: 0, monthlyExpenses: null });
  });

  test.each([' 9 ', '9 months', '９', '9.0'])('%j safety months is 9', (safetyMonths) => {
    expect(read({ safetyMonths }).data.safetyMonths).toBe(9);
  });

  test.each(['', '1 year', '2.5', '-3', '61'])('%j safety months is refused', (safetyMonths) => {
    expect(read({ safetyMonths }).error.issues[0].message).toBe(
      'Enter a whole number from 1 to 60.',
    );
  });
});

test.each([
  ['eur', 'EUR'],
  [' Pounds ', 'GBP'],
  ['swiss francs', 'CHF'],
  ['icelandic krona', 'ISK'],
  ['all', 'ALL'],
])('searching %j finds %s first', (query, code) => {
  expect(findCurrencies(query, 'USD')[0]).toBe(code);
});

test.each([
  ['what would 20,000 saved do?', [20_000]],
  ['say the pot was 14k and bills were £2,600.', [14_000, 2_600]],
  ['with 20.000 € or 1 500 a month', [20_000, 1_500]],
  ['twenty five thousand, ten grand or 1.5 lakh', [25_000, 10_000, 150_000]],
  ['four hundred and fifty a month', [450]],
  ['I save 450pm, or 500/month', [450, 500]],
  ['costs of 2030 a month by June 2027', [2030]],
  ['at 10:30 on the 18th, for 90 days, 120 emails, 75% and my 401k', []],
  ['R18k, R2 500 or 900eur', [18_000, 2_500, 900]],
  ['on 2027-03-12', []],
  ['a grand day, thanks a million', []],
  ['what if I saved a grand a month', [1000]],
])('the amounts in %j are %j', (message, amounts) => {
  expect(amountsIn(message, 'en-US').map(({ amount }) => amount)).toEqual(amounts);
});
