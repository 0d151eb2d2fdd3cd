import { daysBetween, localDay, noonOf, type Day } from '@/core/days';
import { DEFAULT_PREFERENCES } from '@/core/records/profile';
import type { Session } from '@/core/records/session';

import { sessionDay } from './open-steps';

/** Fewer days than this are not yet a week to look back on. */
const SHORTEST_WEEK = 4;

interface Calendar {
  today: Day;
  reviewWeekday: number;
  sessions: readonly Session[];
  joinedAt: string;
}

/** On the chosen day and the day after, until it is held. */
export function isReviewOnOffer({ today, reviewWeekday, sessions, joinedAt }: Calendar): boolean {
  if ((noonOf(today).getDay() - reviewWeekday + 7) % 7 > 1) return false;
  const last = sessions.findLast(({ kind }) => kind === 'review');
  if (last) return daysBetween(sessionDay(last), today) >= SHORTEST_WEEK;
  const pickedTheDay = reviewWeekday !== DEFAULT_PREFERENCES.reviewWeekday;
  return pickedTheDay || daysBetween(localDay(joinedAt), today) >= SHORTEST_WEEK;
}
