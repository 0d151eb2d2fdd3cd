import { daysBetween, formatDay, friendlyDay, type Day } from '@/core/days';
import type { Session } from '@/core/records/session';

export type StepAnswer = 'done' | 'not-yet' | 'dropped';

export type SessionWithStep = Session & { nextStep: string };

export const hasStep = (session: Session): session is SessionWithStep => !!session.nextStep;

/** "Not yet" holds for the day on which it was said. After that the question is open again. */
export function stepAnswerOf(session: Session, today: Day): StepAnswer | undefined {
  if (session.nextStepDone) return 'done';
  if (session.nextStepDropped) return 'dropped';
  return session.nextStepSlippedOn === today ? 'not-yet' : undefined;
}

/** A step slips at most once a day, and a changed answer takes that day's slip back. */
export function withStepAnswer(session: Session, answer: StepAnswer | undefined, today: Day) {
  const earlierSlips = (session.nextStepSlips ?? 0) - Number(session.nextStepSlippedOn === today);
  const slips = answer === 'not-yet';
  return {
    ...session,
    nextStepDone: answer === 'done',
    nextStepDropped: answer === 'dropped',
    nextStepSlips: Math.max(0, earlierSlips) + Number(slips),
    nextStepSlippedOn: slips ? today : undefined,
  } satisfies Session;
}

/** "Today", "Tomorrow", a weekday within the week ahead, and otherwise a date. */
export function stepDayName(day: Day, today: Day): string {
  const daysAhead = daysBetween(today, day);
  return daysAhead > 1 && daysAhead < 7 ? formatDay(day, 'dddd') : friendlyDay(day, today);
}
