import { router, type Href } from 'expo-router';

import { ROUTES } from '@/constants/routes';
import { notesOf } from '@/core/memory/past';
import type { Note } from '@/core/records/memory';
import { askToDelete, reportSave } from '@/hooks/feedback';
import { useRecords } from '@/hooks/storage/use-stored';
import { deleteNote } from '@/services/memory';
import { sessionStore } from '@/services/records/coach';
import { answerStore } from '@/services/records/journey';
import { noteStore } from '@/services/records/memory';

const DELETE_WARNINGS: Record<Note['source']['kind'], string> = {
  user: 'Your coach will forget it. This cannot be undone.',
  session:
    'Your coach will forget it, along with the messages it came from. You can still read that session.',
  answer:
    'Your coach will forget it, unless you rewrite the answer. The answer stays in your journey.',
};

export const openNote = (id: string) =>
  router.push(`${ROUTES.memory}/${encodeURIComponent(id)}` as Href);

/** Asks first, and returns whether the note is gone. */
export async function confirmAndDeleteNote({ id, source }: Note): Promise<boolean> {
  if (!(await askToDelete('this note', DELETE_WARNINGS[source.kind]))) return false;
  return reportSave(await deleteNote(id), 'Note deleted');
}

/** The coach's notes, newest first. */
export function useNotes() {
  const stored = useRecords(noteStore);
  const sessions = useRecords(sessionStore);
  const answers = useRecords(answerStore);
  const statuses = [stored, sessions, answers].map(({ status, hasOlder }) =>
    hasOlder ? 'loading' : status,
  );
  return {
    status: statuses.find((status) => status !== 'ready') ?? ('ready' as const),
    notes: notesOf({
      storedNotes: stored.records,
      sessions: sessions.records,
      answers: answers.records,
    }),
  };
}
