import { paceOf, type Journey, type Pace } from '@/core/journey';
import { isWelcomedBack } from '@/core/momentum';
import { useProfile } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';

import { useMomentum } from './use-momentum';

/** Hidden just after a break, where it would be a reproach, and at the upgrade, a sales pitch. */
export function usePace(journey: Journey): Pace | null {
  const { leapDate } = useProfile();
  const today = useToday();
  const momentum = useMomentum();
  const paused = isWelcomedBack(momentum) || journey.phase !== 'under-way';
  return paused ? null : paceOf(journey, leapDate, today);
}
