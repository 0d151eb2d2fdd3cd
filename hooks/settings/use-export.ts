import { useState } from 'react';

import type { DamagedValue } from '@/core/backup/format';
import { MAX_IMPORT_MB } from '@/core/backup/problems';
import { askToConfirm, reportSave, showProblem, showSuccess } from '@/hooks/feedback';
import { useTask } from '@/hooks/use-task';
import { gatherBackup } from '@/services/backup/gather';
import { titleOfStored } from '@/services/backup/recovery';
import { writeExportFile } from '@/services/backup/transfer';

const TOO_LARGE = `Exported, but too large to import: the limit is ${MAX_IMPORT_MB} MB. Deleting old sessions makes it smaller.`;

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
    const asFound = titlesOf(damaged.filter(({ raw }) => raw !== null));
    let caution =
      asFound && `Exported, with damaged parts that an import cannot restore: ${asFound}.`;
    const file = await writeExportFile(backup.value, () => (caution = TOO_LARGE));
    if (!file.ok) return reportSave(file);
    if (caution) showProblem(caution);
    // Not awaited: iOS never answers when the user picks an app and then cancels inside it.
    file.value().then(
      (outcome) => outcome === 'downloaded' && !caution && showSuccess('Export downloaded'),
      () => showProblem('The export could not be shared. Try again.'),
    );
  }

  return { running, share, start: () => run(exportData) };
}
