import { FlashList } from '@shopify/flash-list';

import { DraftLink } from '@/components/form/draft-signs';
import { BlankSlate } from '@/components/ui/blank-slate';
import { Loaded } from '@/components/ui/loaded';
import { Notice } from '@/components/ui/notice';
import { CONTENT_PADDING } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { NEW_RECORD } from '@/constants/routes';
import { packNotes } from '@/core/briefing/memory';
import type { Note } from '@/core/records/memory';
import { NEW_NOTE_DRAFT, openNote, useNotes } from '@/hooks/memory/use-notes';
import { usePreferences } from '@/hooks/profile/use-profile';

import { MemoryControls } from './memory-controls';
import { RememberedNote } from './remembered-note';

function NotesHeading({ notes }: { notes: readonly Note[] }) {
  const { longTermMemory } = usePreferences();
  if (notes.length === 0) {
    const text = longTermMemory
      ? 'Lasting facts from your sessions and journey gather here. Or add your own.'
      : 'Your coach takes no notes while long-term memory is off.';
    return <BlankSlate icon="bookmark-outline" title="No notes yet" text={text} />;
  }
  return (
    <Section minor title="Notes">
      {!longTermMemory && (
        <Notice icon="eye-off-outline" text="Memory is off. These stay here and are not sent." />
      )}
      {longTermMemory && packNotes(notes).overflow.length > 0 && (
        <Notice text="There is more here than fits in one request. Your own notes and the newest go first, and the rest when they match what you ask." />
      )}
    </Section>
  );
}

export function NoteList() {
  const { status, notes, all } = useNotes();
  const shown = status === 'loading' ? [] : notes;
  return (
    <FlashList
      data={shown}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => (
        <RememberedNote note={item} older={all.find(({ id }) => id === item.replaces)} />
      )}
      ListHeaderComponent={
        <Stack gap="md">
          <MemoryControls />
          <DraftLink draftKey={NEW_NOTE_DRAFT} onOpen={() => openNote(NEW_RECORD)} />
          <Loaded status={status} shape={[112, 112]} partly={shown.length > 0}>
            <NotesHeading notes={shown} />
          </Loaded>
        </Stack>
      }
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={CONTENT_PADDING}
    />
  );
}
