import currencies from '@/content/currencies.json';
import { folded } from '@/core/text/fold';

// Hermes cannot list or name currencies, so the names are bundled.
const NAMES: Record<string, string> = currencies;
const COMMON = ['USD', 'EUR', 'GBP', 'CAD', 'AUD', 'INR'];
const MOST_MATCHES = 20;

const inCapitals = (text: string) => folded(text).toUpperCase();

export const currencyName = (code: string): string => NAMES[code] ?? code;

/** Codes that match by code or name, likeliest first. With nothing typed, the common ones. */
export function findCurrencies(query: string, current: string): string[] {
  const wanted = inCapitals(query).trim();
  const likeliest = [...new Set([current, ...COMMON])];
  if (wanted === '') return likeliest;
  const words = wanted.split(/\s+/).map((word) => word.replace(/(...)S$/, '$1'));
  const matches = [...likeliest, ...Object.keys(NAMES)].filter((code) =>
    words.every((word) => inCapitals(`${code} ${currencyName(code)}`).includes(word)),
  );
  return [...new Set(wanted in NAMES ? [wanted, ...matches] : matches)].slice(0, MOST_MATCHES);
}
