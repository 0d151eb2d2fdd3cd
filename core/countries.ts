import countries from '@/content/countries.json';
import { folded } from '@/core/text/fold';

// Hermes cannot list or name countries, so they are bundled, with the cities of their time zones.
const COUNTRIES: Record<string, { name: string; also?: string; zones: string }> = countries;
const COMMON = ['US', 'GB', 'CA', 'AU', 'IN'];
const MOST_MATCHES = 12;

/** Takes an ISO 3166 code. */
export const countryName = (code: string): string => COUNTRIES[code]?.name ?? code;

/** Takes an IANA name, such as "Asia/Kolkata". "UTC" and its like belong to no country. */
export function countryOfZone(zone: string): string | undefined {
  const city = zone.split('/').pop();
  return Object.keys(COUNTRIES).find(
    (code) => city && COUNTRIES[code]?.zones.split(' ').includes(city),
  );
}

/** Codes with a name whose words start as those typed do. With nothing typed, the common ones. */
export function findCountries(query: string, current?: string): string[] {
  const wordsOf = (text: string) =>
    folded(text)
      .replace(/\./g, '')
      .match(/[^\s&()-]+/g) ?? [];
  const wanted = wordsOf(query);
  const likeliest = [...new Set(current ? [current, ...COMMON] : COMMON)];
  if (wanted.length === 0) return likeliest;
  return [...new Set([...likeliest, ...Object.keys(COUNTRIES)])]
    .filter((code) => {
      const words = wordsOf(`${code} ${countryName(code)} ${COUNTRIES[code]?.also ?? ''}`);
      return wanted.every((start) => words.some((word) => word.startsWith(start)));
    })
    .slice(0, MOST_MATCHES);
}
