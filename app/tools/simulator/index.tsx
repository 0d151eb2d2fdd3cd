import { RecordList } from '@/components/form/record-list';
import { RunCard } from '@/components/tools/simulator/run-card';
import { CALL_TURNS } from '@/core/records/simulation';
import { useStoredValue } from '@/hooks/storage/use-stored';
import { openCallStore, simulationRunStore } from '@/services/records/tools';

const FIRST_CALL = {
  title: 'Make your mistakes here',
  text: `Your coach plays a buyer for ${CALL_TURNS.least} to ${CALL_TURNS.most} turns, then scores how you did.`,
};
const CALL_ON_HOLD = { title: 'Your call is on hold', text: 'Pick it up where you left off.' };

export default function SimulatorRoute() {
  const call = useStoredValue(openCallStore).value;
  return (
    <RecordList
      tool="simulator"
      collection={simulationRunStore}
      addLabel={call ? 'Continue your call' : 'Practise a call'}
      addIcon="call-outline"
      blank={call ? CALL_ON_HOLD : FIRST_CALL}
      renderRecord={(run) => <RunCard run={run} />}
    />
  );
}
