import { deviceFiles } from './backup/device-files';
import { recheckEntitlement } from './billing/entitlement';
import { readPipelineAhead } from './pipeline/read-ahead';
import { keepRemindersInStep } from './reminders';

const SETTLING_MS = 400;

/** What can wait until the first screen is drawn. Metro loads a module only when it is first used. */
export function startBackgroundWork(): () => void {
  let stopReminders: (() => void) | undefined;
  const timer = setTimeout(() => {
    void recheckEntitlement();
    stopReminders = keepRemindersInStep();
    deviceFiles.clearCopies();
    void readPipelineAhead();
  }, SETTLING_MS);
  return () => {
    clearTimeout(timer);
    stopReminders?.();
  };
}
