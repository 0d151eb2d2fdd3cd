import { useState } from 'react';

import { NEW_RECORD, ROUTES } from '@/constants/routes';
import { noteFormSchema, type Note } from '@/core/records/memory';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { goBack } from '@/hooks/navigation';
import { newId } from '@/services/ids';
import { addNote, correctNote, noteDraftKey } from '@/services/memory';

import { confirmAndDeleteNote } from './use-notes';

export const backToNotes = () => goBack(ROUTES.memory);

export function useNoteForm(note: Note | undefined) {
  // Fixed for the life of the form, so that saving twice cannot make two notes.
  const [freshId] = useState(newId);
  const draft = useDraftForm({
    draftKey: noteDraftKey(note?.id ?? NEW_RECORD),
    schema: noteFormSchema,
    defaults: { text: note?.text ?? '' },
    save: ({ text }) => (note ? correctNote(note.id, text) : addNote(freshId, text)),
    savedMessage: 'Note saved',
    onSaved: backToNotes,
  });
  const onDelete = note && (async () => (await confirmAndDeleteNote(note)) && backToNotes());
  return { draft, onDelete };
}
