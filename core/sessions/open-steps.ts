import { daysBetween, localDay, type Day } from '@/core/days';
import type { Session } from '@/core/records/session';

import { hasOpenStep, hasStep, type SessionWithStep } from './next-step';

/** Steps are followed in this many of the newest sessions. */
export const STEP_SESSIONS = 30;

const OLD_AFTER_DAYS = 7;

export const stepsIn = (sessions: readonly Session[]): SessionWithStep[] =>
  sessions.slice(-STEP_SESSIONS).filter(hasStep);

export const sessionDay = ({ endedAt, startedAt }: Session): Day => localDay(endedAt ?? startedAt);

/** A step with no day of its own dates from its session. */
export const stepDay = (step: Session): Day => step.nextStepDue ?? sessionDay(step);

/** Soonest first. */
export const openSteps = (sessions: readonly Session[]): SessionWithStep[] =>
  stepsIn(sessions)
    .filter(hasOpenStep)
    .sort((a, b) => daysBetween(stepDay(b), stepDay(a)));

/** Open steps that a newer one has followed, and whose day is well past. */
export function oldSteps(sessions: readonly Session[], today: Day): SessionWithStep[] {
  const latest = sessions.findLast(hasStep);
  return openSteps(sessions).filter(
    (step) => step !== latest && daysBetween(stepDay(step), today) >= OLD_AFTER_DAYS,
  );
}

/** The latest step, and an older one due today. `more` counts the open steps left out. */
export function stepsForHome(sessions: readonly Session[], today: Day) {
  const [latest, ...older] = stepsIn(sessions).reverse();
  const due = older.filter((step) => step.nextStepDue === today);
  // One that has just been ticked stays for the day, so that the tick can be seen and undone.
  const dueToday = due.find(hasOpenStep) ?? due.find((step) => step.nextStepDoneOn === today);
  const steps = [latest, dueToday].flatMap((step) => (step && !step.nextStepDropped ? step : []));
  return { steps, more: openSteps(sessions).filter((step) => !steps.includes(step)).length };
}
