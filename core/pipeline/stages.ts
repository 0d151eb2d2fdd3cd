import { daysBetween, localDay, type Day } from '@/core/days';
import { LEAD_STAGES, type Lead, type LeadStage } from '@/core/records/pipeline';

export const LEAD_STAGE_NAMES: Record<LeadStage, string> = {
  identified: 'Identified',
  contacted: 'Contacted',
  replied: 'Replied',
  discovery_call: 'Discovery call',
  proposal: 'Proposal',
  won: 'Won',
  lost: 'Lost',
};

export interface StageGroup {
  stage: LeadStage;
  leads: Lead[];
}

/** Every stage in order, empty ones too. */
export const groupByStage = (leads: readonly Lead[]): StageGroup[] =>
  LEAD_STAGES.map((stage) => ({ stage, leads: leads.filter((lead) => lead.stage === stage) }));

export const isOpenLead = ({ stage }: Lead): boolean => stage !== 'won' && stage !== 'lost';

export const daysInStage = (lead: Lead, today: Day): number =>
  Math.max(0, daysBetween(localDay(lead.stageChangedAt), today));
