import type { JourneyModule } from '@/content/journey';
import { findAction, standingOf, type ModuleStanding } from '@/core/journey';
import { decisionIn } from '@/core/journey/plan';
import { skippedToReach } from '@/core/journey/starting-points';
import { fail, succeed, type Result } from '@/core/result';
import { timestamp, today } from '@/services/clock';
import { countToday } from '@/services/journey/activity';
import { actionDoneStore, answerStore, moduleStateStore } from '@/services/records/journey';
import type { StorageFailure, Stored } from '@/services/storage/failure';
import { inTurn } from '@/services/storage/in-turn';

import { readAnswerDraft } from './answers';
import { readJourney } from './standing';

export type TickResult = Result<{ finished: JourneyModule | null }, StorageFailure | 'locked'>;

const NOTHING_FINISHED = succeed({ finished: null });

async function markDone({ id }: JourneyModule): Promise<Stored> {
  const states = await moduleStateStore.load();
  if (!states.ok) return states;
  const known = states.value.find((state) => state.moduleId === id);
  if (known?.status === 'done' && !known.skipped) return states;
  return moduleStateStore.save({ moduleId: id, status: 'done', completedAt: timestamp() });
}

/**
 * The day counts first, so that a kill cannot leave a tick on an uncounted day. The module's mark
 * comes last and may be lost: a full set of ticks is done without it, and `untick` makes up for it.
 */
async function tick(actionId: string, standing: ModuleStanding): Promise<TickResult> {
  const { module, status, ticked } = standing;
  const counted = await countToday();
  if (!counted.ok) return counted;
  const saved = await actionDoneStore.add({ actionId, doneOn: today() });
  if (!saved.ok) return saved;
  if (status === 'done' || ticked + 1 < module.actions.length) return NOTHING_FINISHED;
  await markDone(module);
  return succeed({ finished: module });
}

async function untick(
  actionId: string,
  { module, status, skipped }: ModuleStanding,
): Promise<TickResult> {
  const marked = status === 'done' && !skipped ? await markDone(module) : NOTHING_FINISHED;
  if (!marked.ok) return marked;
  const removed = await actionDoneStore.remove(actionId);
  return removed.ok ? NOTHING_FINISHED : removed;
}

/** `finished` is the module that this very tick completed, and is given only once. */
export const setActionDone = (actionId: string, done: boolean): Promise<TickResult> =>
  inTurn(async (): Promise<TickResult> => {
    const journey = await readJourney();
    if (!journey.ok) return journey;
    const standing = standingOf(journey.value, findAction(actionId)?.module.id);
    if (!standing?.open) return fail('locked');
    if (journey.value.doneOn.has(actionId) === done) return NOTHING_FINISHED;
    return done ? tick(actionId, standing) : untick(actionId, standing);
  });

/** Ticks nothing, so the streak and pace stay true. In order, so that a kill leaves no gap. */
export const startAt = (moduleId: string): Promise<Stored> =>
  inTurn(async (): Promise<Stored> => {
    const journey = await readJourney();
    if (!journey.ok) return journey;
    const target = standingOf(journey.value, moduleId);
    if (!target) return fail('missing');
    const mark = { status: 'done', completedAt: timestamp(), skipped: true } as const;
    for (const { module } of skippedToReach(journey.value, target)) {
      const saved = await moduleStateStore.save({ moduleId: module.id, ...mark });
      if (!saved.ok) return saved;
    }
    return succeed(undefined);
  });

/** Reopens every skipped module. Ticks, answers and modules finished since then stay. */
export const undoStart = (): Promise<Stored> =>
  inTurn(async (): Promise<Stored> => {
    const states = await moduleStateStore.load();
    if (!states.ok) return states;
    for (const { moduleId } of states.value.filter(({ skipped }) => skipped).reverse()) {
      const removed = await moduleStateStore.remove(moduleId);
      if (!removed.ok) return removed;
    }
    return succeed(undefined);
  });

/** What the user must see to before a tick, so that the recap and My plan have their words. */
export async function unfinishedIn(actionId: string): Promise<'answer' | 'decision' | null> {
  const action = findAction(actionId)?.action;
  if (action?.question && (await readAnswerDraft(actionId)) !== undefined) return 'answer';
  if (!action?.choices) return null;
  const answers = await answerStore.load();
  return answers.ok && !decisionIn([action], answers.value) ? 'decision' : null;
}
