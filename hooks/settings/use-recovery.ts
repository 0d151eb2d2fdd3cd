import { reportSave } from '@/hooks/feedback';
import { useStorageFaults } from '@/hooks/storage/use-storage-state';
import { useTask } from '@/hooks/use-task';
import { setAsideDamaged, titleOfStored } from '@/services/backup/recovery';
import { launch } from '@/services/launch';

export function useRecovery() {
  const { running, run } = useTask();
  const faults = Object.entries(useStorageFaults());
  const setAside = async () => reportSave(await setAsideDamaged());
  return {
    /** One for each kind of record, however many of its pages are affected. */
    parts: [...new Map(faults.map(([name, fault]) => [titleOfStored(name), fault]))],
    anyDamaged: faults.some(([, fault]) => fault === 'damaged'),
    running,
    setAside: () => run(setAside),
    retry: () => run(launch),
  };
}
