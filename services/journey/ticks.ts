import type { JourneyModule } from '@/content/journey';
import { findAction, standingOf, type ModuleStanding } from '@/core/journey';
import { fail, succeed, type Result } from '@/core/result';
import { timestamp, today } from '@/services/clock';
import { countToday } from '@/services/journey/activity';
import { actionDoneStore, moduleStateStore } from '@/services/records/journey';
import type { StorageFailure, Stored } from '@/services/storage/failure';
import { inTurn } from '@/services/storage/in-turn';

import { readJourney } from './standing';

export type TickResult = Result<{ finished: JourneyModule | null }, StorageFailure | 'locked'>;

const NOTHING_FINISHED = succeed({ finished: null });

async function markDone({ id }: JourneyModule): Promise<Stored> {
  const states = await moduleStateStore.load();
  if (!states.ok) return states;
  if (states.value.some((state) => state.moduleId === id && state.status === 'done')) return states;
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

async function untick(actionId: string, { module, status }: ModuleStanding): Promise<TickResult> {
  const marked = status === 'done' ? await markDone(module) : NOTHING_FINISHED;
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
