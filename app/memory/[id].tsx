import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';

import { ForgetScreen } from '@/components/memory/forget-screen';
import { NoteForm } from '@/components/memory/note-form';
import { NotFound } from '@/components/ui/not-found';
import { NEW_RECORD } from '@/constants/routes';
import type { Note } from '@/core/records/memory';
import { backToNotes, useNotes } from '@/hooks/memory/use-notes';

export default function NoteRoute() {
  const { id, forget } = useLocalSearchParams<{ id: string; forget?: string }>();
  const { status, notes } = useNotes();
  // Held from when it is first read, so that it stays in view while a deleted note slides away.
  const [note, setNote] = useState<Note>();
  const found = status === 'loading' ? undefined : notes.find((live) => live.id === id);
  if (found && found.id !== note?.id) setNote(found);
  if (note && forget)
    return <ForgetScreen key={note.id} note={note} kept="" onBack={backToNotes} />;
  if (note || id === NEW_RECORD) return <NoteForm key={note?.id} note={note} />;
  return (
    <NotFound
      title="Edit note"
      status={status}
      back={{ label: 'See all notes', onPress: backToNotes }}
    />
  );
}
