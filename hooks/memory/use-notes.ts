import { router, type Href } from 'expo-router';
import { useEffect, useMemo } from 'react';

import { NEW_RECORD, ROUTES } from '@/constants/routes';
import { allNotesOf, notesOf } from '@/core/memory/past';
import type { Note } from '@/core/records/memory';
import { reportSave } from '@/hooks/feedback';
import { goBack } from '@/hooks/navigation';
import { useRecords } from '@/hooks/storage/use-stored';
import { noteDraftKey, setReplaced } from '@/services/memory';
import { refreshRecall } from '@/services/recall';
import { sessionStore } from '@/services/records/coach';
import { answerStore } from '@/services/records/journey';
import { noteStore } from '@/services/records/memory';

export const NEW_NOTE_DRAFT = noteDraftKey(NEW_RECORD);

export const openNote = (id: string) => router.push(ROUTES.note(id));

export const openForgetting = (id: string) => router.push(`${ROUTES.note(id)}?forget=1` as Href);

export const backToNotes = () => goBack(ROUTES.memory);

export const replaceNote = async ({ id }: Note, older?: Note) =>
  reportSave(await setReplaced(id, older?.id));

/** The coach's notes, newest first. `all` also holds those that are offered or replaced. */
export function useNotes() {
  const stored = useRecords(noteStore);
  const sessions = useRecords(sessionStore);
  const answers = useRecords(answerStore);
  // Deleting a note searches the past, which should be read by then.
  useEffect(() => void refreshRecall(), []);
  return useMemo(() => {
    const statuses = [stored, sessions, answers].map(({ status, hasOlder }) =>
      hasOlder ? 'loading' : status,
    );
    const past = {
      storedNotes: stored.records,
      sessions: sessions.records,
      answers: answers.records,
    };
    return {
      status: statuses.find((status) => status !== 'ready') ?? ('ready' as const),
      past,
      notes: notesOf(past),
      all: allNotesOf(past),
    };
  }, [stored, sessions, answers]);
}
