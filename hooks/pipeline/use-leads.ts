import type { Lead } from '@/core/records/pipeline';
import { useRecords } from '@/hooks/storage/use-stored';
import { leadStore } from '@/services/records/figures';
import type { LoadStatus } from '@/services/storage/documents';

/** Every lead, or none until all are read: totals of only the newest would be wrong. */
export function useLeads(): { status: LoadStatus; leads: readonly Lead[] } {
  const { status, records, hasOlder } = useRecords(leadStore);
  return hasOlder ? { status: 'loading', leads: [] } : { status, leads: records };
}
