import { formatDay, type Day } from '@/core/days';
import type { Countdown } from '@/core/figures/countdown';
import type { Momentum } from '@/core/momentum';

import type { Journey } from './standing';
import { todaysActions } from './today';

export type HomeState = 'day-one' | 'to-do' | 'done-today' | 'back' | 'needs-upgrade' | 'finished';

export function homeStateOf(journey: Journey, momentum: Momentum, today: Day): HomeState {
  if (journey.phase !== 'under-way') return journey.phase;
  if (todaysActions(journey, today).ticked.length > 0) return 'done-today';
  if (momentum.justBack) return 'back';
  return journey.doneOn.size === 0 ? 'day-one' : 'to-do';
}

const QUIET_LINES: Partial<Record<HomeState, string>> = {
  'day-one': 'It starts with one action.',
  'done-today': 'You are done for today.',
  back: 'Nothing is overdue.',
  'needs-upgrade': 'The groundwork is done.',
  finished: 'You saw it through.',
};

interface GreetingInput {
  state: HomeState;
  justBack: boolean;
  countdown: Countdown;
  firstName?: string;
  today: Day;
}

export function greetingOf({ state, justBack, countdown, firstName, today }: GreetingInput) {
  const hello = [state === 'day-one' ? 'Welcome' : 'Hello', firstName].filter(Boolean).join(', ');
  const usualLine = QUIET_LINES[state] ?? formatDay(today, 'dddd D MMMM');
  return {
    title: justBack ? 'Welcome back' : hello,
    subtitle: countdown.phase === 'today' ? 'This is the day you chose.' : usualLine,
  };
}
