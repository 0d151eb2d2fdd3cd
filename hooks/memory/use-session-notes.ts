import { useMemo, useState } from 'react';

import { likestNote, tellingNotes } from '@/core/memory/learning';
import { isFromSession } from '@/core/memory/notes';
import { sessionsById } from '@/core/memory/past';
import { messageWindow } from '@/core/memory/visible';
import type { Note } from '@/core/records/memory';
import { reportSave } from '@/hooks/feedback';
import { usePreferences } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { dropNote, keepNote } from '@/services/memory';
import { messageStore } from '@/services/records/coach';

import { useNotes } from './use-notes';

/** A session's notes, kept and offered, each with the older note that it replaces or may replace. */
export function useSessionNotes(sessionId: string) {
  const { status, past, notes, all } = useNotes();
  const { records: messages } = useRecords(messageStore(sessionId));
  const { longTermMemory } = usePreferences();
  // Gone from storage, but still on screen, so that a slip of the thumb can be undone.
  const [dropped, setDropped] = useState<readonly Note[]>([]);

  const ownWords = useMemo(() => {
    const { offRecord = [] } = sessionsById(past.sessions).get(sessionId) ?? {};
    const said = messageWindow(messages, undefined, past, Infinity);
    return tellingNotes(said.filter(({ id }) => !offRecord.includes(id)));
  }, [messages, past, sessionId]);

  const stored = all.filter((note) => isFromSession(note, sessionId));
  const isNew = ({ id, text }: Note) =>
    !past.storedNotes.some((note) => note.id === id) &&
    !notes.some((note) => note.text.includes(text));
  const hasOthers = [...stored, ...dropped].some(
    ({ id }) => !ownWords.some((own) => own.id === id),
  );
  const unstored = (hasOthers ? dropped : ownWords).filter(isNew);
  const earlier = notes.filter((note) => !isFromSession(note, sessionId));

  function olderThan({ replaces, offered, text, at }: Note) {
    if (replaces) return all.find(({ id }) => id === replaces);
    const older = earlier.filter((note) => Date.parse(note.at) <= Date.parse(at));
    return offered ? undefined : likestNote(text, older);
  }

  const shown = status === 'ready' && longTermMemory ? [...stored, ...unstored] : [];
  return {
    rows: shown
      .filter(({ id, offered }) => offered || notes.some((note) => note.id === id))
      .sort((a, b) => a.id.localeCompare(b.id))
      .map((note) => ({ note, older: olderThan(note) })),
    keep: async (note: Note) => reportSave(await keepNote(note)),
    async drop(note: Note) {
      setDropped([...dropped.filter(({ id }) => id !== note.id), { ...note, offered: true }]);
      reportSave(await dropNote(note));
    },
  };
}
