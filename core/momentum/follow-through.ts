import type { Day } from '@/core/days';
import type { Session } from '@/core/records/session';

/** How many of the newest sessions are looked at. */
export const FOLLOW_THROUGH_SESSIONS = 8;

const STEPS_JUDGED = 4;

export interface FollowThrough {
  done: number;
  of: number;
  /** "3 of your last 4 next steps done". */
  text: string;
}

function isStillAhead(step: Session, today: Day): boolean {
  const answered = step.nextStepDone || step.nextStepDropped || step.nextStepSlips;
  return !answered && (step.nextStepDue ?? today) >= today;
}

/** The newest step is not held against anyone until it is answered or past its day. */
export function followThroughOf(sessions: readonly Session[], today: Day): FollowThrough | null {
  const steps = sessions.slice(-FOLLOW_THROUGH_SESSIONS).filter((session) => session.nextStep);
  const judged = steps
    .filter((step) => step !== steps[steps.length - 1] || !isStillAhead(step, today))
    .slice(-STEPS_JUDGED);
  const of = judged.length;
  if (of === 0) return null;
  const done = judged.filter((step) => step.nextStepDone).length;
  const alone = `Your last next step is ${done ? 'done' : 'not done'}`;
  return { done, of, text: of === 1 ? alone : `${done} of your last ${of} next steps done` };
}
