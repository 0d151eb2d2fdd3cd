import { StyleSheet } from 'react-native';

import { HelpIfNeeded } from '@/components/care/help-card';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { StepHeader } from '@/components/ui/header';
import { Screen } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { TextField } from '@/components/ui/text-field';
import { MESSAGE_STEPS } from '@/content/message-steps';
import { TOOLS } from '@/content/tools';
import { isWritten } from '@/core/tools/brand-script';
import type { ScriptState } from '@/hooks/tools/use-brand-script';

export function ScriptStep({ script }: { script: ScriptState }) {
  const { steps, currentStep, isLast, text, error, write, back, next, preview } = script;
  const { name, question, help, example } = MESSAGE_STEPS[currentStep] ?? MESSAGE_STEPS[0];
  const header = (
    <StepHeader
      step={currentStep + 1}
      steps={steps.length}
      onBack={script.leave}
      action={
        <Button
          label="Preview"
          kind="plain"
          shape="pill"
          disabled={!steps.some(isWritten)}
          onPress={preview}
        />
      }
    />
  );
  const footer = (
    <Stack row gap="sm">
      {currentStep > 0 && (
        <Stack fill>
          <Button label="Back" spokenLabel="Back one step" kind="outline" onPress={back} />
        </Stack>
      )}
      <Stack fill>
        <Button label={isLast ? 'Finish' : 'Next'} onPress={next} />
      </Stack>
    </Stack>
  );
  return (
    <Screen header={header} footer={footer}>
      <Stack gap="xs">
        <Text variant="caption" color="progress">
          {TOOLS.brandScript.name}
        </Text>
        <Text variant="title" level={1}>
          {question}
        </Text>
        <Text color="quiet">{help}</Text>
      </Stack>
      <TextField
        // A field of its own for each step, so that undo and autocorrect cannot reach across.
        key={name}
        multiline
        label={name}
        hint="Saved as you type."
        value={text}
        onChangeText={write}
        error={error}
        style={styles.answer}
      />
      <HelpIfNeeded text={text} />
      <Card tone="neutral" gap="xs">
        <Text variant="tag" color="quiet">
          A bookkeeper might write
        </Text>
        <Text variant="small">{example}</Text>
      </Card>
    </Screen>
  );
}

const styles = StyleSheet.create({ answer: { minHeight: 144 } });
