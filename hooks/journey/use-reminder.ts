import { Linking } from 'react-native';
import { useStore } from 'zustand';

import type { TimeOfDay } from '@/core/journey/reminder-times';
import { reportSave, showProblem, showSuccess } from '@/hooks/feedback';
import { usePreferences } from '@/hooks/profile/use-profile';
import {
  reminderProblemStore,
  setReminderTime,
  turnReminderOff,
  turnReminderOn,
  type ReminderProblem,
} from '@/services/reminders';

export { canRemind } from '@/services/reminders';

export const REMINDER_PROBLEMS: Record<ReminderProblem, string> = {
  'not-allowed': 'To get the reminder, allow notifications in your phone’s settings.',
  failed: 'The reminder could not be set. Switch it off and on in Settings to try again.',
};

async function turnOn() {
  if (!reportSave(await turnReminderOn())) return;
  const problem = reminderProblemStore.getState();
  if (problem) showProblem(REMINDER_PROBLEMS[problem]);
  else showSuccess('Reminder set');
}

/** A phone that got the choice by import has not been asked yet, and has no setting to change. */
async function allow() {
  await turnReminderOn();
  if (reminderProblemStore.getState() === 'not-allowed') await Linking.openSettings();
}

const turnOff = async () => reportSave(await turnReminderOff());

const setTime = async (time: TimeOfDay) => reportSave(await setReminderTime(time));

export function useReminder() {
  const { reminder } = usePreferences();
  return { reminder, problem: useStore(reminderProblemStore), turnOn, allow, turnOff, setTime };
}
