import { surveyJourney, type Journey } from '@/core/journey';
import {
  assessMomentum,
  FOLLOW_THROUGH_SESSIONS,
  MOMENTUM_DAYS,
  type Momentum,
} from '@/core/momentum';
import { activeDaysOf } from '@/core/momentum/streak';
import { succeed } from '@/core/result';
import { today } from '@/services/clock';
import { firstWeekday } from '@/services/device/first-weekday';
import { sessionStore } from '@/services/records/coach';
import { actionDoneStore, activityDayStore, moduleStateStore } from '@/services/records/journey';
import { entitlementStore, preferencesStore, profileStore } from '@/services/records/profile';
import type { Stored } from '@/services/storage/failure';

export async function readJourney(): Promise<Stored<Journey>> {
  const [actionsDone, moduleStates, entitlement] = await Promise.all([
    actionDoneStore.load(),
    moduleStateStore.load(),
    entitlementStore.load(),
  ]);
  if (!actionsDone.ok) return actionsDone;
  if (!moduleStates.ok) return moduleStates;
  return succeed(
    surveyJourney({
      actionsDone: actionsDone.value,
      moduleStates: moduleStates.value,
      fullUnlock: entitlement.ok && entitlement.value.fullUnlock,
    }),
  );
}

export async function readMomentum(): Promise<Stored<Momentum>> {
  const [days, sessions, preferences, profile] = await Promise.all([
    activityDayStore.load(MOMENTUM_DAYS),
    sessionStore.load(FOLLOW_THROUGH_SESSIONS),
    preferencesStore.load(),
    profileStore.load(),
  ]);
  if (!days.ok) return days;
  if (!sessions.ok) return sessions;
  if (!preferences.ok) return preferences;
  if (!profile.ok) return profile;
  return succeed(
    assessMomentum({
      countedDays: activeDaysOf(days.value.slice(-MOMENTUM_DAYS)),
      sessions: sessions.value,
      weeklyTarget: preferences.value.weeklyTarget,
      today: today(),
      breaks: profile.value?.breaks,
      firstWeekday: firstWeekday(),
    }),
  );
}
