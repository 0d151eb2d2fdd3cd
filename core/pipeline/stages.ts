import { daysBetween, localDay, type Day } from '@/core/days';
import { LEAD_STAGES, type Lead, type LeadStage } from '@/core/records/pipeline';
import { folded } from '@/core/text/fold';
import { oneLine } from '@/core/text/lines';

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

/** Higher for a lead that is further along. */
export const warmth = ({ stage }: Pick<Lead, 'stage'>): number => LEAD_STAGES.indexOf(stage);

export const daysInStage = (lead: Lead, today: Day): number =>
  Math.max(0, daysBetween(localDay(lead.stageChangedAt), today));

export const isAdvance = (from: LeadStage, to: LeadStage): boolean =>
  to !== 'lost' && (from === 'lost' || LEAD_STAGES.indexOf(to) > LEAD_STAGES.indexOf(from));

type Named = Pick<Lead, 'name' | 'company'>;

const isSameText = (a = '', b = '') => oneLine(folded(a)) === oneLine(folded(b));

export const isSameLead = (a: Named, b: Named): boolean =>
  isSameText(a.name, b.name) && isSameText(a.company, b.company);
