import { StyleSheet } from 'react-native';

import { Card, Rule } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { CORNER, SPACE } from '@/constants/theme';
import { friendlyDay, localDay } from '@/core/days';
import type { Session } from '@/core/records/session';
import { hasStep, stepAnswerOf } from '@/core/sessions/next-step';
import { giveStepAnswer } from '@/hooks/sessions/use-next-step';
import { useColors } from '@/hooks/ui/use-colors';
import { useToday } from '@/hooks/use-today';

import { StepWords } from './step-line';

const ANSWERS = [
  { answer: 'done', label: 'Done', fill: 'progress' },
  { answer: 'not-yet', label: 'Not yet', fill: 'main' },
  { answer: 'dropped', label: 'Drop it', fill: 'main' },
] as const;

function StepAnswers({ session }: { session: Session }) {
  const colors = useColors();
  const given = stepAnswerOf(session, useToday());
  return (
    <Stack row wrap gap="sm" role="radiogroup" aria-label="How did that step go?">
      {ANSWERS.map(({ answer, label, fill }) => (
        <Touchable
          key={answer}
          role="radio"
          aria-checked={answer === given}
          label={label}
          onPress={() => giveStepAnswer(session.id, answer)}
          style={[styles.answer, { backgroundColor: colors[answer === given ? fill : 'tile'] }]}
        >
          <Text variant="label" color={answer === given ? 'onMain' : 'text'} centered>
            {label}
          </Text>
        </Touchable>
      ))}
    </Stack>
  );
}

/** Opens every session after the first: where things stood, and how the step went. */
export function LastSessionCard({ session }: { session: Session }) {
  const day = friendlyDay(localDay(session.endedAt ?? session.startedAt), useToday());
  return (
    <Card>
      <Stack gap="xs">
        <Text variant="tag" color="quiet" level={2}>{`Last session · ${day}`}</Text>
        {!!session.summary && (
          <Text variant="small" color="quiet">
            {session.summary}
          </Text>
        )}
      </Stack>
      {hasStep(session) && (
        <>
          <Rule />
          <Stack gap="xs">
            <Text variant="tag" color="progress">
              Your next step
            </Text>
            <StepWords session={session} />
          </Stack>
          <StepAnswers session={session} />
        </>
      )}
    </Card>
  );
}

/** The coach's first words. They hold names and titles, so they are never read as Markdown. */
export function OpeningWords({ text }: { text: string }) {
  const [remarks, question] = text.split('\n\n');
  return (
    <Card gap="sm" style={styles.spoken}>
      <Text>{remarks}</Text>
      <Text variant="strong">{question}</Text>
    </Card>
  );
}

const styles = StyleSheet.create({
  spoken: { marginRight: SPACE.lg, paddingVertical: SPACE.snug, borderBottomLeftRadius: SPACE.xs },
  answer: {
    flexGrow: 1,
    justifyContent: 'center',
    paddingHorizontal: SPACE.sm,
    borderRadius: CORNER.tile,
  },
});
