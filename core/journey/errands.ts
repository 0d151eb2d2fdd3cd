import { daysBetween, localDay, type Day } from '@/core/days';
import { dueText, type DueLead } from '@/core/pipeline/follow-up';
import { daysInStage } from '@/core/pipeline/stages';
import type { Lead, LeadStage } from '@/core/records/pipeline';
import type { Profile } from '@/core/records/profile';

import { findAction } from './actions';
import { standingOf, type Journey } from './standing';
import { suggestedStart } from './starting-points';

const STALE_FIGURES_DAYS = 30;
const FRESH_EVENT_DAYS = 7;
const CONTRACT = 'read-your-contract';

/** Of a stage's actions, the first that is not ticked is brought forward. */
const EVENTS: Partial<Record<LeadStage, { reason: string; actionIds: string[] }>> = {
  discovery_call: {
    reason: 'For your call with',
    actionIds: ['outline-sales-call', 'send-call-recap'],
  },
  proposal: {
    reason: 'For your proposal to',
    actionIds: ['write-short-proposal', 'prepare-for-objections'],
  },
  won: {
    reason: 'For your start with',
    actionIds: ['plan-kick-off-or-pilot', 'deliver-early-win'],
  },
};

/** A line of Today, beside the action and the coach's step. */
export interface Errand {
  kind: 'start' | 'chase' | 'contract' | 'event' | 'figures' | 'people' | 'review' | 'coach';
  title: string;
  detail: string;
  /** Names it while it is folded away. */
  short: string;
  /** The action or module that it opens. */
  id?: string;
}

/** The action that helps with what has just happened to this lead. Only an owner is offered one. */
export function helpFor(lead: Lead, journey: Journey, today: Day): Errand | null {
  const event = EVENTS[lead.stage];
  const placed = findAction(event?.actionIds.find((id) => !journey.doneOn.has(id)) ?? '');
  if (!event || !placed || standingOf(journey, placed.module.id)?.needsUpgrade) return null;
  if (daysInStage(lead, today) >= FRESH_EVENT_DAYS) return null;
  const { id, text } = placed.action;
  return {
    kind: 'event',
    id,
    title: text,
    detail: `${event.reason} ${lead.name}`,
    short: `help with ${lead.name}`,
  };
}

function newestHelp(leads: readonly Lead[], journey: Journey, today: Day) {
  const since = Date.parse(today) - (FRESH_EVENT_DAYS + 1) * 86_400_000;
  return leads
    .filter(({ stage, stageChangedAt }) => EVENTS[stage] && Date.parse(stageChangedAt) > since)
    .sort((a, b) => Date.parse(b.stageChangedAt) - Date.parse(a.stageChangedAt))
    .map((lead) => helpFor(lead, journey, today))
    .find((help) => help && help.id !== journey.currentAction?.id);
}

function chasing([warmest, ...others]: readonly DueLead[]): Errand | null {
  if (!warmest) return null;
  const more = `and ${others.length} more who ${others.length > 1 ? 'are' : 'is'} due`;
  return {
    kind: 'chase',
    title: `${warmest.lead.stage === 'identified' ? 'Write to' : 'Follow up with'} ${warmest.lead.name}`,
    detail: others.length > 0 ? more : dueText(warmest.daysLate),
    short: 'follow-ups',
  };
}

function unreadContract({ doneOn, currentAction, modulesDone }: Journey): Errand | null {
  if (doneOn.has(CONTRACT) || currentAction?.id === CONTRACT || modulesDone === 0) return null;
  const detail = 'It can limit what you may sell';
  return {
    kind: 'contract',
    id: CONTRACT,
    title: 'Read your contract',
    detail,
    short: 'your contract',
  };
}

/** Missing figures are not asked for before the module that gathers them. */
function staleFigures({ profile, journey, today }: ErrandInput): Errand | null {
  const { figuresUpdatedAt, monthlyExpenses, savings } = profile;
  if (journey.currentAction?.figures?.includes('savings')) return null;
  const line = { kind: 'figures', short: 'your numbers' } as const;
  const age = figuresUpdatedAt ? daysBetween(localDay(figuresUpdatedAt), today) : 0;
  const wereAsked = standingOf(journey, 'your-real-numbers')?.status === 'done';
  if ((monthlyExpenses === null || savings === null) && (wereAsked || age >= STALE_FIGURES_DAYS)) {
    return { ...line, title: 'Add your numbers', detail: 'See how long savings would last' };
  }
  if (age < STALE_FIGURES_DAYS) return null;
  return { ...line, title: 'Refresh your numbers', detail: `Last updated ${age} days ago` };
}

function missingPeople({ startingPoint }: ErrandInput['profile']): Errand | null {
  if (startingPoint !== 'clients' && startingPoint !== 'selling') return null;
  const short = startingPoint === 'clients' ? 'your clients' : 'your leads';
  return { kind: 'people', title: `Add ${short}`, detail: 'So that Home can follow them', short };
}

const REVIEW: Errand = {
  kind: 'review',
  title: 'Review your week',
  detail: 'What moved, and what is next',
  short: 'your weekly review',
};
const COACH: Errand = {
  kind: 'coach',
  title: 'Talk to your coach',
  detail: 'Leave with one next step',
  short: 'your coach',
};

export interface ErrandInput {
  journey: Journey;
  profile: Pick<
    Profile,
    'figuresUpdatedAt' | 'monthlyExpenses' | 'savings' | 'startingPoint' | 'leftOn'
  >;
  /** `null` until they are read. */
  leads: readonly Lead[] | null;
  due: readonly DueLead[];
  /** How many of the coach's steps Home shows. */
  steps: number;
  reviewOnOffer: boolean;
  today: Day;
}

/** With the action and the steps. */
const MOST_LINES = 4;

/** What else needs the user today, the most pressing first. What does not fit is folded away. */
export function errandsOf(input: ErrandInput): { shown: Errand[]; folded: Errand[] } {
  const { journey, profile, leads, due, steps, reviewOnOffer, today } = input;
  const start = suggestedStart(journey, profile.startingPoint);
  const candidates: (Errand | false | null | undefined)[] = [
    chasing(due),
    start && {
      kind: 'start',
      id: start.id,
      title: 'Start from where you are',
      detail: `Skip to “${start.title}”`,
      short: 'skipping ahead',
    },
    !profile.leftOn && unreadContract(journey),
    newestHelp(leads ?? [], journey, today),
    leads?.length === 0 && missingPeople(profile),
    staleFigures(input),
    reviewOnOffer && REVIEW,
  ];
  const all = candidates.flatMap((errand) => errand || []);
  const room = Math.max(1, MOST_LINES - 1 - steps);
  if (steps === 0 && !reviewOnOffer && all.length < room - 1) all.push(COACH);
  return { shown: all.slice(0, room), folded: all.slice(room) };
}
