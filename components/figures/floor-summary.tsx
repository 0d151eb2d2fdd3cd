import { RowIcon } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { FloorRate } from '@/core/figures/pricing';
import { useMoney } from '@/hooks/profile/use-profile';

import { FigureStrip } from './figure-strip';

export function FloorSummary({ floor }: { floor: FloorRate | null }) {
  const money = useMoney();
  return (
    <>
      <Stack row gap="snug">
        <RowIcon name="pricetag-outline" tone="link" round />
        <Stack fill>
          <Text variant="heading">Your floor rate</Text>
          <Text variant="note" color="quiet">
            The least that replaces your salary
          </Text>
        </Stack>
      </Stack>
      {floor ? (
        <FigureStrip
          figures={[
            { label: 'A day', value: money(floor.dayRate) },
            { label: 'An hour', value: money(floor.hourRate) },
            { label: 'Billed a month', value: money(floor.monthlyRevenue) },
          ]}
        />
      ) : (
        <Text variant="small">
          It is worked out from your monthly salary, which is not saved yet.
        </Text>
      )}
    </>
  );
}
