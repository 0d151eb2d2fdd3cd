import { MODULES, STAGES, type JourneyAction, type JourneyModule } from '@/content/journey';
import { localDay, type Day } from '@/core/days';
import type { ActionDone, ModuleState } from '@/core/records/journey';

import { findAction } from './actions';

export interface JourneyRecords {
  actionsDone: readonly ActionDone[];
  moduleStates: readonly ModuleState[];
  fullUnlock: boolean;
}

export interface ModuleStanding {
  module: JourneyModule;
  status: ModuleState['status'];
  /** The unfinished module just before it. */
  waitsFor: JourneyModule | null;
  /** Also true of a paid module that is done, when its records came without the purchase. */
  needsUpgrade: boolean;
  /** Whether its actions can be opened and ticked. */
  open: boolean;
  /** Done because the user started further on. Its actions count as done without their ticks. */
  skipped: boolean;
  ticked: number;
  percent: number;
}

export interface Journey {
  phase: 'under-way' | 'needs-upgrade' | 'finished';
  modules: ModuleStanding[];
  /** The first module that is not done, even if it waits on the upgrade. */
  current: ModuleStanding | null;
  /** `null` unless the journey is under way. */
  currentAction: JourneyAction | null;
  /** The day of each tick by action id, in the order ticked. */
  doneOn: ReadonlyMap<string, Day>;
  /** When the user last chose a module to start from. */
  skippedOn: Day | null;
  modulesDone: number;
  actionsTotal: number;
  /** An action that is unticked again is one of these, though its module stays done. */
  actionsLeft: number;
  percent: number;
}

const percentOf = (part: number, whole: number) => Math.round((part * 100) / whole);

export function surveyJourney({ actionsDone, moduleStates, fullUnlock }: JourneyRecords): Journey {
  const known = actionsDone.filter((done) => findAction(done.actionId));
  const doneOn = new Map(known.map((done) => [done.actionId, done.doneOn]));
  const tickedIn = (module: JourneyModule) =>
    module.actions.filter((action) => doneOn.has(action.id)).length;
  const isDone = (module: JourneyModule) =>
    tickedIn(module) === module.actions.length ||
    moduleStates.some((state) => state.moduleId === module.id && state.status === 'done');
  const skips = moduleStates.filter(({ status, skipped }) => skipped && status === 'done');
  const skippedAt = skips.at(-1)?.completedAt;

  const modules = MODULES.map((module, index): ModuleStanding => {
    const done = isDone(module);
    const previous = MODULES[index - 1];
    const waitsFor = !done && previous && !isDone(previous) ? previous : null;
    const needsUpgrade = !module.free && !fullUnlock;
    const open = !waitsFor && !needsUpgrade;
    const unfinished = open ? 'available' : 'locked';
    const status = done ? 'done' : unfinished;
    const ticked = tickedIn(module);
    const skipped =
      ticked < module.actions.length && skips.some((one) => one.moduleId === module.id);
    const percent = skipped ? 100 : percentOf(ticked, module.actions.length);
    return { module, status, waitsFor, needsUpgrade, open, skipped, ticked, percent };
  });

  const ahead = modules.filter(({ status }) => status !== 'done');
  const current = ahead[0] ?? null;
  const openActions = current?.open ? current.module.actions : [];
  const actionsTotal = MODULES.reduce((sum, module) => sum + module.actions.length, 0);
  const actionsLeft = modules
    .filter(({ skipped }) => !skipped)
    .reduce((sum, one) => sum + one.module.actions.length - one.ticked, 0);
  const unfinished = current?.open ? 'under-way' : 'needs-upgrade';
  return {
    phase: current ? unfinished : 'finished',
    modules,
    current,
    currentAction: openActions.find((action) => !doneOn.has(action.id)) ?? null,
    doneOn,
    skippedOn: skippedAt ? localDay(skippedAt) : null,
    modulesDone: modules.length - ahead.length,
    actionsTotal,
    actionsLeft,
    percent: percentOf(actionsTotal - actionsLeft, actionsTotal),
  };
}

/** Why a module's actions cannot be opened, or `null` when they can. */
export function lockReason({ waitsFor, needsUpgrade }: ModuleStanding): string | null {
  if (!waitsFor) return needsUpgrade ? 'Opens with the one-time upgrade.' : null;
  const upgrade = needsUpgrade ? ' and have the one-time upgrade' : '';
  return `Opens when you finish “${waitsFor.title}”${upgrade}.`;
}

export const standingOf = (journey: Journey, moduleId?: string): ModuleStanding | undefined =>
  journey.modules.find(({ module }) => module.id === moduleId);

export function stagesOf({ modules }: Journey) {
  return STAGES.map((stage) => {
    const own = modules.filter(({ module }) => module.stage === stage);
    const share = own.reduce((sum, { percent }) => sum + percent, 0) / (100 * own.length);
    return { stage, modules: own, share };
  });
}
