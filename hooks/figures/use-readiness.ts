import { assessReadiness, type Readiness } from '@/core/figures/readiness';
import { leadIncomeStore } from '@/services/records/figures';

import { useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';

export function useReadiness(): Readiness {
  return assessReadiness(useProfile(), useRecords(leadIncomeStore).records);
}
