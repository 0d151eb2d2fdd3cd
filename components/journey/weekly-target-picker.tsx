import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { countOf } from '@/core/text/counts';
import { useWeeklyTarget } from '@/hooks/journey/use-weekly-target';

const ROUND = { kind: 'outline', shape: 'round', repeats: true } as const;

export function WeeklyTargetPicker() {
  const { target, setTarget } = useWeeklyTarget();
  return (
    <Card>
      <Stack row gap="sm" role="group" aria-label="Weekly target">
        <Stack fill>
          <Text variant="caption" color="quiet">
            Your target
          </Text>
          <Text variant="heading" aria-live="polite">{`${countOf(target, 'day')} a week`}</Text>
        </Stack>
        <Button
          {...ROUND}
          label="Fewer days"
          icon="remove"
          disabled={target === 1}
          onPress={() => setTarget(target - 1)}
        />
        <Button
          {...ROUND}
          label="More days"
          icon="add"
          disabled={target === 7}
          onPress={() => setTarget(target + 1)}
        />
      </Stack>
    </Card>
  );
}
