import { Redirect, useLocalSearchParams } from 'expo-router';

import { LongRead } from '@/components/guide/long-read';
import { NoteLinks } from '@/components/guide/note-links';
import { NoteRows } from '@/components/guide/note-rows';
import { InnerHeader } from '@/components/ui/header';
import { Screen } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { Tag } from '@/components/ui/tag';
import { Text } from '@/components/ui/text';
import { ROUTES } from '@/constants/routes';
import { GUIDE_NOTES, GUIDE_TOPIC_LABELS } from '@/content/guide';
import { goBack } from '@/hooks/navigation';

export default function GuideNoteRoute() {
  const { id } = useLocalSearchParams<{ id: string }>();
  const note = GUIDE_NOTES.find((candidate) => candidate.id === id);
  if (!note) return <Redirect href={ROUTES.guide} />;
  return (
    <Screen header={<InnerHeader title="Field guide" onBack={() => goBack(ROUTES.guide)} />}>
      <Stack gap="sm" align="flex-start">
        <Tag label={GUIDE_TOPIC_LABELS[note.topic]} tone="link" />
        <Text variant="title" level={2}>
          {note.title}
        </Text>
        <Text selectable color={note.longReadFor ? 'quiet' : 'text'}>
          {note.body}
        </Text>
      </Stack>
      {note.longReadFor && <LongRead id={note.id} />}
      <NoteLinks note={note} />
      <Section minor title="More on this topic">
        <NoteRows
          notes={GUIDE_NOTES.filter((other) => other.topic === note.topic && other !== note)}
        />
      </Section>
    </Screen>
  );
}
