import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Notice } from '@/components/ui/notice';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { Journey, ModuleStanding } from '@/core/journey';
import { skippedToReach } from '@/core/journey/starting-points';
import { countOf } from '@/core/text/counts';
import { startHere, undoStartHere } from '@/hooks/journey/use-tick';

/** Offers to skip to this module, or to undo a skip. */
export function StartHere({ journey, standing }: { journey: Journey; standing: ModuleStanding }) {
  const { module, status, needsUpgrade } = standing;
  const ahead = status === 'done' ? 0 : skippedToReach(journey, standing).length;
  if (ahead > 0) {
    const marked = countOf(ahead, needsUpgrade ? 'free module' : 'earlier module');
    return (
      <Card>
        <Stack gap="hair">
          <Text variant="strong">Already this far along?</Text>
          <Text variant="note" color="quiet">
            {`Starting here marks ${marked} as done. You can still open ${ahead > 1 ? 'them' : 'it'}, or undo this.`}
          </Text>
        </Stack>
        <Button
          label="Start here"
          kind={needsUpgrade ? 'outline' : 'main'}
          onPress={() => startHere(module.id)}
        />
      </Card>
    );
  }
  const skipped = journey.modules.filter((one) => one.skipped).length;
  if (skipped === 0 || (status === 'done' && !standing.skipped)) return null;
  return (
    <Notice
      icon="play-forward-outline"
      text={`You skipped ${countOf(skipped, 'module')} to start further on.`}
      action={{ label: 'Undo', onPress: undoStartHere }}
    />
  );
}
