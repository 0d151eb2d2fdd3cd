import type { Past } from '@/core/memory/past';
import { succeed } from '@/core/result';
import { sessionStore } from '@/services/records/coach';
import { answerStore } from '@/services/records/journey';
import { noteStore } from '@/services/records/memory';
import { preferencesStore } from '@/services/records/profile';
import type { Collection } from '@/services/storage/collection';
import type { Stored } from '@/services/storage/failure';

/** The records on every page that is not damaged, so that one bad page does not silence the rest. */
export async function loadIntact<Item>(
  collection: Collection<Item>,
  atLeast?: number,
): Promise<Stored<readonly Item[]>> {
  const read = await collection.load(atLeast);
  return read.ok || read.error !== 'damaged' ? read : succeed(collection.state.getState().records);
}

export async function loadPast(): Promise<Stored<Past>> {
  const [sessions, answers, notes, preferences] = await Promise.all([
    loadIntact(sessionStore),
    loadIntact(answerStore),
    // Every page is needed: one that is missing might hold what the user asked to have forgotten.
    noteStore.load(),
    preferencesStore.load(),
  ]);
  if (!sessions.ok) return sessions;
  if (!answers.ok) return answers;
  if (!notes.ok) return notes;
  return succeed({
    sessions: sessions.value,
    answers: answers.value,
    storedNotes: notes.value,
    memoryOff: preferences.ok && !preferences.value.longTermMemory,
  });
}

/** A choice that cannot be read counts as off. */
export async function isMemoryOn(): Promise<boolean> {
  const preferences = await preferencesStore.load();
  return preferences.ok && preferences.value.longTermMemory;
}
