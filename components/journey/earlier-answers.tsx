import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { RowGroup } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { ListRow } from '@/components/ui/list-row';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { SPACE } from '@/constants/theme';
import type { JourneyAction } from '@/content/journey';
import { findAction } from '@/core/journey';
import { entriesFor, type PlanEntry } from '@/core/journey/plan';
import { useAnswers } from '@/hooks/journey/use-answers';

import { AnswerField } from './action-answer';

function FoldedAnswer({ label, text }: PlanEntry) {
  const [unfolded, setUnfolded] = useState(false);
  return (
    <Touchable
      label={`${label}: ${text}`}
      aria-expanded={unfolded}
      onPress={() => setUnfolded(!unfolded)}
      style={styles.entry}
    >
      <Stack row gap="sm" justify="space-between">
        <Text variant="caption" color="progress">
          {label}
        </Text>
        <Icon name={unfolded ? 'chevron-up' : 'chevron-down'} size={16} color="quiet" />
      </Stack>
      <Text variant="small" numberOfLines={unfolded ? undefined : 2}>
        {text}
      </Text>
    </Touchable>
  );
}

/** It stays open once answered, so that the field does not vanish at the first keystroke. */
function EarlierAnswer({ action, entry }: { action: JourneyAction; entry?: PlanEntry }) {
  const [answering, setAnswering] = useState(false);
  if (answering) {
    return (
      <Stack gap="sm" style={styles.answering}>
        <AnswerField action={action} />
      </Stack>
    );
  }
  if (entry) return <FoldedAnswer {...entry} />;
  return (
    <ListRow
      title={action.answerLabel ?? action.text}
      detail="Not answered yet. Add a line now"
      onPress={() => setAnswering(true)}
    />
  );
}

/** The answers that an action builds on, folded so that long ones do not bury it. Missing ones are asked for. */
export function EarlierAnswers({ action }: { action: JourneyAction }) {
  const earlier = (action.buildsOn ?? []).flatMap((id) => findAction(id)?.action ?? []);
  const { answers, status } = useAnswers();
  const entries = entriesFor(earlier, answers);
  if (earlier.length === 0 || status !== 'ready') return null;
  return (
    <Section minor title={entries.length > 0 ? 'What you wrote earlier' : 'What this builds on'}>
      <RowGroup>
        {earlier.map((one) => (
          <EarlierAnswer
            key={one.id}
            action={one}
            entry={entries.find(({ actionId }) => actionId === one.id)}
          />
        ))}
      </RowGroup>
    </Section>
  );
}

const styles = StyleSheet.create({
  entry: { gap: SPACE.hair, paddingHorizontal: SPACE.md, paddingVertical: SPACE.snug },
  answering: { padding: SPACE.md },
});
