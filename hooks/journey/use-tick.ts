import { useState } from 'react';

import type { JourneyModule } from '@/content/journey';
import { showProblem } from '@/hooks/feedback';
import { usePreferences } from '@/hooks/profile/use-profile';
import { hapticSuccess } from '@/services/device/haptics';
import { setActionDone } from '@/services/journey/ticks';
import { canRemind } from '@/services/reminders';
import { STORAGE_MESSAGES } from '@/services/storage/failure';

const PROBLEMS = { ...STORAGE_MESSAGES, locked: 'That module is still locked.' };

export type Tick = (actionId: string, done: boolean) => Promise<void>;

export interface Ticking {
  tick: Tick;
  /** What the last tick led to, for `AfterTick` to show. */
  sequel: { kind: 'recap'; module: JourneyModule } | { kind: 'reminder' } | null;
  closeSequel(): void;
}

export function useTick(): Ticking {
  const { offered } = usePreferences().reminder;
  const [sequel, setSequel] = useState<Ticking['sequel']>(null);

  async function tick(actionId: string, done: boolean) {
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
