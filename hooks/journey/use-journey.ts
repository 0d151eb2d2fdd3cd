import { surveyJourney, type Journey } from '@/core/journey';
import { useFullUnlock } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { actionDoneStore, moduleStateStore } from '@/services/records/journey';
import type { LoadStatus } from '@/services/storage/documents';

export function useJourney(): { journey: Journey; status: LoadStatus } {
  const ticks = useRecords(actionDoneStore);
  const states = useRecords(moduleStateStore);
  const fullUnlock = useFullUnlock();
  return {
    journey: surveyJourney({
      actionsDone: ticks.records,
      moduleStates: states.records,
      fullUnlock,
    }),
    status: ticks.status === 'ready' ? states.status : ticks.status,
  };
}
