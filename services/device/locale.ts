import countryToCurrency from 'country-to-currency';
import { getLocales } from 'expo-localization';

import { countryOfZone } from '@/core/countries';

import { likelyRegion } from './likely-region';

/** Numbers and the keypad follow the region setting, which a phone's language tag need not name. */
export function deviceLocale(): string {
  const { languageTag, languageCode, regionCode } = getLocales()[0];
  // Some Android makers report a region of their own, which Intl would refuse.
  if (languageCode && regionCode?.length === 2) return `${languageCode}-${regionCode}`;
  // So it would "en-US@posix" or "C", from a browser on Linux.
  return /^[a-z]{2,3}(?:-[A-Za-z\d]{2,4}\b)*/.exec(languageTag)?.[0] ?? 'en';
}

/** The time zone comes first: on Android and the web, the region is only that of the language. */
export function likelyCountry(): string | undefined {
  const { timeZone = '' } = new Intl.DateTimeFormat().resolvedOptions();
  return countryOfZone(timeZone) ?? getLocales()[0].regionCode?.match(/^[A-Z]{2}$/)?.[0];
}

/** By country, because a browser's locale names no currency. */
export function deviceCurrency(): string {
  const currencies: Record<string, string | undefined> = countryToCurrency;
  return currencies[likelyCountry() ?? likelyRegion(deviceLocale()) ?? ''] ?? 'USD';
}
