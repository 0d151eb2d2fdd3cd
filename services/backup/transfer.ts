import { backupFileName, backupText } from '@/core/backup/format';
import { IMPORT_PROBLEMS, MAX_IMPORT_MB } from '@/core/backup/problems';
import { fail, succeed, type Result } from '@/core/result';
import { today } from '@/services/clock';
import { createPacer, type OnProgress } from '@/services/pacer';
import { storage } from '@/services/storage';
import { attempt, type Stored } from '@/services/storage/failure';

import { deviceFiles } from './device-files';
import type { HandOver } from './file-access';
import { readBackup } from './import';
import type { Backup } from './portable';

export function writeExportFile(
  backup: Backup,
  onTooLargeToImport?: () => void,
): Promise<Stored<HandOver>> {
  async function* pieces() {
    const pace = createPacer();
    let bytes = 0;
    for (const piece of backupText(backup)) {
      bytes += new TextEncoder().encode(piece).length;
      yield piece;
      await pace();
    }
    if (bytes > MAX_IMPORT_MB * 1_000_000) onTooLargeToImport?.();
  }
  return attempt('unwritable', () => deviceFiles.write(backupFileName(today()), pieces()));
}

export interface ChosenBackup {
  fileName: string;
  backup: Backup;
}

/** Asks for a file, then reads and checks it. `null` when the user chooses none. */
export async function chooseBackup(
  onProgress: OnProgress,
): Promise<Result<ChosenBackup | null, string>> {
  const picked = await attempt('unreadable', deviceFiles.pick);
  if (!picked.ok) return fail(IMPORT_PROBLEMS.unreadable);
  const file = picked.value;
  if (!file) return succeed(null);
  onProgress(0);
  const read = await readBackup(file, onProgress);
  await attempt('unwritable', async () => file.close());
  return read.ok ? succeed({ fileName: file.name, backup: read.value }) : read;
}

/** The purchase belongs to the device rather than to the data, so it stays. */
export const deleteAllData = (): Promise<Stored> => storage.gateway.replaceAll([]);
