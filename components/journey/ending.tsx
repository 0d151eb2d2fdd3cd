import { StyleSheet } from 'react-native';

import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { daysBetween } from '@/core/days';
import type { Journey } from '@/core/journey';
import { entriesFor } from '@/core/journey/plan';
import type { Answer } from '@/core/records/journey';
import { useToday } from '@/hooks/use-today';

import { AnswersSection } from './answers-section';

/** Looks back over the whole journey, to the reason that the user gave at its start. */
export function Ending({ journey, answers }: { journey: Journey; answers: readonly Answer[] }) {
  const today = useToday();
  const [firstDay = today] = [...journey.doneOn.values()].sort();
  const actions = journey.modules.flatMap(({ module }) => module.actions);
  const firstGoal = actions.filter((action) => action.noteTopic === 'goal').slice(0, 1);
  const tallies = [
    { noun: 'action', count: journey.doneOn.size },
    { noun: 'day', count: Math.max(0, daysBetween(firstDay, today)) + 1 },
    { noun: 'answer', count: entriesFor(actions, answers).length },
  ].filter(({ count }) => count > 0);
  return (
    <>
      <Card style={styles.tallies}>
        {tallies.map(({ noun, count }) => (
          <Stack key={noun} accessible align="center">
            <Text variant="display">{count}</Text>
            <Text variant="caption" color="quiet">
              {count === 1 ? noun : `${noun}s`}
            </Text>
          </Stack>
        ))}
      </Card>
      <AnswersSection title="Where you began" actions={firstGoal} />
    </>
  );
}

const styles = StyleSheet.create({
  tallies: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-around' },
});
