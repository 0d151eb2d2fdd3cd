import { addDays, daysBetween, localDay, type Day } from '@/core/days';
import type { Lead, LeadStage } from '@/core/records/pipeline';
import { countOf } from '@/core/text/counts';

import { warmth } from './stages';

/** Days from entering a stage to the next contact. Won and lost leads are not chased. */
const DAYS_TO_CHASE: Partial<Record<LeadStage, number>> = {
  identified: 7,
  contacted: 7,
  replied: 1,
  discovery_call: 2,
  proposal: 4,
};
const DAYS_AFTER_CONTACT = 7;

/** The day that was set, or else the stage's own. `null` for a won or lost lead. */
export function nextContactDay({ stage, stageChangedAt, nextContactOn }: Lead): Day | null {
  const days = DAYS_TO_CHASE[stage];
  return days === undefined ? null : (nextContactOn ?? addDays(localDay(stageChangedAt), days));
}

/** A move starts the new stage's own wait. */
export function movedTo(lead: Lead, stage: LeadStage, at: string): Lead {
  if (lead.stage === stage) return lead;
  const contactedOn = stage === 'contacted' ? localDay(at) : lead.contactedOn;
  const moved = { ...lead, stage, stageChangedAt: at, contactedOn, nextContactOn: undefined };
  return { ...moved, nextContactOn: nextContactDay(moved) ?? undefined };
}

export function contactedAt(lead: Lead, at: string): Lead {
  const contactedOn = localDay(at);
  const reached = lead.stage === 'identified' ? movedTo(lead, 'contacted', at) : lead;
  return { ...reached, contactedOn, nextContactOn: addDays(contactedOn, DAYS_AFTER_CONTACT) };
}

export interface DueLead {
  lead: Lead;
  dueOn: Day;
  daysLate: number;
}

/** Whom to chase: the furthest along first, and within a stage the longest overdue. */
export function dueLeads(leads: readonly Lead[], today: Day): DueLead[] {
  return leads
    .flatMap((lead) => {
      const dueOn = nextContactDay(lead);
      return dueOn && dueOn <= today ? [{ lead, dueOn, daysLate: daysBetween(dueOn, today) }] : [];
    })
    .sort((a, b) => warmth(b.lead) - warmth(a.lead) || b.daysLate - a.daysLate);
}

export const dueText = (daysLate: number): string =>
  daysLate ? `Follow-up ${countOf(daysLate, 'day')} overdue` : 'Follow up today';
