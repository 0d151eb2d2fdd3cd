import { succeed } from '@/core/result';
import { today } from '@/services/clock';
import { activityDayStore } from '@/services/records/journey';
import type { Stored } from '@/services/storage/failure';

/** Counts today towards the streak: for a ticked action, a journal entry or an ended session. */
export async function countToday(): Promise<Stored> {
  const date = today();
  const recent = await activityDayStore.load(7);
  const known = recent.ok ? recent.value.findLast((day) => day.date === date) : undefined;
  if (known?.counted) return succeed(known);
  const day = { date, counted: true };
  return known ? activityDayStore.save(day) : activityDayStore.add(day);
}
