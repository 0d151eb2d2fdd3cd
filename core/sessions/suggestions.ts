import type { Stage } from '@/content/journey';
import {
  blockerQuestion,
  MOMENTUM_QUESTIONS,
  STAGE_QUESTIONS,
  STEP_QUESTIONS,
  WORK_QUESTIONS,
} from '@/content/suggested-questions';
import { dayNumber, type Day } from '@/core/days';
import type { MomentumState } from '@/core/momentum';
import { daysInStage } from '@/core/pipeline/stages';
import type { Lead, LeadStage } from '@/core/records/pipeline';
import type { Session } from '@/core/records/session';

import { stepAnswerOf } from './next-step';

const SUGGESTIONS = 3;
const QUIET_AFTER_DAYS = 7;

export interface Circumstances {
  today: Day;
  stage: Stage;
  blockers: readonly string[];
  momentum: MomentumState;
  lastSession?: Session;
  leads: readonly Lead[];
  hasNiche: boolean;
  hasOffer: boolean;
}

function aboutProgress({ lastSession, momentum, today }: Circumstances) {
  const answer = lastSession && stepAnswerOf(lastSession, today);
  const slipsAgain = answer === 'not-yet' && (lastSession?.nextStepSlips ?? 0) > 1;
  if (slipsAgain) return STEP_QUESTIONS.slipping;
  if (momentum === 'returning') return MOMENTUM_QUESTIONS.returning;
  if (answer) return STEP_QUESTIONS[answer];
  return momentum === 'slipping' ? MOMENTUM_QUESTIONS.slipping : undefined;
}

function aboutWork({ stage, leads, hasNiche, hasOffer, today }: Circumstances) {
  const at = (...stages: LeadStage[]) => leads.filter((lead) => stages.includes(lead.stage));
  const isQuiet = (lead: Lead) => daysInStage(lead, today) >= QUIET_AFTER_DAYS;
  if (at('proposal').length > 0) return WORK_QUESTIONS.proposalOut;
  if (at('discovery_call').length > 0) return WORK_QUESTIONS.callAhead;
  if (at('contacted', 'replied').some(isQuiet)) return WORK_QUESTIONS.quietLead;
  if (at('won').length > 0) return WORK_QUESTIONS.clientWon;
  if (stage === 'ASSESS') return undefined;
  if (!hasOffer) return hasNiche ? WORK_QUESTIONS.noOffer : WORK_QUESTIONS.noNiche;
  return leads.length === 0 ? WORK_QUESTIONS.noLeads : undefined;
}

/** The same list, starting one further on each day. */
function rotated<Item>(items: readonly Item[], today: Day): Item[] {
  const first = dayNumber(today) % (items.length || 1);
  return [...items.slice(first), ...items.slice(0, first)];
}

/** Ways to open a session, the most personal first. */
export function suggestQuestions(circumstances: Circumstances): string[] {
  const { today, stage, blockers } = circumstances;
  const [blocker] = rotated(blockers.filter(Boolean), today);
  return [
    aboutProgress(circumstances),
    aboutWork(circumstances),
    blocker && blockerQuestion(blocker.replace(/[.!?]+$/, '')),
    ...rotated(STAGE_QUESTIONS[stage], today),
  ]
    .filter((question) => question !== undefined)
    .slice(0, SUGGESTIONS);
}
