import type { Day } from '@/core/days';
import type { RoundTask } from '@/core/journey/weekly-round';
import { succeed } from '@/core/result';
import { today } from '@/services/clock';
import { createQueue } from '@/services/queue';
import { activityDayStore } from '@/services/records/journey';
import { preferencesStore } from '@/services/records/profile';
import type { Stored } from '@/services/storage/failure';

async function markDay(date: Day, mark: 'counted' | 'effort'): Promise<Stored> {
  const recent = await activityDayStore.load(7);
  const known = recent.ok ? recent.value.findLast((day) => day.date === date) : undefined;
  if (known?.counted || known?.[mark]) return succeed(known);
  const day = { date, counted: false, [mark]: true };
  return known || date !== today() ? activityDayStore.save(day) : activityDayStore.add(day);
}

/** One at a time, so that effort cannot overwrite a day that has just counted. */
const inOrder = createQueue();

/** Counts a day towards the streak: for a ticked action, a journal entry or an ended session. */
export const countDay = (date: Day): Promise<Stored> => inOrder(() => markDay(date, 'counted'));

export const countToday = (): Promise<Stored> => countDay(today());

/** Counts today for momentum alone: for a step done, a lead contacted or client work. */
export const countEffort = (): Promise<Stored> => inOrder(() => markDay(today(), 'effort'));

export async function setRoundPartDone(part: RoundTask['part'], done: boolean): Promise<Stored> {
  const saved = await preferencesStore.update((current) => ({
    ...current,
    round: { ...current.round, [part]: done ? today() : undefined },
  }));
  if (saved.ok && done) await countEffort();
  return saved;
}
