import { router } from 'expo-router';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { ROUTES } from '@/constants/routes';
import { SPACE } from '@/constants/theme';
import { friendlyDay, localDay } from '@/core/days';
import { findAction } from '@/core/journey';
import { sessionsById } from '@/core/memory/past';
import type { Note } from '@/core/records/memory';
import { openForgetting, openNote } from '@/hooks/memory/use-notes';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { sessionStore } from '@/services/records/coach';

import { OlderNote, spokenNote } from './older-note';

function useOrigin({ source, at }: Note) {
  const { records } = useRecords(sessionStore);
  if (source.kind === 'user') return { title: 'Added by you', at };
  if (source.kind === 'answer') {
    const title = findAction(source.actionId)?.action.answerLabel;
    return { title, at, link: { label: 'See answer', href: ROUTES.action(source.actionId) } };
  }
  return {
    title: 'From a session',
    at: sessionsById(records).get(source.sessionId)?.startedAt ?? at,
    link: { label: 'See session', href: ROUTES.session(source.sessionId) },
  };
}

export function RememberedNote({ note, older }: { note: Note; older?: Note }) {
  const { title, at, link } = useOrigin(note);
  const day = friendlyDay(localDay(at), useToday());
  const corrected = link && note.corrected ? ' · corrected by you' : '';
  const spoken = spokenNote(note);
  return (
    <Card gap="xs" style={{ marginTop: SPACE.snug, paddingBottom: SPACE.xs }}>
      <Text variant="caption" color="quiet">{`${title} · ${day}${corrected}`}</Text>
      <Text numberOfLines={12}>{note.text}</Text>
      {older && <OlderNote note={note} older={older} />}
      <Stack row style={{ marginRight: -SPACE.snug }}>
        <Stack fill align="flex-start">
          {link && (
            <Button
              kind="plain"
              shape="pill"
              label={link.label}
              spokenLabel={`${link.label}: ${spoken}`}
              onPress={() => router.push(link.href)}
            />
          )}
        </Stack>
        <Button
          kind="quiet"
          shape="round"
          icon="create-outline"
          label={`Edit note: ${spoken}`}
          onPress={() => openNote(note.id)}
        />
        <Button
          kind="quiet"
          shape="round"
          icon="trash-outline"
          label={`Delete note: ${spoken}`}
          onPress={() => openForgetting(note.id)}
        />
      </Stack>
    </Card>
  );
}
