import { useState } from 'react';
import { useWatch } from 'react-hook-form';

import { journalFormSchema, type JournalEntry } from '@/core/records/journal';
import { characterCount } from '@/core/text/characters';
import { entryOn, promptFor } from '@/core/tools/journal';
import { useNeedsCare } from '@/hooks/care/use-needs-care';
import { recordDraftKey, useRecordForm } from '@/hooks/form/use-record-form';
import { useHasDraft } from '@/hooks/form/use-typing';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { journalEntryStore } from '@/services/records/tools';
import { addEntry, editEntry, RECENT_ENTRIES, removeEntry } from '@/services/tools/journal';

export function useTodaysEntry() {
  const today = useToday();
  const { status, records } = useRecords(journalEntryStore, RECENT_ENTRIES);
  const hasDraft = useHasDraft(recordDraftKey('journal'));
  return {
    status: hasDraft === undefined ? ('loading' as const) : status,
    hasDraft,
    entry: entryOn(today, records),
    prompt: promptFor(today),
  };
}

export function useEntryForm(opened: JournalEntry | undefined) {
  const today = useToday();
  // Fixed on opening, so that neither saving nor midnight changes the form under the writer.
  const [entry] = useState(opened);
  const [openedOn] = useState(today);
  const saved = opened?.id === entry?.id ? opened : entry;
  const record = useRecordForm({
    tool: 'journal',
    noun: 'Entry',
    id: entry?.id,
    schema: journalFormSchema,
    defaults: { body: saved?.body ?? '', mood: saved?.mood ?? 0, date: saved?.date ?? openedOn },
    save: (id, { date, ...details }) =>
      entry ? editEntry(id, details) : addEntry(id, promptFor(date), details, date),
    remove: removeEntry,
  });
  const [body, date] = useWatch({ control: record.control, name: ['body', 'date'] });
  const callsForHelp = useNeedsCare(body);
  return {
    ...record,
    callsForHelp,
    prompt: entry?.prompt ?? promptFor(date),
    today,
    date,
    length: characterCount(body),
  };
}
