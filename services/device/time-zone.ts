import { reloadAppAsync } from 'expo';
import { getCalendars } from 'expo-localization';
import { Platform, type AppStateStatus } from 'react-native';

import { countDaysIn } from '@/services/clock';
import { storage } from '@/services/storage';

// A browser's dates follow its zone by themselves.
const phoneZone = () => (Platform.OS === 'web' ? null : getCalendars()[0].timeZone);

/**
 * Hermes keeps the zone that it started in. So today is at once counted in the phone's new zone, and
 * reminders and pickers follow when the user next returns, with a fresh engine.
 */
export function followTimeZone(): (entering?: AppStateStatus) => void {
  const startedIn = phoneZone();
  return (entering) => {
    const zone = phoneZone();
    countDaysIn(zone === startedIn ? null : zone);
    if (zone === startedIn || entering !== 'active') return;
    const pendingWrites = storage.lease().confirm();
    void pendingWrites.then(() => reloadAppAsync('The time zone changed'));
  };
}
