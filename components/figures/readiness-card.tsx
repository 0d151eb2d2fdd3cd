import { Card } from '@/components/ui/card';
import { useFiguresAge } from '@/hooks/figures/use-figures-age';
import { useReadiness } from '@/hooks/figures/use-readiness';

import { MissingFigures } from './missing-figures';
import { ReadinessSummary } from './readiness-summary';

export function ReadinessCard() {
  const readiness = useReadiness();
  return (
    <Card>
      <ReadinessSummary readiness={readiness} basis={useFiguresAge()} />
      <MissingFigures missing={readiness.missing} />
    </Card>
  );
}
