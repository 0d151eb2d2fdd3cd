import { leapCountdown } from '@/core/figures/countdown';
import { greetingOf, homeStateOf } from '@/core/journey/home-state';
import { useJourney } from '@/hooks/journey/use-journey';
import { useMomentum } from '@/hooks/journey/use-momentum';
import { useProfile } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';

export function useHome() {
  const { firstName, leapDate } = useProfile();
  const today = useToday();
  const { journey, status } = useJourney();
  const momentum = useMomentum();
  const countdown = leapCountdown(leapDate, today);
  // Ticks that cannot be read must not pass for day one.
  const state = status === 'ready' ? homeStateOf(journey, momentum, today) : 'to-do';
  const greeting = greetingOf({ state, justBack: momentum.justBack, countdown, firstName, today });
  return { greeting, state, countdown, momentum, journey, status };
}
