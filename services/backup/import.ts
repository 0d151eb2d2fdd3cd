import { z } from 'zod';

import { STORED } from '@/constants/storage-names';
import { checkList } from '@/core/backup/check-list';
import { damagedValueSchema, openEnvelope } from '@/core/backup/format';
import { describeIssue } from '@/core/backup/problems';
import { readJson, type TextFile } from '@/core/backup/read-json';
import { momentField } from '@/core/records/fields';
import { preferencesSchema, profileSchema } from '@/core/records/profile';
import { fail, succeed, type Result } from '@/core/result';
import { withThousands } from '@/core/text/counts';
import { createPacer, type OnProgress } from '@/services/pacer';
import { allowanceStore } from '@/services/records/coach';
import { storage } from '@/services/storage';
import type { Stored } from '@/services/storage/failure';
import type { Entry } from '@/services/storage/key-value-store';

import { backupOf, eachEntryOf, EVERY_LIST, listsFrom, type Backup } from './portable';

/** The failure is a sentence for the user. */
export type CheckedBackup = Result<Backup, string>;

const valuesSchema = z.object({
  exportedAt: momentField,
  profile: profileSchema.nullable(),
  preferences: preferencesSchema,
  damaged: z.array(damagedValueSchema),
});

function checkThreads(backup: Backup): CheckedBackup {
  const sessionIds = new Set(backup.sessions.map(({ id }) => id));
  const stray = backup.messages.findIndex(({ sessionId }) => !sessionIds.has(sessionId));
  if (stray < 0) return succeed(backup);
  return fail(`Message ${withThousands(stray + 1)} belongs to a session that is not in the file.`);
}

export async function checkBackup(file: unknown, onProgress?: OnProgress): Promise<CheckedBackup> {
  const fields = openEnvelope(file);
  if (!fields.ok) return fields;
  const values = valuesSchema.safeParse(fields.value);
  if (!values.success) return fail(describeIssue('that file', values.error.issues));

  const pace = createPacer(onProgress);
  const total = Object.values(fields.value)
    .filter(Array.isArray)
    .reduce((sum, { length }) => sum + length, 1);
  let done = 0;
  const lists = new Map<string, unknown[]>();
  for (const [key, rules] of EVERY_LIST) {
    const found = fields.value[key];
    if (!Array.isArray(found)) return fail(`In that file, the list “${key}” is missing.`);
    const checked = await checkList(found, rules, (more) => pace((done += more) / total));
    if (!checked.ok) return checked;
    lists.set(key, checked.value);
  }
  const parts = { ...values.data, ...listsFrom((key) => lists.get(key) ?? []) };
  return checkThreads(backupOf(parts, parts.exportedAt));
}

/** Reads and checks a file. Nothing is stored. */
export async function readBackup(file: TextFile, onProgress?: OnProgress): Promise<CheckedBackup> {
  const parsed = await readJson(file);
  return parsed.ok ? checkBackup(parsed.value, onProgress) : parsed;
}

/** Income is ended from its won lead. Without one it would count towards the verdict for ever. */
function withoutStrayIncome(backup: Backup): Backup {
  const won = new Set(backup.leads.filter(({ stage }) => stage === 'won').map(({ id }) => id));
  return { ...backup, leadIncome: backup.leadIncome.filter(({ leadId }) => won.has(leadId)) };
}

/** Replaces all the data with a checked export, whole or not at all. */
export async function importData(backup: Backup, onProgress?: OnProgress): Promise<Stored> {
  const pace = createPacer();
  const entries: Entry[] = [];
  for (const entry of eachEntryOf(withoutStrayIncome(backup))) {
    entries.push(entry);
    await pace();
  }
  // Otherwise importing one's own export would refill the day's free messages.
  const allowance = await allowanceStore.load();
  if (allowance.ok && allowance.value) {
    entries.push([STORED.allowance, JSON.stringify(allowance.value)]);
  }
  return storage.gateway.replaceAll(entries, onProgress);
}
