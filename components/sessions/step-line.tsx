import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/ui/button';
import { Checkbox } from '@/components/ui/checkbox';
import { Icon } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { stepDayName, type SessionWithStep } from '@/core/sessions/next-step';
import { giveStepAnswer, rewordStep } from '@/hooks/sessions/use-next-step';
import { useToday } from '@/hooks/use-today';

import { StepSheet } from './step-sheet';

export function StepWords({ session }: { session: SessionWithStep }) {
  const today = useToday();
  const { nextStep, nextStepDue, nextStepDone, nextStepDropped } = session;
  const settled = nextStepDone || nextStepDropped;
  return (
    <Stack gap="xs">
      <Text variant="strong" color={settled ? 'quiet' : 'text'} style={settled && styles.struck}>
        {nextStep}
      </Text>
      {!!nextStepDue && !settled && (
        <Stack row gap="xs">
          <Icon name="calendar-outline" size={14} color="quiet" />
          <Text variant="caption" color="quiet">
            {stepDayName(nextStepDue, today) + (nextStepDue < today ? ' · still open' : '')}
          </Text>
        </Stack>
      )}
    </Stack>
  );
}

/** A step with its tick and its day. */
export function StepRow({ session, children }: { session: SessionWithStep; children?: ReactNode }) {
  return (
    <Stack row gap="xs" style={styles.line}>
      <Checkbox
        label={session.nextStep}
        checked={session.nextStepDone}
        onChange={(done) => giveStepAnswer(session.id, done ? 'done' : undefined)}
      />
      <Stack fill>
        <StepWords session={session} />
      </Stack>
      {children}
    </Stack>
  );
}

/** A step that can be ticked, reworded and given a day. */
export function StepLine({ session }: { session: SessionWithStep }) {
  const [editing, setEditing] = useState(false);
  return (
    <Stack gap="xs">
      <Stack row justify="space-between" style={styles.heading}>
        <Text variant="tag" color="progress" level={2}>
          Your next step
        </Text>
        <Button
          label="Reword this step or give it a day"
          icon="create-outline"
          kind="quiet"
          shape="round"
          onPress={() => setEditing(true)}
        />
      </Stack>
      <StepRow session={session} />
      {editing && (
        <StepSheet
          session={session}
          title="Make it yours"
          saveLabel="Save"
          save={rewordStep}
          onClose={() => setEditing(false)}
        />
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({
  // The two targets are wider than their icons, which line up with the card's padding.
  heading: { marginTop: -SPACE.snug, marginBottom: -SPACE.sm, marginRight: -SPACE.snug },
  line: { marginLeft: -SPACE.sm },
  struck: { textDecorationLine: 'line-through' },
});
