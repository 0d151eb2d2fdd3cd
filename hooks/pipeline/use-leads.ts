import type { LeadIncome } from '@/core/records/pipeline';
import { useRecord, useRecords } from '@/hooks/storage/use-stored';
import { leadIncomeStore, leadStore, paymentStore } from '@/services/records/figures';
import type { Collection } from '@/services/storage/collection';
import type { LoadStatus } from '@/services/storage/documents';

/** Every record, or none until all are read: totals of only the newest would be wrong. */
function useEvery<Item>(collection: Collection<Item>): [LoadStatus, readonly Item[]] {
  const { status, records, hasOlder } = useRecords(collection);
  return hasOlder ? ['loading', []] : [status, records];
}

export function useLeads() {
  const [status, leads] = useEvery(leadStore);
  return { status, leads };
}

/** One lead's payments, or everyone's. */
export function usePayments(leadId?: string) {
  const [status, all] = useEvery(paymentStore);
  return { status, payments: leadId ? all.filter((payment) => payment.leadId === leadId) : all };
}

/** What that lead adds to side income each month, if it counts. */
export const useLeadIncome = (leadId: string | undefined): LeadIncome | undefined =>
  useRecord(leadIncomeStore, leadId).record;
