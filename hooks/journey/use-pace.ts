import { paceOf, type Journey, type Pace } from '@/core/journey';
import { isWelcomedBack } from '@/core/momentum';
import { useProfile } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';

import { useMomentum } from './use-momentum';

/** Hidden around a break, where it would be a reproach, and at the upgrade, a sales pitch. */
export function usePace(journey: Journey): Pace | null {
  const profile = useProfile();
  const today = useToday();
  const momentum = useMomentum();
  const resting = isWelcomedBack(momentum) || momentum.breakUntil || profile.leftOn;
  const paused = resting || journey.phase !== 'under-way';
  return paused ? null : paceOf(journey, profile.leapDate, today, profile);
}
