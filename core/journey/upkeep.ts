import { daysBetween, localDay, type Day } from '@/core/days';
import { daysInStage, isOpenLead } from '@/core/pipeline/stages';
import type { Lead } from '@/core/records/pipeline';
import type { Profile } from '@/core/records/profile';
import type { Session } from '@/core/records/session';

const STALE_AFTER_DAYS = { figures: 30, lead: 7, coach: 7 };

export interface Upkeep {
  kind: keyof typeof STALE_AFTER_DAYS;
  title: string;
  detail: string;
}

interface UpkeepInput {
  profile: Pick<Profile, 'figuresUpdatedAt' | 'monthlyExpenses'>;
  leads: readonly Lead[];
  lastSession: Session | undefined;
  today: Day;
}

/** The one thing most worth doing when the journey has no action to offer. */
export function upkeepOf({ profile, leads, lastSession, today }: UpkeepInput): Upkeep {
  const daysSince = (moment: string) => daysBetween(localDay(moment), today);
  if (!profile.figuresUpdatedAt || profile.monthlyExpenses === null) {
    return {
      kind: 'figures',
      title: 'Add your numbers',
      detail: 'See how long savings would last',
    };
  }
  const figuresAge = daysSince(profile.figuresUpdatedAt);
  if (figuresAge >= STALE_AFTER_DAYS.figures) {
    const detail = `Last updated ${figuresAge} days ago`;
    return { kind: 'figures', title: 'Refresh your numbers', detail };
  }
  const [idlest] = leads
    .filter(isOpenLead)
    .sort((a, b) => Date.parse(a.stageChangedAt) - Date.parse(b.stageChangedAt));
  if (idlest && daysInStage(idlest, today) >= STALE_AFTER_DAYS.lead) {
    const detail = `No movement for ${daysInStage(idlest, today)} days`;
    return { kind: 'lead', title: `Follow up with ${idlest.name}`, detail };
  }
  const quietFor = lastSession ? daysSince(lastSession.endedAt ?? lastSession.startedAt) : 0;
  const detail =
    quietFor >= STALE_AFTER_DAYS.coach
      ? `Your last session was ${quietFor} days ago`
      : 'Choose one step for this week';
  return { kind: 'coach', title: 'Check in with your coach', detail };
}
