import { leadsNamedIn } from '@/core/cards/find-records';
import { dueLeads } from '@/core/pipeline/follow-up';
import type { Lead, LeadStage } from '@/core/records/pipeline';
import { clip } from '@/core/text/lines';

import type { ClientFile } from './client-file';
import { namesWhoOrWhat } from './concrete-step';
import { openSteps } from './open-steps';

const LEAD_STEPS: Partial<Record<LeadStage, (name: string) => string>> = {
  identified: (name) => `Ask ${name} for a twenty-minute conversation.`,
  contacted: (name) => `Send ${name} a short follow-up with one easy question.`,
  replied: (name) => `Offer ${name} two times for a call.`,
  discovery_call: (name) => `Agree with ${name} what happens after your call.`,
  proposal: (name) => `Ask ${name} what they need to decide on your proposal.`,
  won: (name) => `Ask ${name} for one introduction.`,
};

const ANYONE_CAN = 'List five people who know your work, and write to the first.';

/** Steps that the records suggest, best first. A lead who was `talkedOf` comes before the rest. */
export function stepIdeas(file: ClientFile, talkedOf = ''): string[] {
  const { leads, rocks, journey, sessions, today } = file;
  const stepFor = ({ stage, name }: Lead) => LEAD_STEPS[stage]?.(name) ?? [];
  const ideas = [
    ...leadsNamedIn(talkedOf, leads).flatMap(stepFor),
    ...dueLeads(leads, today)
      .slice(0, 2)
      .flatMap(({ lead }) => stepFor(lead)),
    ...rocks
      .filter(({ status }) => status === 'off_track')
      .map(({ title }) => `Give half an hour to your rock “${clip(title, 80)}”.`),
    ...(journey.currentAction ? [`${journey.currentAction.text}.`] : []),
  ];
  const open = openSteps(sessions).map(({ nextStep }) => nextStep);
  const fresh = ideas.filter((idea) => namesWhoOrWhat(idea) && !open.includes(idea));
  return [...new Set([...fresh, ANYONE_CAN])].slice(0, 3);
}

export const stepToFind = (clients: string): string =>
  `Write down three names among “${clip(clients, 80).replace(/\.$/, '')}”, and who could introduce you.`;
