import type { Day } from '@/core/days';
import type { Session } from '@/core/records/session';
import { countOf } from '@/core/text/counts';

import { followThroughOf, type FollowThrough } from './follow-through';
import { rhythmOf, WEEK, WEEKS_SCORED, type Rhythm } from './rhythm';

/** Only this many of the newest counted days can affect momentum. */
export const MOMENTUM_DAYS = (WEEKS_SCORED + 1) * WEEK;

/** This share of the target is a near miss, which is not yet slipping. */
const NEAR_ENOUGH = 0.7;
const DAYS_TO_SETTLE_BACK = 3;
const DAYS_WORTH_A_WELCOME = 4;

const PHRASES = {
  starting: 'Just starting',
  building: 'Building momentum',
  steady: 'Steady momentum',
  slipping: 'Slipping a little',
  returning: 'Picking it back up',
};

export type MomentumState = keyof typeof PHRASES;

export interface MomentumInput {
  countedDays: readonly Day[];
  /** Oldest first. */
  sessions: readonly Session[];
  weeklyTarget: number;
  today: Day;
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
}

/** A week or more without an active day, and longer for someone who plans only a few. */
function isReturning({ now, active, target, isOnCourse }: Rhythm): boolean {
  const breakDays = Math.max(WEEK, 11 - target);
  return active.some((day, index) => {
    const backOn = active[index + 1] ?? now;
    return backOn - day >= breakDays && now - backOn < DAYS_TO_SETTLE_BACK && !isOnCourse(backOn);
  });
}

function judge(rhythm: Rhythm): { state: MomentumState; reason: string } {
  const { now, active, target, inWeekEnding, isOnCourse } = rhythm;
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
  if (isOnCourse(now)) {
    return { state: 'steady', reason: `On course for ${countOf(target, 'day')} a week` };
  }
  const stillGoing = active.some((day) => now - day < DAYS_WORTH_A_WELCOME);
  if (lately > before && stillGoing) return { state: 'building', reason };
  return { state: lately >= target * NEAR_ENOUGH ? 'steady' : 'slipping', reason };
}

export function assessMomentum(input: MomentumInput): Momentum {
  const rhythm = rhythmOf(input.countedDays, input.weeklyTarget, input.today);
  const { now, active, scoreOn } = rhythm;
  const { state, reason } = judge(rhythm);
  const daysSince = (days: number[]) => (days.length > 0 ? now - Math.max(...days) : null);
  const gapBeforeToday = daysSince(active.slice(-2).filter((day) => day < now)) ?? 0;
  const justBack = state !== 'steady' && gapBeforeToday >= DAYS_WORTH_A_WELCOME;
  return {
    score: Math.max(scoreOn(now), scoreOn(now - 1)),
    state,
    phrase: PHRASES[justBack ? 'returning' : state],
    reason,
    followThrough: followThroughOf(input.sessions, input.today),
    daysAway: daysSince(active.slice(-1)),
    justBack,
  };
}

/** After days away, no screen greets the user with a score or its reason. */
export const isWelcomedBack = ({ justBack, state }: Momentum): boolean =>
  justBack || state === 'returning';
