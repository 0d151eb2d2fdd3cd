import { StyleSheet } from 'react-native';

import { Button } from '@/components/ui/button';
import { ChoiceChips } from '@/components/ui/choice-chips';
import { Loaded } from '@/components/ui/loaded';
import { Section } from '@/components/ui/section';
import { TextField } from '@/components/ui/text-field';
import type { JourneyAction } from '@/content/journey';
import { withToolNames } from '@/content/tools';
import { decisionIn } from '@/core/journey/plan';
import { choose, useAnswers, useAnswerText } from '@/hooks/journey/use-answers';
import { usePreferences } from '@/hooks/profile/use-profile';

import { DecisionStep } from './decision-step';

export function Decision({ action }: { action: JourneyAction }) {
  const decision = decisionIn([action], useAnswers().answers);
  return (
    <Section minor title="Your decision">
      <ChoiceChips
        label="Your decision"
        choices={(action.choices ?? []).map(({ id, label }) => ({ value: id, label }))}
        value={decision?.id}
        onChange={(choiceId) => choose(action.id, choiceId)}
      />
      {decision && <DecisionStep text={decision.nextStep} />}
    </Section>
  );
}

export function AnswerField({ action, question }: { action: JourneyAction; question: string }) {
  const { status, text, type, written, problem, retry } = useAnswerText(action);
  const recalled = usePreferences().longTermMemory ? ' Your coach can draw on it.' : '';
  const settled = text.trim() ? 'Saved' : `Saves as you type.${recalled}`;
  return (
    <Section minor title="Your answer">
      <Loaded status={status} shape={[200]}>
        <TextField
          multiline
          label={withToolNames(question)}
          placeholder="A few rough lines are enough"
          hint={written ? settled : 'Saving…'}
          error={problem}
          value={text}
          onChangeText={type}
          style={styles.input}
        />
        {retry && <Button label="Try saving again" kind="outline" onPress={retry} />}
      </Loaded>
    </Section>
  );
}

const styles = StyleSheet.create({ input: { minHeight: 140 } });
