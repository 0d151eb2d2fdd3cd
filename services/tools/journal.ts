import type { Day } from '@/core/days';
import { ENTRY_CHARS, type EntryDetails } from '@/core/records/journal';
import { fail } from '@/core/result';
import { tooLongBy } from '@/core/text/characters';
import { joined } from '@/core/text/lines';
import { entryOn } from '@/core/tools/journal';
import { today } from '@/services/clock';
import { countDay } from '@/services/journey/activity';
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

const rewrite = (id: string, details: EntryDetails) =>
  journalEntryStore.update(id, (entry) => ({ ...entry, ...details }));

/** Going back to an earlier day's entry is not writing today's. */
export async function editEntry(id: string, details: EntryDetails): Promise<Stored> {
  const saved = await rewrite(id, details);
  return saved.ok && saved.value.date === today() ? countDay(today()) : saved;
}

/** A day has one entry. If it has gained one since the form opened, the new words join it. */
export const addEntry = (id: string, prompt: string, details: EntryDetails, date = today()) =>
  inOrder(async (): Promise<Stored> => {
    const entries = await entriesAround(date);
    if (!entries.ok) return entries;
    const existing = entryOn(date, entries.value);
    const body = joined([existing?.id !== id && existing?.body, details.body], '\n\n');
    if (tooLongBy(body, ENTRY_CHARS) > 0) return fail('too-large');
    const saved = await (existing
      ? rewrite(existing.id, { ...details, body })
      : journalEntryStore.add({ ...details, id, date, prompt }));
    return saved.ok ? countDay(date) : saved;
  });

export const removeEntry = (id: string): Promise<Stored> => journalEntryStore.remove(id);
