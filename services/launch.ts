import { AppState } from 'react-native';
import { createStore } from 'zustand/vanilla';

import { MOMENTUM_DAYS } from '@/core/momentum';
import { composition } from '@/services/composition';
import { recoverDrafts } from '@/services/drafts';

import { now, refreshToday } from './clock';
import { followTimeZone } from './device/time-zone';
import { sessionStore } from './records/coach';
import { leadIncomeStore } from './records/figures';
import { actionDoneStore, activityDayStore, moduleStateStore } from './records/journey';
import { entitlementStore, preferencesStore, profileStore } from './records/profile';
import { storage } from './storage';
import type { StorageFailure } from './storage/failure';

export type LaunchState = 'opening' | 'ready' | StorageFailure;

export const launchStore = createStore<LaunchState>(() => 'opening');

const RECENT_SESSIONS = 8;
const MINUTE_MS = 60_000;

storage.gateway.onReset(recoverDrafts);

/** Opens storage and reads what Home shows, and no more. */
export async function launch(): Promise<void> {
  const opened = await storage.gateway.open();
  if (!opened.ok) return launchStore.setState(opened.error, true);
  const [profile] = await Promise.all([
    profileStore.load(),
    composition.prepare?.(),
    preferencesStore.load(),
    entitlementStore.load(),
    actionDoneStore.load(),
    moduleStateStore.load(),
    activityDayStore.load(MOMENTUM_DAYS),
    leadIncomeStore.load(),
    sessionStore.load(RECENT_SESSIONS),
  ]);
  refreshToday();
  // Without this check, a profile that cannot be read would pass for a fresh install.
  launchStore.setState(profile.ok ? 'ready' : profile.error, true);
}

/** Looks on each minute, not just at midnight, since the device's clock or zone can be changed. */
export function watchDate(): () => void {
  const checkZone = followTimeZone();
  let timer: ReturnType<typeof setTimeout>;
  const onTheMinute = () => {
    checkZone();
    refreshToday();
    timer = setTimeout(onTheMinute, MINUTE_MS - (now().getTime() % MINUTE_MS));
  };
  onTheMinute();
  const resumed = AppState.addEventListener('change', (state) => {
    checkZone(state);
    refreshToday();
  });
  return () => {
    clearTimeout(timer);
    resumed.remove();
  };
}
