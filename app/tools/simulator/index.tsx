import { RecordCard } from '@/components/form/record-card';
import { RecordList } from '@/components/form/record-list';
import { Tag } from '@/components/ui/tag';
import { personaName } from '@/content/personas';
import { friendlyDay, localDay } from '@/core/days';
import type { SimulationRun } from '@/core/records/simulation';
import { CALL_TURNS } from '@/core/records/simulation';
import { TOP_TOTAL, totalOf } from '@/core/tools/call';
import { useStoredValue } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { openCallStore, simulationRunStore } from '@/services/records/tools';

function RunCard({ run }: { run: SimulationRun }) {
  const today = useToday();
  const total = `${totalOf(run)} of ${TOP_TOTAL}`;
  return (
    <RecordCard
      tool="simulator"
      id={run.id}
      title={personaName(run.persona)}
      text={run.feedbackFlagged ? undefined : run.feedback}
      mark={<Tag label={total} />}
      spoken={`scored ${total}`}
      facts={[friendlyDay(localDay(run.at), today), run.offerName]}
    />
  );
}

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
