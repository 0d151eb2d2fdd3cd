import { useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { DraftTag } from '@/components/form/draft-signs';
import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import { Checkbox } from '@/components/ui/checkbox';
import { Icon } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { hasOpenStep, stepDayName, type SessionWithStep } from '@/core/sessions/next-step';
import { giveStepAnswer, rewordStep, stepDraftKey } from '@/hooks/sessions/use-next-step';
import { useToday } from '@/hooks/use-today';

import { StepSheet } from './step-sheet';

export function StepWords({ session }: { session: SessionWithStep }) {
  const today = useToday();
  const { nextStep, nextStepDue, nextStepDone, nextStepDropped } = session;
  const settled = nextStepDone || nextStepDropped;
  return (
    <Stack gap="xs" align="flex-start">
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
      <DraftTag draftKey={stepDraftKey(session.id)} />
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

function Reword({ session, label }: { session: SessionWithStep; label: string }) {
  const [editing, setEditing] = useState(false);
  const close = () => setEditing(false);
  return (
    <>
      <Button
        label={label}
        icon="create-outline"
        kind="quiet"
        shape="round"
        onPress={() => setEditing(true)}
      />
      {editing && (
        <StepSheet
          session={session}
          title="Make it yours"
          saveLabel="Save"
          save={rewordStep}
          onClose={close}
        >
          {hasOpenStep(session) && (
            <Button
              label="Let this step go"
              kind="quiet"
              onPress={() => giveStepAnswer(session.id, 'dropped').then(close)}
            />
          )}
        </StepSheet>
      )}
    </>
  );
}

/** A step that can be ticked, reworded and given a day. */
export function StepLine({ session }: { session: SessionWithStep }) {
  return (
    <Stack gap="xs">
      <Stack row justify="space-between" style={styles.heading}>
        <Text variant="tag" color="progress" level={2}>
          Your next step
        </Text>
        <Reword session={session} label="Reword this step or give it a day" />
      </Stack>
      <StepRow session={session} />
    </Stack>
  );
}

export function StepList({ steps }: { steps: readonly SessionWithStep[] }) {
  return (
    <RowGroup>
      {steps.map((step) => (
        <Stack key={step.id} style={styles.listed}>
          <StepRow session={step}>
            <Reword session={step} label={`Reword: ${step.nextStep}`} />
          </StepRow>
        </Stack>
      ))}
    </RowGroup>
  );
}

const styles = StyleSheet.create({
  // The two targets are wider than their icons, which line up with the card's padding.
  heading: { marginTop: -SPACE.snug, marginBottom: -SPACE.sm, marginRight: -SPACE.snug },
  line: { marginLeft: -SPACE.sm },
  listed: { paddingVertical: SPACE.snug, paddingLeft: SPACE.md, paddingRight: SPACE.xs },
  struck: { textDecorationLine: 'line-through' },
});
