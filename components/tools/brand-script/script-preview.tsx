import { StyleSheet } from 'react-native';

import { AskAbout } from '@/components/coach/ask-about';
import { DeleteButton } from '@/components/form/delete-button';
import { ToolHeader } from '@/components/form/tool-screen';
import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { Screen } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { SPACE } from '@/constants/theme';
import { MESSAGE_STEPS } from '@/content/message-steps';
import { scriptAsText } from '@/core/tools/brand-script';
import { copyText } from '@/hooks/copy-text';
import type { ScriptState } from '@/hooks/tools/use-brand-script';

export function ScriptPreview({ script }: { script: ScriptState }) {
  const { steps, goToStep, startAgain } = script;
  const whole = scriptAsText(steps);
  return (
    <Screen
      header={<ToolHeader tool="brandScript" action={<DeleteButton onPress={startAgain} />} />}
      footer={
        !!whole && (
          <Button label="Copy script" icon="copy-outline" onPress={() => copyText(whole)} />
        )
      }
    >
      <Text color="quiet">Read it aloud, and tap any part to change it.</Text>
      <RowGroup>
        {MESSAGE_STEPS.map(({ name }, at) => {
          const written = steps[at]?.trim();
          const shown = written || 'Not written yet';
          return (
            <Touchable
              key={name}
              label={`${name}, ${shown}`}
              onPress={() => goToStep(at)}
              style={styles.part}
            >
              <Stack row justify="space-between">
                <Text variant="tag" color={written ? 'progress' : 'quiet'}>
                  {name}
                </Text>
                <Icon name="create-outline" size={16} color="quiet" />
              </Stack>
              <Text color={written ? 'text' : 'quiet'}>{shown}</Text>
            </Touchable>
          );
        })}
      </RowGroup>
      {!!whole && <AskAbout kind="script" id={script.id} />}
    </Screen>
  );
}

const styles = StyleSheet.create({ part: { padding: SPACE.md, gap: SPACE.xs } });
