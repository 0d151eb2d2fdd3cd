import { useState } from 'react';
import { useWatch } from 'react-hook-form';

import { HelpIfNeeded } from '@/components/care/help-card';
import { FormText } from '@/components/form/fields';
import { FormScreen } from '@/components/form/form-screen';
import type { Note } from '@/core/records/memory';
import { useNoteForm } from '@/hooks/memory/use-note-form';

import { ForgetScreen } from './forget-screen';

const HINTS: Record<Note['source']['kind'], string> = {
  user: 'One lasting fact works best: a limit, a promise, a price or a decision.',
  session: 'If you change it, you then choose which older sentences your coach forgets.',
  answer: 'This changes what your coach is told. Your journey answer stays as it is.',
};

export function NoteForm({ note }: { note?: Note }) {
  const [kept, setKept] = useState<string>();
  const draft = useNoteForm(note, setKept);
  const { control } = draft.form;
  const typed = useWatch({ control, name: 'text' });
  if (note && kept !== undefined) {
    return <ForgetScreen note={note} kept={kept} onBack={() => setKept(undefined)} />;
  }
  return (
    <FormScreen
      title={note ? 'Edit note' : 'New note'}
      draft={draft}
      onDelete={note && (() => setKept(''))}
    >
      <FormText
        control={control}
        name="text"
        label="What should your coach know?"
        hint={HINTS[note?.source.kind ?? 'user']}
        placeholder="I have to give two months’ notice."
        autoFocus={!note}
        multiline
      />
      <HelpIfNeeded text={typed} />
    </FormScreen>
  );
}
