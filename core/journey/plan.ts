import { MODULES, STAGES, type JourneyAction, type Stage } from '@/content/journey';
import { withToolNames } from '@/content/tools';
import { formatDay, type Day } from '@/core/days';
import { ANSWER_LIMIT, type Answer } from '@/core/records/journey';
import { tooLongBy } from '@/core/text/characters';

export const PLAN_TITLE = 'My plan';

export interface PlanEntry {
  actionId: string;
  label: string;
  /** The decision, where the action asks for one, and then the user's words. */
  text: string;
}

export interface PlanStage {
  stage: Stage;
  entries: PlanEntry[];
}

/** How many characters too long an answer is. */
export const excessOf = (typed: string): number => tooLongBy(typed, ANSWER_LIMIT);

export const answerTo = (action: JourneyAction, answers: readonly Answer[]) =>
  answers.find((answer) => answer.actionId === action.id);

/** What the user decided in any of these actions, with the step that follows from it. */
export function decisionIn(actions: readonly JourneyAction[], answers: readonly Answer[]) {
  const [choice] = actions.flatMap(
    (action) => action.choices?.find(({ id }) => id === answerTo(action, answers)?.choiceId) ?? [],
  );
  return choice && { ...choice, nextStep: withToolNames(choice.nextStep) };
}

export const hasPutIdeaOnHold = (answers: readonly Answer[]): boolean =>
  answers.some(({ choiceId }) => choiceId === 'adjust' || choiceId === 'stop');

/** The answered ones among these actions, in their order. */
export function entriesFor(
  actions: readonly JourneyAction[],
  answers: readonly Answer[],
): PlanEntry[] {
  return actions.flatMap((action) => {
    const parts = [decisionIn([action], answers)?.label, answerTo(action, answers)?.text];
    const text = parts.filter(Boolean).join('\n');
    return text ? [{ actionId: action.id, label: action.answerLabel ?? action.text, text }] : [];
  });
}

export const planOf = (answers: readonly Answer[]): PlanStage[] =>
  STAGES.map((stage) => {
    const actions = MODULES.flatMap((module) => (module.stage === stage ? module.actions : []));
    return { stage, entries: entriesFor(actions, answers) };
  }).filter(({ entries }) => entries.length > 0);

export function planText(plan: readonly PlanStage[], leapDate: Day): string {
  const stages = plan.flatMap(({ stage, entries }) => [
    stage,
    ...entries.map(({ label, text }) => `${label}:\n${text}`),
  ]);
  return [`${PLAN_TITLE}\nLeap date: ${formatDay(leapDate)}`, ...stages].join('\n\n');
}
