import { addDays, daysBetween, formatDay, friendlyDay, type Day } from '@/core/days';
import type { Session, StepWording } from '@/core/records/session';

export type StepAnswer = 'done' | 'not-yet' | 'dropped';

export type SessionWithStep = Session & { nextStep: string };

export const hasStep = (session: Session): session is SessionWithStep => !!session.nextStep;

export const hasOpenStep = (session: Session): boolean =>
  hasStep(session) && !session.nextStepDone && !session.nextStepDropped;

export const isAhead = ({ nextStepDue }: Session, today: Day): boolean =>
  !!nextStepDue && nextStepDue > today;

/** "Not yet" holds for the day on which it was said. After that the question is open again. */
export function stepAnswerOf(session: Session, today: Day): StepAnswer | undefined {
  if (session.nextStepDone) return 'done';
  if (session.nextStepDropped) return 'dropped';
  return session.nextStepSlippedOn === today ? 'not-yet' : undefined;
}

/** A step slips at most once a day and never before its own. A changed answer takes a slip back. */
export function withStepAnswer(session: Session, answer: StepAnswer | undefined, today: Day) {
  const { nextStepSlips: slips = 0, nextStepSlippedOn, nextStepDoneOn = today } = session;
  const change = Number(answer === 'not-yet') - Number(nextStepSlippedOn === today);
  return {
    ...session,
    nextStepDone: answer === 'done',
    nextStepDoneOn: answer === 'done' ? nextStepDoneOn : undefined,
    nextStepDropped: answer === 'dropped',
    nextStepLetGo: undefined,
    nextStepSlips: isAhead(session, today) ? slips : Math.max(0, slips + change),
    nextStepSlippedOn: answer === 'not-yet' ? today : undefined,
  } satisfies Session;
}

/** New words or a new day make a fresh promise: it is open, and has never slipped. */
export function withStepWording(session: Session, wording: StepWording, today: Day): Session {
  const { nextStep, nextStepDue } = wording;
  if (nextStep === session.nextStep && nextStepDue === session.nextStepDue) return session;
  return { ...withStepAnswer(session, undefined, today), nextStep, nextStepDue, nextStepSlips: 0 };
}

/** Near enough to stay in mind, with an evening or two to spare. */
export const usualStepDay = (today: Day): Day => addDays(today, 3);

/** "Today", "Tomorrow", a weekday within the week ahead, and otherwise a date. */
export function stepDayName(day: Day, today: Day): string {
  const daysAhead = daysBetween(today, day);
  return daysAhead > 1 && daysAhead < 7 ? formatDay(day, 'dddd') : friendlyDay(day, today);
}
