import { addDays, formatDay, type Day } from '@/core/days';
import type { Session } from '@/core/records/session';
import { countOf } from '@/core/text/counts';

import { breakOn } from './breaks';
import { followThroughOf, type FollowThrough } from './follow-through';
import { rhythmOf, WEEK, type Rhythm, type RhythmInput } from './rhythm';

/** This share of the target is a near miss, which is not yet slipping. */
const NEAR_ENOUGH = 0.7;
const DAYS_TO_SETTLE_BACK = 3;
const DAYS_WORTH_A_WELCOME = 4;
/** By weekly target. */
const LONGER_GAPS: Record<number, number> = { 1: 10, 2: 8, 3: 8 };

const PHRASES = {
  starting: 'Just starting',
  building: 'Building momentum',
  steady: 'Steady momentum',
  slipping: 'Slipping a little',
  returning: 'Picking it back up',
};

export type MomentumState = keyof typeof PHRASES;

export interface MomentumInput extends RhythmInput {
  /** Oldest first. */
  sessions: readonly Session[];
}

export interface Momentum {
  /** From 0 to 100, where 100 is the weekly target met every week. */
  score: number;
  state: MomentumState;
  /** The state as screens word it. Nobody who is just back is told that they slipped. */
  phrase: string;
  /** "4 of the last 7 days, up from 2". */
  reason: string;
  followThrough: FollowThrough | null;
  /** Since the last active day: 0 once today has counted, and `null` before any day has. */
  daysAway: number | null;
  /** The first day after some days off, when screens keep a fallen score and pace to themselves. */
  justBack: boolean;
  /** Active days in this calendar week, and in the one before. */
  week: { done: number; before: number; target: number };
  /** The last day of the planned break that today is in. */
  breakUntil: Day | null;
}

/** A week or more without an active day, and longer for someone who plans only a few. */
function isReturning({ now, active, target }: Rhythm): boolean {
  const breakDays = LONGER_GAPS[target] ?? WEEK;
  return active.some((day, index) => {
    const backOn = active[index + 1] ?? now;
    return backOn - day >= breakDays && now - backOn < DAYS_TO_SETTLE_BACK;
  });
}

function judge(rhythm: Rhythm): { state: MomentumState; reason: string } {
  const { now, active, target, inWeekEnding, onCourse } = rhythm;
  const [first] = active;
  if (first === undefined) {
    return { state: 'starting', reason: `Aiming for ${countOf(target, 'day')} a week` };
  }
  if (now - first < WEEK) {
    return { state: 'starting', reason: `${countOf(active.length, 'active day')} so far` };
  }
  if (isReturning(rhythm)) return { state: 'returning', reason: 'Back after a break' };

  // Today is not a missed day until it is over.
  const last = active.includes(now) ? now : now - 1;
  const lately = inWeekEnding(last);
  const before = inWeekEnding(last - WEEK);
  const comparable = lately !== before && last - WEEK - first >= WEEK - 1;
  const change = comparable ? `, ${lately > before ? 'up' : 'down'} from ${before}` : '';
  const reason = `${lately} of the last 7 days${change}`;

  if (lately >= target) return { state: 'steady', reason };
  if (onCourse) {
    return { state: 'steady', reason: `On course for ${countOf(target, 'day')} a week` };
  }
  const stillGoing = active.some((day) => now - day < DAYS_WORTH_A_WELCOME);
  if (lately > before && stillGoing) return { state: 'building', reason };
  return { state: lately >= target * NEAR_ENOUGH ? 'steady' : 'slipping', reason };
}

export function assessMomentum(input: MomentumInput): Momentum {
  const rhythm = rhythmOf(input);
  const { now, active, target, score, week, daysAway, inWeekEnding } = rhythm;
  const { state, reason } = judge(rhythm);
  const breakUntil = breakOn(input.breaks ?? [], input.today)?.to ?? null;
  const gapBeforeToday = now - (active.findLast((day) => day < now) ?? now);
  const isBehind = state === 'starting' ? inWeekEnding(now) < target : state !== 'steady';
  const justBack = !breakUntil && isBehind && gapBeforeToday >= DAYS_WORTH_A_WELCOME;
  return {
    score,
    state,
    phrase: breakUntil ? 'Paused for your break' : PHRASES[justBack ? 'returning' : state],
    reason: breakUntil ? `Back on ${formatDay(addDays(breakUntil, 1), 'D MMMM')}` : reason,
    followThrough: followThroughOf(input.sessions, input.today),
    daysAway,
    justBack,
    week,
    breakUntil,
  };
}

/** The week in a few words, which never open on a zero. */
export function weekText({ week: { done, before, target }, breakUntil, reason }: Momentum): string {
  if (breakUntil) return reason;
  if (done >= target) return `${countOf(done, 'day')} this week`;
  if (done > 0) return `${done} of ${target} days this week`;
  return before >= target
    ? `${countOf(before, 'day')} last week`
    : `Aim: ${countOf(target, 'day')} a week`;
}

/** After days away, no screen greets the user with a score or its reason. */
export const isWelcomedBack = ({ justBack, state }: Momentum): boolean =>
  justBack || state === 'returning';
