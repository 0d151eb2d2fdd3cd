import { StyleSheet } from 'react-native';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Checkbox } from '@/components/ui/checkbox';
import { Loaded } from '@/components/ui/loaded';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { useWeeklyRound } from '@/hooks/home/use-weekly-round';
import { openPlan } from '@/hooks/journey/links';

const PARTS = {
  sell: { name: 'Sell', button: 'Start selling' },
  deliver: { name: 'Deliver', button: 'Start delivering' },
  review: { name: 'Review', button: 'Start the review' },
};

/** Takes the place of today's actions once the journey is finished. */
export function RoundCard() {
  const { status, tasks, isReviewDay, isReviewed, tick, open } = useWeeklyRound();
  const next = tasks.find(({ done }) => !done);
  return (
    <Card raised gap="sm" style={styles.card}>
      <Stack row gap="sm">
        <Stack fill>
          <Text variant="tag" color="progress">
            Journey complete
          </Text>
          <Text variant="heading" level={2}>
            Your weekly round
          </Text>
        </Stack>
        <Button
          label="Read my plan"
          icon="document-text-outline"
          kind="outline"
          shape="round"
          onPress={openPlan}
        />
      </Stack>
      <Loaded status={status} shape={[150]}>
        <Stack row wrap justify="space-between" style={styles.parts}>
          {tasks.map((task) => (
            <Stack key={task.part} row>
              <Checkbox
                label={`${PARTS[task.part].name}: ${task.title}`}
                checked={task.done}
                disabled={task.part === 'review' && isReviewed}
                onChange={(done) => tick(task, done)}
              />
              <Text
                aria-hidden
                variant="caption"
                color={task === next ? 'text' : 'quiet'}
                style={styles.name}
              >
                {PARTS[task.part].name}
              </Text>
            </Stack>
          ))}
        </Stack>
        <Stack>
          <Text variant="strong" numberOfLines={2}>
            {next?.title ?? 'This week’s round is done'}
          </Text>
          <Text variant="note" color="quiet">
            {next?.detail ?? 'A fresh one starts with the new week.'}
          </Text>
        </Stack>
        {next && (
          <Button
            label={PARTS[next.part].button}
            kind={next.part === 'review' && !isReviewDay ? 'outline' : 'main'}
            onPress={() => open(next)}
          />
        )}
      </Loaded>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingTop: SPACE.snug },
  // A box's target is wider than its drawing, which is what lines up with the words.
  parts: { marginLeft: -9 },
  name: { marginLeft: -SPACE.xs, zIndex: -1 },
});
