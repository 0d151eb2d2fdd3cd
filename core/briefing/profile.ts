import { APPROACHES } from '@/content/prompts/approach';
import { TOOLS } from '@/content/tools';
import { formatDay } from '@/core/days';
import { assessReadiness } from '@/core/figures/readiness';
import type { Journey } from '@/core/journey';
import type { Momentum } from '@/core/momentum';
import type { Session } from '@/core/records/session';
import { hasOpenStep } from '@/core/sessions/next-step';
import { clip, joined } from '@/core/text/lines';
import { COACH_LIMITS } from '@/packages/contracts/limits';

import { factSheet, type Detail, type Facts } from './fact-sheet';
import { journeyText, leapDateText, momentumText } from './journey';
import { UNREAD, type Readable } from './readable';
import { stepStatus } from './sessions';

export interface Situation extends Facts {
  shareFirstName: boolean;
  journey: Readable<Journey>;
  momentum: Readable<Momentum>;
  /** Newest first. */
  recent: Readable<readonly Session[]>;
  /** `null` with the full unlock. */
  freeMessagesLeft: number | null;
}

const SLIPS_WHEN_STUCK = 2;
/** Above this the count is not spelled out, so the profile stays the same from turn to turn. */
const FEW_MESSAGES = 3;

/** Tried in order until the profile fits. Only the user's own wording and lists ever shrink. */
const LEVELS = [
  { chars: 250, items: 8 },
  { chars: 150, items: 6 },
  { chars: 100, items: 4 },
  { chars: 70, items: 3 },
  { chars: 70, items: 1 },
  { chars: 40, items: 1 },
  { chars: 20, items: 0 },
];

/** The profile's first paragraph, which is all of it that a small model is given. */
function summaryLines(situation: Situation, { quote }: Detail) {
  const { profile, leadIncome, journey, shareFirstName } = situation;
  const { firstName, role, idea, blockers } = profile;
  const share = leadIncome === UNREAD ? null : assessReadiness(profile, leadIncome).replacementPct;
  const module = journey !== UNREAD && journey.current?.module.title;
  const inTheWay = blockers.map((blocker) => quote(blocker));
  return [
    shareFirstName && firstName && `First name: ${firstName}`,
    leapDateText(situation),
    share !== null && `Salary replaced: ${share}%`,
    module && `Module: ${module}`,
    `Job: ${quote(role) || 'not given'}`,
    `Business idea: ${quote(idea, 2) || 'not given'}`,
    `Blockers: ${joined(inTheWay, '; ') || 'not given'}`,
  ];
}

function openStepsText({ recent }: Situation, { quote, items }: Detail): string {
  if (recent === UNREAD) return UNREAD;
  const open = recent.filter(hasOpenStep).slice(0, Math.ceil(items / 3) || 1);
  const steps = open.map((step) => `"${quote(step.nextStep ?? '', 2)}" (${stepStatus(step)})`);
  return steps.join('; ') || 'none';
}

function approachOf({ recent, momentum }: Situation): string | null {
  if (momentum !== UNREAD && momentum.breakUntil) return APPROACHES.resting;
  const state = momentum === UNREAD ? null : momentum.state;
  const last = recent === UNREAD ? undefined : recent[0];
  const isStuck = last && hasOpenStep(last) && (last.nextStepSlips ?? 0) >= SLIPS_WHEN_STUCK;
  if (!isStuck) return state && APPROACHES[state];
  return joined([state === 'returning' && APPROACHES.returning, APPROACHES.stuck], ' ');
}

function planLines({ freeMessagesLeft: left }: Situation): string[] {
  if (left === null) return ['Nothing is locked, and messages are unlimited.'];
  const free = Object.values(TOOLS).flatMap((tool) => (tool.free ? [tool.name] : []));
  const wrapUp = left > 1 ? 'Start settling on one next step.' : 'Give the one next step now.';
  return [
    `Locked on their free plan: modules after ASSESS, and every tool but the ${free.join(' and ')}.`,
    `Free messages left today: ${left > FEW_MESSAGES ? `more than ${FEW_MESSAGES}.` : `${left}, counting this one. ${wrapUp}`}`,
  ];
}

/** The request's `profile`. What can change within a session comes last. */
export function profileText(situation: Situation): string {
  const approach = approachOf(situation);
  let text = '';
  for (const { chars, items } of LEVELS) {
    const quote = (words: string, weight = 1) => clip(words, chars * weight);
    const detail = { quote, items };
    const lines = [
      ...summaryLines(situation, detail),
      `\nToday is ${formatDay(situation.today, 'dddd D MMMM YYYY')}.`,
      ...factSheet(situation, detail),
      `Journey: ${journeyText(situation)}`,
      `Momentum: ${momentumText(situation)}.`,
      `Open next steps: ${openStepsText(situation, detail)}.`,
      approach && `How to coach today: ${approach}`,
      ...planLines(situation),
    ];
    text = joined(lines, '\n');
    if (text.length <= COACH_LIMITS.profileChars) break;
  }
  return text;
}
