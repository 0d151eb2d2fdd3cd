import type { Situation } from '@/core/briefing/profile';
import { UNREAD, type Readable } from '@/core/briefing/readable';
import { fail, succeed } from '@/core/result';
import { today } from '@/services/clock';
import { freeMessagesLeft } from '@/services/coach/allowance';
import { readJourney, readMomentum } from '@/services/journey/standing';
import { leadIncomeStore, leadStore } from '@/services/records/figures';
import { preferencesStore, profileStore } from '@/services/records/profile';
import { nicheStore, offerStore } from '@/services/records/tools';
import type { Stored } from '@/services/storage/failure';

export interface UserSituation extends Omit<Situation, 'recent'> {
  longTermMemory: boolean;
}

async function readable<Value>(reading: Promise<Stored<Value>>): Promise<Readable<Value>> {
  const read = await reading;
  return read.ok ? read.value : UNREAD;
}

/** Where the user stands today. Choices that cannot be read count as the most private. */
export async function loadSituation(): Promise<Stored<UserSituation>> {
  const [profile, preferences] = await Promise.all([profileStore.load(), preferencesStore.load()]);
  if (!profile.ok) return profile;
  if (!profile.value) return fail('missing');
  return succeed({
    today: today(),
    profile: profile.value,
    shareFirstName: preferences.ok && preferences.value.shareFirstName,
    longTermMemory: preferences.ok && preferences.value.longTermMemory,
    rateAssumptions: preferences.ok ? preferences.value.rateAssumptions : UNREAD,
    leadIncome: await readable(leadIncomeStore.load()),
    leads: await readable(leadStore.load()),
    niches: await readable(nicheStore.load()),
    offers: await readable(offerStore.load()),
    journey: await readable(readJourney()),
    momentum: await readable(readMomentum()),
    freeMessagesLeft: await freeMessagesLeft(),
  });
}
