import { Rule } from '@/components/ui/card';
import { RowIcon } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import {
  replacementText,
  runwayText,
  UNKNOWN_MARK,
  verdictReason,
  wayToSafety,
} from '@/core/figures/readiness-words';
import { verdictHeading, type Leap } from '@/core/leap';
import { useMoney } from '@/hooks/profile/use-profile';

import { FigureStrip } from './figure-strip';

export const WHAT_IF_BASIS = 'A what-if. Nothing is saved.';

function markOf({ isGreen, readiness: { safe } }: Leap) {
  if (isGreen) return { name: 'checkmark', tone: 'progress' } as const;
  if (safe === null) return { name: 'help', tone: 'neutral' } as const;
  return { name: safe ? 'alert' : 'hourglass-outline', tone: 'streak' } as const;
}

export function ReadinessSummary({ leap, basis }: { leap: Leap; basis: string }) {
  const money = useMoney();
  const { readiness } = leap;
  const { runwayMonths, replacementPct, shortfall } = readiness;
  const way = wayToSafety(readiness, money);
  return (
    <>
      <Stack row gap="snug">
        <RowIcon {...markOf(leap)} round />
        <Stack fill>
          <Text variant="heading" aria-live="polite">
            {verdictHeading(leap, money)}
          </Text>
          <Text variant="note" color="quiet">
            {basis}
          </Text>
        </Stack>
      </Stack>
      <FigureStrip
        figures={[
          { label: 'Runway', value: runwayText(runwayMonths) },
          { label: 'Salary replaced', value: replacementText(replacementPct) },
          { label: 'Short a month', value: shortfall === null ? UNKNOWN_MARK : money(shortfall) },
        ]}
      />
      <Rule />
      <Text variant="small">{verdictReason(readiness, money)}</Text>
      {way && <Text variant="small">{way}</Text>}
    </>
  );
}
