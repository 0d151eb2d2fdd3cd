import { daysBetween, formatDay, type Day } from '@/core/days';
import { leapCountdown, type Countdown } from '@/core/figures/countdown';
import type { Momentum } from '@/core/momentum';
import type { Profile } from '@/core/records/profile';

import type { Journey } from './standing';
import { todaysActions } from './today';

export type HomeState =
  'day-one' | 'to-do' | 'done-today' | 'back' | 'on-break' | 'needs-upgrade' | 'finished';

export function homeStateOf(journey: Journey, momentum: Momentum, today: Day): HomeState {
  if (journey.phase !== 'under-way') return journey.phase;
  if (todaysActions(journey, today).ticked.length > 0) return 'done-today';
  if (momentum.breakUntil) return 'on-break';
  if (momentum.justBack) return 'back';
  return journey.doneOn.size === 0 ? 'day-one' : 'to-do';
}

const QUIET_LINES: Partial<Record<HomeState, string>> = {
  'day-one': 'It starts with one action.',
  'done-today': 'You are done for today.',
  back: 'Pick up where you left off.',
  'needs-upgrade': 'The groundwork is done.',
};

interface GreetingInput {
  state: HomeState;
  momentum: Momentum;
  countdown: Countdown;
  firstName?: string;
  /** Whether a lead or a step is due. */
  isWaitedOn: boolean;
  today: Day;
}

function quietLine({ state, momentum, countdown, isWaitedOn, today }: GreetingInput): string {
  if (countdown.phase === 'today') return 'This is the day you chose.';
  if (momentum.breakUntil) return 'Enjoy your break.';
  if (state === 'done-today' && isWaitedOn) return 'Today’s action is done.';
  return QUIET_LINES[state] ?? formatDay(today, 'dddd D MMMM');
}

export function greetingOf(input: GreetingInput) {
  const { state, momentum, firstName } = input;
  const hello = [state === 'day-one' ? 'Welcome' : 'Hello', firstName].filter(Boolean).join(', ');
  return { title: momentum.justBack ? 'Welcome back' : hello, subtitle: quietLine(input) };
}

/** After their last day in the job, the days are counted up. */
export function homeCountdown(
  { leapDate, leftOn }: Pick<Profile, 'leapDate' | 'leftOn'>,
  today: Day,
): Countdown {
  if (!leftOn) return leapCountdown(leapDate, today);
  const days = daysBetween(leftOn, today);
  return {
    phase: 'reached',
    daysLeft: 0,
    label: days > 0 ? `Day ${days} on your own` : 'You made the leap',
  };
}
