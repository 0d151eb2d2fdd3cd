import { Rule } from '@/components/ui/card';
import { RowIcon } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import type { Readiness } from '@/core/figures/readiness';
import {
  replacementText,
  runwayText,
  UNKNOWN_MARK,
  verdictReason,
  verdictText,
  wayToSafety,
} from '@/core/figures/readiness-words';
import { useMoney } from '@/hooks/profile/use-profile';

import { FigureStrip } from './figure-strip';

function markOf({ safe, runwayHolds }: Readiness) {
  if (safe === null) return { name: 'help', tone: 'neutral' } as const;
  // A replaced salary with too little runway is safe by the formula, but gets no green tick.
  if (runwayHolds === false)
    return { name: safe ? 'alert' : 'hourglass-outline', tone: 'streak' } as const;
  return { name: 'checkmark', tone: 'progress' } as const;
}

export function ReadinessSummary({ readiness, basis }: { readiness: Readiness; basis: string }) {
  const money = useMoney();
  const { runwayMonths, replacementPct, shortfall } = readiness;
  const way = wayToSafety(readiness, money);
  return (
    <>
      <Stack row gap="snug">
        <RowIcon {...markOf(readiness)} round />
        <Stack fill>
          <Text variant="heading" aria-live="polite">
            {verdictText(readiness)}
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
