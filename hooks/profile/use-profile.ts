import { useStore } from 'zustand';

import type { MoneyWriter } from '@/core/figures/readiness-words';
import { currencySign, formatMoney } from '@/core/money/format';
import { withCurrency } from '@/core/money/parse';
import type { Preferences, Profile } from '@/core/records/profile';
import { deviceLocale } from '@/services/device/locale';
import { entitlementStore, preferencesStore, profileStore } from '@/services/records/profile';

export const useHasProfile = (): boolean =>
  useStore(profileStore.state, (state) => state.value !== null);

/** For screens past onboarding, which `RouteGate` shows only with a profile. */
export function useProfile(): Profile {
  const profile = useStore(profileStore.state, (state) => state.value);
  if (!profile) throw new Error('This screen needs a profile');
  return profile;
}

export const usePreferences = (): Preferences =>
  useStore(preferencesStore.state, (state) => state.value);

export const useFullUnlock = (): boolean =>
  useStore(entitlementStore.state, (state) => state.value.fullUnlock);

/** Writes amounts in the user's currency. */
export function useMoney(): MoneyWriter {
  const { currency } = useProfile();
  const locale = deviceLocale();
  return (amount) => formatMoney(amount, currency, locale);
}

/** The sign of a currency that is being chosen, or else of the user's own. */
export function useCurrencySign(chosen?: string): string | undefined {
  const currency = useStore(profileStore.state, (state) => chosen ?? state.value?.currency);
  return currency && currencySign(currency, deviceLocale());
}

/** For reading typed amounts, which depends on the currency too. */
export const moneyLocale = (): string =>
  withCurrency(deviceLocale(), profileStore.state.getState().value?.currency ?? 'xxx');
