import { useState } from 'react';
import { useStore } from 'zustand';

import { reportSave } from '@/hooks/feedback';
import { likelyCountry } from '@/services/device/locale';
import { saveCountry } from '@/services/profile/details';
import { profileStore } from '@/services/records/profile';

/** The country that the user has named, or else the likeliest. */
export function useCountry() {
  const saved = useStore(profileStore.state, (state) => state.value?.country);
  // The right numbers must show even when the choice cannot be stored.
  const [unsaved, setUnsaved] = useState<string>();
  async function choose(country: string) {
    setUnsaved(country);
    reportSave(await saveCountry(country));
    if (profileStore.state.getState().value?.country === country) setUnsaved(undefined);
  }
  return { country: unsaved ?? saved ?? likelyCountry(), choose };
}
