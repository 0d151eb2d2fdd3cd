import type { Day } from '@/core/days';
import { changeDeveloperSettings } from '@/dev/settings';
import { importData } from '@/services/backup/import';
import { backupOf, type Backup } from '@/services/backup/portable';
import { restorePurchase } from '@/services/billing/entitlement';
import { timestamp, today } from '@/services/clock';
import type { Stored } from '@/services/storage/failure';

import { calendarEndingOn } from './calendar';
import { sampleCoaching } from './coaching';
import { sampleFigures } from './figures';
import { sampleProgress } from './progress';
import { sampleToolRecords } from './tool-records';

/** Eight months in the life of Maya, up to that day. She and everyone she mentions are invented. */
export function sampleBackup(lastDay: Day): Backup {
  const calendar = calendarEndingOn(lastDay);
  const tools = sampleToolRecords(calendar);
  const journalDays = tools.journalEntries.map(({ date }) => date);
  const introduction = {
    id: 'breakfast-introduction',
    title: 'Introduction for the traders’ breakfast',
    body: 'I’m Maya. I show café owners their tight weeks three months ahead, and what to do about each.\n\nIf you have ever checked the balance the night before payday, come and find me afterwards.',
    updatedAt: calendar.moment('2026-12-19'),
  };
  const records = {
    ...tools,
    writings: [introduction],
    ...sampleFigures(calendar),
    ...sampleCoaching(calendar),
    ...sampleProgress(calendar, journalDays),
  };
  return backupOf(records, timestamp());
}

/** Her records are in paid tools and modules, so the sandbox account gets the unlock first. */
export async function loadSampleUser(): Promise<Stored> {
  await changeDeveloperSettings({ accountOwnsUnlock: true, billing: 'succeeds' });
  await restorePurchase();
  return importData(sampleBackup(today()));
}
