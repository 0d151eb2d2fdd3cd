// Building a formatter costs far more than using one.
const formatters = new Map<string, Intl.NumberFormat>();

function formatterFor(locale: string, options: Intl.NumberFormatOptions): Intl.NumberFormat {
  const key = locale + JSON.stringify(options);
  const formatter = formatters.get(key) ?? new Intl.NumberFormat(locale.split('-u-')[0], options);
  formatters.set(key, formatter);
  return formatter;
}

const decimalsOf = (amount: number) => (Number.isInteger(amount) ? 0 : 2);

export function formatMoney(amount: number, currency: string, locale: string): string {
  return formatterFor(locale, {
    style: 'currency',
    currency,
    minimumFractionDigits: decimalsOf(amount),
    maximumFractionDigits: decimalsOf(amount),
  }).format(amount);
}

/** What stands beside an amount, such as "£" or "CHF". */
export const currencySign = (currency: string, locale: string): string =>
  formatMoney(0, currency, locale)
    .replace(formatterFor(locale, {}).format(0), '')
    .replace(/[\u200e\u200f]/g, '')
    .trim();

export const decimalMarkOf = (locale: string): '.' | ',' =>
  formatterFor(locale, {}).format(1.5).includes(',') ? ',' : '.';

/** An amount as it stands in a text field. Unknown is blank. */
export function moneyFieldText(amount: number | null | undefined, locale: string): string {
  return amount?.toFixed(decimalsOf(amount)).replace('.', decimalMarkOf(locale)) ?? '';
}
