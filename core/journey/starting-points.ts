import type { StartingPoint } from '@/core/records/profile';

import { standingOf, type Journey, type ModuleStanding } from './standing';

/** `label` is the user's answer, and `forCoach` is how the coach is told. */
export const STARTING_POINTS = {
  idea: { label: 'Just an idea', forCoach: 'only an idea', moduleId: 'clear-to-start' },
  offer: {
    label: 'I have an offer',
    forCoach: 'an offer ready to sell',
    moduleId: 'say-it-plainly',
  },
  selling: {
    label: 'Talking to buyers',
    forCoach: 'sales talks under way',
    moduleId: 'listen-before-pitching',
  },
  clients: { label: 'I have clients', forCoach: 'paying clients', moduleId: 'make-it-repeat' },
} as const satisfies Record<StartingPoint, object>;

/** After this many ticks where they stand, the user has chosen to go in order. */
const TICKS_TO_SETTLE = 3;

/** The unfinished modules that starting at this one would complete, as far as the tier allows. */
export const skippedToReach = ({ modules }: Journey, target: ModuleStanding): ModuleStanding[] =>
  modules.filter(
    ({ module, status, needsUpgrade }) =>
      module.order < target.module.order && status !== 'done' && !needsUpgrade,
  );

/** The module that fits how far along they are: offered at the start, and again after buying. */
export function suggestedStart(journey: Journey, point: StartingPoint = 'idea') {
  const { current, modules } = journey;
  const target = standingOf(journey, STARTING_POINTS[point].moduleId);
  const entries = [modules[0], modules.find(({ module }) => !module.free)];
  if (!current?.open || !entries.includes(current) || current.ticked >= TICKS_TO_SETTLE)
    return null;
  return target && target.module.order > current.module.order ? target.module : null;
}
