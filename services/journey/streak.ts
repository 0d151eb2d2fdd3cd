import type { Day } from '@/core/days';
import { countedDaysOf, joinedStreak, lastDayOfStreak, streakLength } from '@/core/momentum/streak';
import type { KnownRun } from '@/core/records/journey';
import { activityDayStore, KNOWN_RUN, knownRunStore } from '@/services/records/journey';
import { storage } from '@/services/storage';

async function runFromEveryDay(today: Day): Promise<KnownRun | null> {
  const days = await storage.pages(activityDayStore.spec).readAll();
  const counted = days.ok ? countedDaysOf(days.value) : [];
  const length = streakLength(counted, today);
  return length > 0 ? { through: lastDayOfStreak(counted, today), length } : null;
}

/** Keeps the length of a streak that reaches back past `recentDays`. Older days are read once. */
export async function measureLongStreak(recentDays: readonly Day[], today: Day): Promise<void> {
  const lease = storage.lease();
  const known = knownRunStore.getState();
  const through = lastDayOfStreak(recentDays, today);
  if (known?.through === through) return;
  const length = joinedStreak(recentDays, today, known);
  const run = length ? { through, length } : await runFromEveryDay(today);
  if (!run || lease.isStale()) return;
  knownRunStore.setState(run, true);
  await lease.update(KNOWN_RUN, () => JSON.stringify(run));
}
