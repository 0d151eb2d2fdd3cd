import type { ReactNode } from 'react';

import { NotFound } from '@/components/ui/not-found';
import { ROUTES } from '@/constants/routes';
import { standingOf, type Journey, type ModuleStanding } from '@/core/journey';
import { useJourney } from '@/hooks/journey/use-journey';
import { goToTab } from '@/hooks/navigation';

interface Props {
  moduleId: string | undefined;
  children(found: { journey: Journey; standing: ModuleStanding }): ReactNode;
}

/** Shows a page of the journey once the ticks are read and its module is found. */
export function JourneyRoute({ moduleId, children }: Props) {
  const { journey, status } = useJourney();
  const standing = standingOf(journey, moduleId);
  if (standing && status === 'ready') return children({ journey, standing });
  const back = { label: 'See the journey', onPress: () => goToTab(ROUTES.journey) };
  return <NotFound title="Journey" status={status} back={back} />;
}
