import { router } from 'expo-router';
import { Keyboard, StyleSheet } from 'react-native';

import { Button } from '@/components/ui/button';
import { Checkbox } from '@/components/ui/checkbox';
import { Notice } from '@/components/ui/notice';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { ROUTES } from '@/constants/routes';
import { doneText, findAction, standingOf, type Journey } from '@/core/journey';
import { openModule } from '@/hooks/journey/links';
import type { Tick } from '@/hooks/journey/use-tick';
import { useToday } from '@/hooks/use-today';

interface Props {
  actionId: string;
  journey: Journey;
  onTick: Tick;
}

export function ActionFooter({ actionId, journey, onTick }: Props) {
  const { doneOn, currentAction } = journey;
  const standing = standingOf(journey, findAction(actionId)?.module.id);
  const today = useToday();
  const day = doneOn.get(actionId);

  function markDone() {
    Keyboard.dismiss();
    return onTick(actionId, true);
  }

  if (standing && !standing.open) {
    const action = { label: 'See the module', onPress: () => openModule(standing.module.id) };
    return (
      <Notice
        icon="book-outline"
        text="Use it now. Tick it when its module opens."
        action={action}
      />
    );
  }
  if (!day) return <Button label="Mark as done" icon="checkmark" onPress={markDone} />;
  return (
    <Stack row wrap gap="xs" justify="center" style={styles.done}>
      <Checkbox label={doneText(day, today)} checked onChange={() => onTick(actionId, false)} />
      <Stack fill style={styles.words}>
        <Text variant="strong" color="progress" role="status">
          {doneText(day, today)}
        </Text>
      </Stack>
      {currentAction && (
        <Button
          label="Next action"
          kind="outline"
          shape="pill"
          onPress={() => router.replace(ROUTES.action(currentAction.id))}
        />
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({ done: { minHeight: 48 }, words: { minWidth: 100 } });
