import { useState } from 'react';

import { localDay, type Day } from '@/core/days';
import { showProblem, showSuccess } from '@/hooks/feedback';
import { useTask } from '@/hooks/use-task';
import { gatherBackup } from '@/services/backup/gather';
import { importData } from '@/services/backup/import';
import { summarise, workNotIn, type DataSummary } from '@/services/backup/summary';
import { chooseBackup, type ChosenBackup } from '@/services/backup/transfer';
import { between } from '@/services/pacer';
import { STORAGE_MESSAGES } from '@/services/storage/failure';

export interface ImportPreview extends ChosenBackup {
  exportedOn: Day;
  inFile: DataSummary;
  onDevice: DataSummary;
  /** The titles of the parts that hold work which the file lacks. */
  lost: string[];
}

const WRITE_PROBLEMS = {
  ...STORAGE_MESSAGES,
  unwritable:
    'The import could not be saved, so nothing was changed. Free some space and try again.',
  'too-large': 'A record in that file is too large for a phone to store. Nothing was changed.',
};

export function useImport() {
  const { run } = useTask();
  const [work, setWork] = useState<{ label: string; share: number }>();
  const [preview, setPreview] = useState<ImportPreview>();
  const [problem, setProblem] = useState<string>();

  const progressOf = (label: string) => (share: number) => setWork({ label, share });

  function refuse(cause: string) {
    setPreview(undefined);
    setProblem(cause);
  }

  async function choose() {
    const checking = progressOf('Checking the file');
    const chosen = await chooseBackup(between(0, 0.8, checking));
    if (!chosen.ok) return refuse(`${chosen.error} Nothing was changed.`);
    if (!chosen.value) return;
    const present = await gatherBackup(between(0.8, 1, checking));
    if (!present.ok) return refuse(STORAGE_MESSAGES.unreadable);
    const { backup } = chosen.value;
    setProblem(undefined);
    setPreview({
      ...chosen.value,
      exportedOn: localDay(backup.exportedAt),
      inFile: summarise(backup),
      onDevice: summarise(present.value),
      lost: workNotIn(backup, present.value),
    });
  }

  async function replace({ backup }: ChosenBackup) {
    const importing = progressOf('Importing your data');
    importing(0);
    const imported = await importData(backup, importing);
    // Toasts, since the user may have left this screen by now.
    if (imported.ok) showSuccess('Your data has been imported');
    else showProblem(WRITE_PROBLEMS[imported.error]);
  }

  const showing = (task: () => Promise<void>) => run(() => task().then(() => setWork(undefined)));

  return {
    work,
    preview,
    problem,
    choose: () => showing(choose),
    confirm: () => preview && showing(() => replace(preview)),
  };
}
