import type { Session } from '@/core/records/session';
import { suggestQuestions } from '@/core/sessions/suggestions';
import { useJourney } from '@/hooks/journey/use-journey';
import { useMomentum } from '@/hooks/journey/use-momentum';
import { useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { leadStore } from '@/services/records/figures';
import { nicheStore, offerStore } from '@/services/records/tools';

const RECENT_LEADS = 50;

export function useSuggestions(lastSession: Session | undefined): string[] {
  return suggestQuestions({
    lastSession,
    today: useToday(),
    stage: useJourney().journey.current?.module.stage ?? 'LAUNCH',
    blockers: useProfile().blockers,
    momentum: useMomentum().state,
    leads: useRecords(leadStore, RECENT_LEADS).records,
    hasNiche: useRecords(nicheStore, 1).records.length > 0,
    hasOffer: useRecords(offerStore, 1).records.length > 0,
  });
}
