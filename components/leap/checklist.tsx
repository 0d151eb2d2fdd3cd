import { router } from 'expo-router';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Checkbox } from '@/components/ui/checkbox';
import { IconTile } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { ROUTES } from '@/constants/routes';
import { SIZE, SPACE } from '@/constants/theme';
import { conditionWords, tallyText, type Condition } from '@/core/leap';
import { joined } from '@/core/text/lines';
import { setConditionMet } from '@/hooks/figures/use-leap';
import { useMoney } from '@/hooks/profile/use-profile';

const MET = { name: 'checkmark', tone: 'progress' } as const;
const NOT_YET = { name: 'hourglass-outline', tone: 'streak' } as const;

function ConditionRow({ condition }: { condition: Condition }) {
  const { id, kind, met } = condition;
  const { text, soFar } = conditionWords(condition, useMoney());
  return (
    <Stack row gap="xs">
      <Stack align="center" style={styles.mark}>
        {kind === 'other' ? (
          <Checkbox label={text} checked={met} onChange={(ticked) => setConditionMet(id, ticked)} />
        ) : (
          <IconTile {...(met ? MET : NOT_YET)} size={28} round />
        )}
      </Stack>
      <Stack fill>
        <Text variant="label">{text}</Text>
        {kind !== 'other' && (
          <Text variant="note" color="quiet">
            {joined([met ? 'Met' : 'Not yet', soFar], ' · ')}
          </Text>
        )}
      </Stack>
    </Stack>
  );
}

export function Checklist({ conditions }: { conditions: readonly Condition[] }) {
  const isBlank = conditions.length === 0;
  return (
    <Card>
      <Stack row gap="sm" justify="space-between">
        <Text variant="strong" level={2}>
          {isBlank ? 'Your own conditions' : tallyText(conditions)}
        </Text>
        <Button
          label={isBlank ? 'Add' : 'Edit'}
          spokenLabel={`${isBlank ? 'Add' : 'Edit'} conditions, notice and saving`}
          kind="outline"
          shape="pill"
          onPress={() => router.push(ROUTES.leapConditions)}
        />
      </Stack>
      {isBlank && (
        <Text variant="small" color="quiet">
          What must be true before you go? Decide with a cool head, and your date will wait for it.
        </Text>
      )}
      {conditions.map((condition) => (
        <ConditionRow key={condition.id} condition={condition} />
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({ mark: { width: SIZE.target, marginLeft: -SPACE.sm } });
