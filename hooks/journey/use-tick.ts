import { useState } from 'react';

import type { JourneyModule } from '@/content/journey';
import { reportSave, showProblem } from '@/hooks/feedback';
import { usePreferences } from '@/hooks/profile/use-profile';
import { hapticSuccess } from '@/services/device/haptics';
import { setActionDone, startAt, undoStart, unfinishedIn } from '@/services/journey/ticks';
import { canRemind } from '@/services/reminders';
import { STORAGE_MESSAGES } from '@/services/storage/failure';

import { openAction } from './links';

const PROBLEMS = {
  ...STORAGE_MESSAGES,
  locked: 'That module is still locked.',
  answer: 'Your answer is not saved yet. See the note under it, then tick.',
  decision: 'Choose your decision first, then tick.',
};

export const startHere = async (moduleId: string) => reportSave(await startAt(moduleId));

export const undoStartHere = async () =>
  reportSave(await undoStart(), 'The earlier modules are open again');

export type Tick = (actionId: string, done: boolean) => Promise<void>;

export interface Ticking {
  tick: Tick;
  /** What the last tick led to, for `AfterTick` to show. */
  sequel: { kind: 'recap'; module: JourneyModule } | { kind: 'reminder' } | null;
  closeSequel(): void;
}

export function useTick(onUnfinished = openAction): Ticking {
  const { offered } = usePreferences().reminder;
  const [sequel, setSequel] = useState<Ticking['sequel']>(null);

  async function tick(actionId: string, done: boolean) {
    const unfinished = done && (await unfinishedIn(actionId));
    if (unfinished) {
      showProblem(PROBLEMS[unfinished]);
      return onUnfinished(actionId);
    }
    const result = await setActionDone(actionId, done);
    if (!result.ok) return showProblem(PROBLEMS[result.error]);
    if (!done) return;
    hapticSuccess();
    const module = result.value.finished;
    if (module) setSequel({ kind: 'recap', module });
    else if (canRemind && !offered) setSequel((shown) => shown ?? { kind: 'reminder' });
  }

  return { tick, sequel, closeSequel: () => setSequel(null) };
}
