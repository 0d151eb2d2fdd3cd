import { StyleSheet } from 'react-native';

import { HelpIfNeeded } from '@/components/care/help-card';
import { Button } from '@/components/ui/button';
import { ChoiceChips } from '@/components/ui/choice-chips';
import { Field } from '@/components/ui/field';
import { Loaded } from '@/components/ui/loaded';
import { TextField } from '@/components/ui/text-field';
import type { JourneyAction } from '@/content/journey';
import { decisionIn } from '@/core/journey/plan';
import { choose, useAnswers, useAnswerText } from '@/hooks/journey/use-answers';
import { usePreferences } from '@/hooks/profile/use-profile';

import { DecisionStep } from './decision-step';

export function Decision({ action, insist }: { action: JourneyAction; insist: boolean }) {
  const decision = decisionIn([action], useAnswers().answers);
  return (
    <>
      <Field
        label="Your decision"
        error={insist && !decision ? 'Choose one to finish this action.' : undefined}
      >
        <ChoiceChips
          label="Your decision"
          choices={(action.choices ?? []).map(({ id, label }) => ({ value: id, label }))}
          value={decision?.id}
          onChange={(choiceId) => choose(action.id, choiceId)}
        />
      </Field>
      {decision && <DecisionStep text={decision.nextStep} />}
    </>
  );
}

export function AnswerField({ action }: { action: JourneyAction }) {
  const { status, text, type, written, problem, retry } = useAnswerText(action);
  const recalled = usePreferences().longTermMemory ? ' Your coach can draw on it.' : '';
  const settled = text.trim() ? 'Saved' : `Saves as you type.${recalled}`;
  return (
    <Loaded status={status} shape={[200]}>
      <TextField
        multiline
        label={action.question ?? action.text}
        placeholder="A few rough lines are enough"
        hint={written ? settled : 'Saving…'}
        error={problem}
        value={text}
        onChangeText={type}
        style={styles.input}
      />
      {retry && <Button label="Try saving again" kind="outline" onPress={retry} />}
      <HelpIfNeeded text={text} />
    </Loaded>
  );
}

const styles = StyleSheet.create({ input: { minHeight: 140 } });
