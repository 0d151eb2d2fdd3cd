import { UNREAD, type Readable } from '@/core/briefing/readable';
import { RECENT_CALLS, type Known } from '@/core/cards/known';
import type { Past } from '@/core/memory/past';
import { recentSessions } from '@/core/memory/visible';
import { fail, succeed } from '@/core/result';
import { today } from '@/services/clock';
import { freeMessagesLeft } from '@/services/coach/allowance';
import { deviceLocale } from '@/services/device/locale';
import { readJourney, readMomentum } from '@/services/journey/standing';
import { loadPast } from '@/services/memory/past';
import { sessionStore } from '@/services/records/coach';
import { leadIncomeStore, leadStore, paymentStore } from '@/services/records/figures';
import { preferencesStore, profileStore } from '@/services/records/profile';
import * as tools from '@/services/records/tools';
import type { Stored } from '@/services/storage/failure';

export interface UserSituation extends Known {
  longTermMemory: boolean;
  /** `null` while it cannot be read. */
  past: Past | null;
}

async function readable<Value>(reading: Promise<Stored<Value>>): Promise<Readable<Value>> {
  const read = await reading;
  return read.ok ? read.value : UNREAD;
}

/** Where the user stands today. Choices that cannot be read count as the most private. */
export async function loadSituation({ everyCall = false } = {}): Promise<Stored<UserSituation>> {
  const [profile, preferences, stored] = await Promise.all([
    profileStore.load(),
    preferencesStore.load(),
    loadPast(),
  ]);
  if (!profile.ok) return profile;
  if (!profile.value) return fail('missing');
  const past = stored.ok ? stored.value : null;
  const ended = past ? recentSessions(past) : [];
  const isKnown = ended.length > 0 || (past && sessionStore.state.getState().status === 'ready');
  return succeed({
    today: today(),
    locale: deviceLocale(),
    profile: profile.value,
    past,
    recent: isKnown ? ended : UNREAD,
    shareFirstName: preferences.ok && preferences.value.shareFirstName,
    longTermMemory: preferences.ok && preferences.value.longTermMemory,
    rateAssumptions: preferences.ok ? preferences.value.rateAssumptions : UNREAD,
    leadIncome: await readable(leadIncomeStore.load()),
    leads: await readable(leadStore.load()),
    payments: await readable(paymentStore.load()),
    niches: await readable(tools.nicheStore.load()),
    offers: await readable(tools.offerStore.load()),
    scripts: await readable(tools.brandScriptStore.load()),
    outreach: await readable(tools.outreachTemplateStore.load()),
    calls: await readable(tools.simulationRunStore.load(everyCall ? Infinity : RECENT_CALLS)),
    rocks: await readable(tools.rockStore.load()),
    journey: await readable(readJourney()),
    momentum: await readable(readMomentum()),
    freeMessagesLeft: await freeMessagesLeft(),
  });
}
