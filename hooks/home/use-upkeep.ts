import { ROUTES } from '@/constants/routes';
import { upkeepOf, type Upkeep } from '@/core/journey/upkeep';
import { goToTab, openTool } from '@/hooks/navigation';
import { useProfile } from '@/hooks/profile/use-profile';
import { useNextStep } from '@/hooks/sessions/use-next-step';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { sessionStore } from '@/services/records/coach';
import { leadStore } from '@/services/records/figures';

/** Home looks no further back than this, so that it opens as fast with thousands of leads. */
const NEWEST_LEADS = 100;

const OPENERS: Record<Upkeep['kind'], () => void> = {
  figures: () => openTool('runway'),
  lead: () => openTool('pipeline'),
  coach: () => goToTab(ROUTES.coach),
};

export function useUpkeep() {
  const profile = useProfile();
  const today = useToday();
  const leads = useRecords(leadStore, NEWEST_LEADS);
  const lastSession = useRecords(sessionStore, 1).records.at(-1);
  const nextStep = useNextStep();
  if (leads.status === 'loading') return null;
  const upkeep = upkeepOf({
    profile,
    leads: leads.records.slice(-NEWEST_LEADS),
    lastSession,
    today,
  });
  // With no next step, Home already invites the user to the coach.
  if (upkeep.kind === 'coach' && !nextStep) return null;
  return { ...upkeep, open: OPENERS[upkeep.kind] };
}
