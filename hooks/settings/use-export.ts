import { useState } from 'react';

import type { DamagedValue } from '@/core/backup/format';
import { askToConfirm, reportSave, showProblem, showSuccess } from '@/hooks/feedback';
import { useTask } from '@/hooks/use-task';
import { gatherBackup } from '@/services/backup/gather';
import { titleOfStored } from '@/services/backup/recovery';
import { writeExportFile } from '@/services/backup/transfer';

const titlesOf = (values: DamagedValue[]) =>
  [...new Set(values.map(({ name }) => titleOfStored(name)))].join(', ');

async function acceptsGaps(damaged: DamagedValue[]): Promise<boolean> {
  const unread = titlesOf(damaged.filter(({ raw }) => raw === null));
  if (!unread) return true;
  return askToConfirm({
    title: 'Some data could not be read',
    message: `The export would be missing part of: ${unread}. It may all be there if you try again.`,
    confirmLabel: 'Export the rest',
  });
}

export function useExport() {
  const { running, run } = useTask();
  const [share, setShare] = useState(0);

  async function exportData() {
    setShare(0);
    const backup = await gatherBackup(setShare);
    if (!backup.ok) return reportSave(backup);
    const { damaged } = backup.value;
    if (!(await acceptsGaps(damaged))) return;
    const file = await writeExportFile(backup.value);
    if (!file.ok) return reportSave(file);
    const asFound = titlesOf(damaged.filter(({ raw }) => raw !== null));
    if (asFound)
      showProblem(`Exported, with damaged parts that an import cannot restore: ${asFound}.`);
    // Not awaited: iOS never answers when the user picks an app and then cancels inside it.
    file.value().then(
      (outcome) => outcome === 'downloaded' && !asFound && showSuccess('Export downloaded'),
      () => showProblem('The export could not be shared. Try again.'),
    );
  }

  return { running, share, start: () => run(exportData) };
}
