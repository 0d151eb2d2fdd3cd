import { daysBetween, type Day } from '@/core/days';
import { countOf } from '@/core/text/counts';

export interface Countdown {
  phase: 'ahead' | 'today' | 'reached';
  daysLeft: number;
  label: string;
}

export function leapCountdown(leapDate: Day, today: Day): Countdown {
  const daysLeft = daysBetween(today, leapDate);
  if (daysLeft > 0) return { phase: 'ahead', daysLeft, label: countOf(daysLeft, 'day') };
  if (daysLeft === 0) return { phase: 'today', daysLeft, label: 'Leap day is today' };
  return { phase: 'reached', daysLeft: 0, label: 'Leap day reached' };
}
