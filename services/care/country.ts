import { countryOfZone } from '@/core/countries';
import { deviceRegion } from '@/services/device/locale';
import { profileStore } from '@/services/records/profile';
import type { Stored } from '@/services/storage/failure';

/** The time zone comes first: on Android and the web, the region is only that of the language. */
export function likelyCountry(): string | undefined {
  const { timeZone = '' } = new Intl.DateTimeFormat().resolvedOptions();
  return countryOfZone(timeZone) ?? deviceRegion()?.match(/^[A-Z]{2}$/)?.[0];
}

export const saveCountry = (country: string): Promise<Stored> =>
  profileStore.update((profile) => profile && { ...profile, country });
