import type { Day } from '@/core/days';
import { ENTRY_CHARS, type EntryDetails, type JournalEntry } from '@/core/records/journal';
import { fail } from '@/core/result';
import { entryOn } from '@/core/tools/journal';
import { today } from '@/services/clock';
import { countToday } from '@/services/journey/activity';
import { createQueue } from '@/services/queue';
import { journalEntryStore } from '@/services/records/tools';
import type { Stored } from '@/services/storage/failure';

import { readableRecords } from './links';

/** Enough to hold today's entry even when travel has left a later one after it. */
export const RECENT_ENTRIES = 7;

const inOrder = createQueue();

/** Only a clock that has been set far back makes this read the whole journal. */
async function entriesAround(day: Day) {
  const recent = await readableRecords(journalEntryStore, RECENT_ENTRIES);
  const allLater = recent.ok && recent.value.every(({ date }) => date > day);
  return allLater ? readableRecords(journalEntryStore) : recent;
}

/** Going back to an earlier day's entry is not writing today's. */
const counted = (saved: Stored<JournalEntry>) =>
  saved.ok && saved.value.date === today() ? countToday() : saved;

export const editEntry = async (id: string, details: EntryDetails): Promise<Stored> =>
  counted(await journalEntryStore.update(id, (entry) => ({ ...entry, ...details })));

/** A day has one entry. If it has gained one since the form opened, the new words join it. */
export const addEntry = (id: string, prompt: string, details: EntryDetails): Promise<Stored> =>
  inOrder(async () => {
    const date = today();
    const entries = await entriesAround(date);
    if (!entries.ok) return entries;
    const existing = entryOn(date, entries.value);
    if (!existing) return counted(await journalEntryStore.add({ ...details, id, date, prompt }));
    const body = existing.id === id ? details.body : `${existing.body}\n\n${details.body}`;
    if (body.length > ENTRY_CHARS) return fail('too-large');
    return editEntry(existing.id, { ...details, body });
  });

export const removeEntry = (id: string): Promise<Stored> => journalEntryStore.remove(id);
