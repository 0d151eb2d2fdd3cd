import { assessReadiness, type Readiness } from '@/core/figures/readiness';
import { useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { leadIncomeStore } from '@/services/records/figures';

export function useReadiness(): Readiness {
  return assessReadiness(useProfile(), useRecords(leadIncomeStore).records);
}
