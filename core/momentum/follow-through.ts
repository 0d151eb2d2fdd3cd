import type { Day } from '@/core/days';
import type { Session } from '@/core/records/session';
import { hasOpenStep, hasStep, isAhead } from '@/core/sessions/next-step';

/** How many of the newest sessions are looked at. */
export const FOLLOW_THROUGH_SESSIONS = 8;

const STEPS_JUDGED = 4;

export interface FollowThrough {
  done: number;
  of: number;
  /** "3 of your last 4 next steps done". */
  text: string;
}

/** Only the user's own "Not yet", on a step that is due and still wanted, counts against them. */
export function followThroughOf(sessions: readonly Session[], today: Day): FollowThrough | null {
  const steps = sessions.slice(-FOLLOW_THROUGH_SESSIONS).filter(hasStep);
  const hasSlipped = (step: Session) =>
    hasOpenStep(step) && !isAhead(step, today) && !!step.nextStepSlips;
  const judged = steps.filter((step) => step.nextStepDone || hasSlipped(step)).slice(-STEPS_JUDGED);
  const of = judged.length;
  if (of === 0) return null;
  const done = judged.filter((step) => step.nextStepDone).length;
  const which = judged[0] === steps.at(-1) ? 'Your last' : 'An earlier';
  const alone = `${which} next step is ${done ? 'done' : 'not done'}`;
  return { done, of, text: of === 1 ? alone : `${done} of your last ${of} next steps done` };
}
