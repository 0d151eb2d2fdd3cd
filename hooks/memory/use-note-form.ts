import { useState } from 'react';

import { NEW_RECORD } from '@/constants/routes';
import { noteFormSchema, type Note } from '@/core/records/memory';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { newId } from '@/services/ids';
import { addNote, correctNote, findMentions, noteDraftKey } from '@/services/memory';

import { backToNotes } from './use-notes';

/** A correction goes to `onReview`, unsaved, when older sentences may say what it corrects. */
export function useNoteForm(note: Note | undefined, onReview: (kept: string) => void) {
  // Fixed for the life of the form, so that saving twice cannot make two notes.
  const [freshId] = useState(newId);
  const draft = useDraftForm({
    draftKey: noteDraftKey(note?.id ?? NEW_RECORD),
    schema: noteFormSchema,
    defaults: { text: note?.text ?? '' },
    save: ({ text }) => (note ? correctNote(note.id, text, []) : addNote(freshId, text)),
    savedMessage: 'Note saved',
    onSaved: backToNotes,
  });

  async function submit() {
    const kept = noteFormSchema.safeParse(draft.form.getValues()).data?.text;
    if (!note || !kept) return draft.submit();
    const mentions = await findMentions(note.id, kept);
    return mentions.ok && mentions.value.length === 0 ? draft.submit() : onReview(kept);
  }
  return { ...draft, submit };
}
