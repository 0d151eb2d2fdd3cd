import { useRecord } from '@/hooks/storage/use-stored';
import { leadIncomeStore } from '@/services/records/figures';

/** What that lead adds to side income each month, if it counts. */
export const useLeadIncome = (leadId: string | undefined): number | undefined =>
  useRecord(leadIncomeStore, leadId).record?.monthly;
