import { AskAbout } from '@/components/coach/ask-about';
import { Flaggable } from '@/components/coach/flagging';
import { DeleteButton } from '@/components/form/delete-button';
import { RecordRoute } from '@/components/form/record-route';
import { CallLine } from '@/components/tools/simulator/call-line';
import { Card } from '@/components/ui/card';
import { InnerHeader } from '@/components/ui/header';
import { ProgressBar } from '@/components/ui/progress-bar';
import { Screen } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { personaName } from '@/content/personas';
import { formatDay, localDay } from '@/core/days';
import { TOP_SCORE, type SimulationRun } from '@/core/records/simulation';
import { CRITERIA, TOP_TOTAL, totalOf } from '@/core/tools/call';
import { confirmAndRemoveRun, flagFeedback, toPastCalls } from '@/hooks/tools/past-calls';
import { simulationRunStore } from '@/services/records/tools';

function Scores({ run }: { run: SimulationRun }) {
  return (
    <Card gap="md">
      <Stack>
        <Text variant="display">
          {totalOf(run)}
          <Text variant="subheading" color="quiet">{` of ${TOP_TOTAL}`}</Text>
        </Text>
        <Text variant="note" color="quiet">
          {[run.offerName, formatDay(localDay(run.at))].filter(Boolean).join(' · ')}
        </Text>
      </Stack>
      {CRITERIA.map(({ key, name }) => (
        <Stack key={key} gap="xs">
          <Stack row wrap gap="sm" justify="space-between">
            <Text variant="label">{name}</Text>
            <Text variant="label" color="quiet">{`${run[key]} of ${TOP_SCORE}`}</Text>
          </Stack>
          <ProgressBar label={name} share={run[key] / TOP_SCORE} />
        </Stack>
      ))}
    </Card>
  );
}

function RunReport({ run }: { run: SimulationRun }) {
  const remove = <DeleteButton onPress={() => confirmAndRemoveRun(run.id)} />;
  return (
    <Screen
      header={<InnerHeader title={personaName(run.persona)} action={remove} onBack={toPastCalls} />}
    >
      <Scores run={run} />
      {!!run.feedback && (
        <Flaggable
          text={run.feedback}
          flagged={run.feedbackFlagged}
          onFlag={(hidden) => flagFeedback(run.id, hidden)}
          label="Flag this feedback"
        >
          <Card tone="progress" gap="xs">
            <Text variant="tag" color="progress" level={2}>
              From your coach
            </Text>
            <Text selectable>{run.feedback}</Text>
          </Card>
        </Flaggable>
      )}
      <AskAbout kind="call" id={run.id} />
      <Section minor title="The call">
        {run.transcript.map((line) => (
          <CallLine key={line.id} line={line} runId={run.id} />
        ))}
      </Section>
    </Screen>
  );
}

export default function RunRoute() {
  return (
    <RecordRoute tool="simulator" collection={simulationRunStore}>
      {(run) => run && <RunReport run={run} />}
    </RecordRoute>
  );
}
