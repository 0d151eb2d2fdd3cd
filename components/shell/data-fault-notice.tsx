import { router } from 'expo-router';

import { Notice } from '@/components/ui/notice';
import { ROUTES } from '@/constants/routes';
import { useStorageFaults } from '@/hooks/storage/use-storage-state';

/** Shows only while some stored value is damaged or cannot be read. */
export function DataFaultNotice() {
  const faults = Object.values(useStorageFaults());
  if (faults.length === 0) return null;
  const trouble = faults.includes('damaged') ? 'is damaged' : 'could not be read';
  return (
    <Notice
      tone="danger"
      icon="alert-circle-outline"
      text={`Part of your saved data ${trouble}. It has been kept.`}
      action={{ label: 'Review', onPress: () => router.push(ROUTES.recovery) }}
    />
  );
}
