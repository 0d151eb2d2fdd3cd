import { AppState } from 'react-native';
import { createStore } from 'zustand/vanilla';

import { DEVICE_FOLDER } from '@/constants/storage-names';
import { reminderTimes, type TimeOfDay } from '@/core/journey/reminder-times';
import { activeDaysOf } from '@/core/momentum/streak';
import type { Preferences } from '@/core/records/profile';
import { now } from '@/services/clock';
import { createQueue } from '@/services/queue';
import { activityDayStore } from '@/services/records/journey';
import { preferencesStore, profileStore } from '@/services/records/profile';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';

import { deviceScheduler } from './device-scheduler';
import type { Scheduler } from './scheduler';

export const canRemind = deviceScheduler !== null;

export type ReminderProblem = 'not-allowed' | 'failed';

/** Why a reminder that is switched on will not appear. */
export const reminderProblemStore = createStore<ReminderProblem | null>(() => null);

/** Present while reminders may be waiting. It outlives delete-all, so a kill cannot strand them. */
const WAITING_MARK = `${DEVICE_FOLDER}remindersWaiting`;
const RECENT_DAYS = 7;

const inOrder = createQueue();

async function cancelWaiting(scheduler: Scheduler): Promise<null> {
  const mark = await storage.gateway.read(WAITING_MARK);
  if (mark.ok && mark.value === null) return null;
  await scheduler.replace([]);
  await storage.gateway.remove([WAITING_MARK]);
  return null;
}

async function reschedule(scheduler: Scheduler): Promise<ReminderProblem | null> {
  const { status, value } = preferencesStore.state.getState();
  if (status !== 'ready') return null;
  if (!value.reminder.enabled) return cancelWaiting(scheduler);
  if (!(await scheduler.isAllowed())) return 'not-allowed';
  const days = await activityDayStore.load(RECENT_DAYS);
  const counted = days.ok ? activeDaysOf(days.value.slice(-RECENT_DAYS)) : [];
  if (!(await storage.gateway.update(WAITING_MARK, () => 'true')).ok) return 'failed';
  const breaks = profileStore.state.getState().value?.breaks;
  await scheduler.replace(reminderTimes(value.reminder, counted, now(), breaks));
  return null;
}

/** Makes what the device has scheduled match what is stored. It never asks for permission. */
export const syncReminders = (): Promise<void> =>
  inOrder(async () => {
    if (!deviceScheduler) return;
    const problem = await reschedule(deviceScheduler).catch(() => 'failed' as const);
    reminderProblemStore.setState(problem, true);
  });

/** An import or delete-all reloads the preferences, so following them covers both. */
export function keepRemindersInStep(): () => void {
  const sync = () => void syncReminders();
  const stops = [
    preferencesStore.state.subscribe(sync),
    profileStore.state.subscribe(({ value }, before) => {
      if (JSON.stringify(value?.breaks) !== JSON.stringify(before.value?.breaks)) sync();
    }),
    activityDayStore.state.subscribe((days, before) => {
      if (days.records.at(-1)?.date !== before.records.at(-1)?.date) sync();
    }),
  ];
  // The time zone or the permission may have changed while the app was away.
  const resumed = AppState.addEventListener('change', (state) => state === 'active' && sync());
  sync();
  return () => {
    stops.forEach((stop) => stop());
    resumed.remove();
  };
}

async function saveReminder(changes: Partial<Preferences['reminder']>): Promise<Stored> {
  const saved = await preferencesStore.update((current) => ({
    ...current,
    reminder: { ...current.reminder, ...changes, offered: true },
  }));
  await syncReminders();
  return saved;
}

/** The choice is kept after a refusal, so that allowing notifications later is all it takes. */
export async function turnReminderOn(): Promise<Stored> {
  await deviceScheduler?.askPermission().catch(() => false);
  return saveReminder({ enabled: true });
}

export const turnReminderOff = (): Promise<Stored> => saveReminder({ enabled: false });

export const setReminderTime = (time: TimeOfDay): Promise<Stored> => saveReminder(time);
