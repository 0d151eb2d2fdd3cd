import { useConsent } from '@/hooks/coach/use-consent';
import { reportSave } from '@/hooks/feedback';
import { useStoredValue } from '@/hooks/storage/use-stored';
import { isAgreed, withdrawConsent } from '@/services/coach/gate';
import { savePreferences } from '@/services/profile/preferences';
import { consentStore } from '@/services/records/coach';
import { preferencesStore } from '@/services/records/profile';

export function useCoachPermissions() {
  const { prompt, ensure } = useConsent();
  const consent = useStoredValue(consentStore);
  const preferences = useStoredValue(preferencesStore);
  const granted = isAgreed(consent.value);

  const withdraw = async () => reportSave(await withdrawConsent(), 'Nothing more will be sent');

  function switchFor(name: 'shareFirstName' | 'longTermMemory') {
    // Settings that cannot be read allow nothing.
    const switchedOn = preferences.status === 'ready' && preferences.value[name];
    return {
      switchedOn,
      onPress: async () => reportSave(await savePreferences({ [name]: !switchedOn })),
    };
  }

  return {
    prompt,
    consent: { switchedOn: granted, onPress: granted ? withdraw : ensure },
    firstName: switchFor('shareFirstName'),
    memory: switchFor('longTermMemory'),
  };
}
