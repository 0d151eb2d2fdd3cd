import { LeapLink } from '@/components/leap/leap-card';
import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import type { WhatIf } from '@/core/leap';
import { useFiguresAge } from '@/hooks/figures/use-figures-age';
import { useLeap } from '@/hooks/figures/use-leap';

import { MissingFigures } from './missing-figures';
import { ReadinessSummary, WHAT_IF_BASIS } from './readiness-summary';

export function ReadinessCard({ whatIf }: { whatIf?: WhatIf }) {
  const leap = useLeap(whatIf);
  const age = useFiguresAge();
  return (
    <Stack gap="sm">
      <Card>
        <ReadinessSummary leap={leap} basis={whatIf ? WHAT_IF_BASIS : age} />
        <MissingFigures missing={leap.readiness.missing} />
      </Card>
      <LeapLink leap={leap} />
    </Stack>
  );
}
