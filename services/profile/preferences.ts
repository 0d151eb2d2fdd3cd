import type { Preferences } from '@/core/records/profile';
import { preferencesStore } from '@/services/records/profile';

export const savePreferences = (changes: Partial<Preferences>) =>
  preferencesStore.update((current) => ({ ...current, ...changes }));
