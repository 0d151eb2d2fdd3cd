import { Button } from '@/components/ui/button';
import { Card, Rule } from '@/components/ui/card';
import { Notice } from '@/components/ui/notice';
import { Stack } from '@/components/ui/stack';
import { Tag } from '@/components/ui/tag';
import { Text } from '@/components/ui/text';
import type { Note } from '@/core/records/memory';
import { countOf } from '@/core/text/counts';
import { useSessionNotes } from '@/hooks/memory/use-session-notes';

import { OlderNote, spokenNote } from './older-note';

function KeptTag({ note: { offered, source } }: { note: Note }) {
  if (!offered) return <Tag tone="progress" icon="checkmark" label="Kept" />;
  const isUnsupported = source.kind === 'session' && source.messageIds.length === 0;
  return isUnsupported ? (
    <Tag tone="streak" label="Not kept. Is it true?" />
  ) : (
    <Tag label="Not kept" />
  );
}

/** What a session leaves in the coach's memory, for the user to check. */
export function SessionNotes({ sessionId }: { sessionId: string }) {
  const { rows, keep, drop } = useSessionNotes(sessionId);
  if (rows.length === 0) return null;
  return (
    <Card>
      <Text variant="tag" color="quiet" level={2}>
        Notes for your coach to remember
      </Text>
      {rows.map(({ note, older }, at) => {
        const label = note.offered ? 'Keep' : 'Drop';
        return (
          <Stack key={note.id} gap="snug">
            {at > 0 && <Rule />}
            <Stack row gap="snug">
              <Stack fill gap="xs" align="flex-start">
                <Text variant="small">{note.text}</Text>
                <KeptTag note={note} />
              </Stack>
              <Button
                kind="outline"
                shape="pill"
                label={label}
                spokenLabel={`${label} note: ${spokenNote(note)}`}
                onPress={() => (note.offered ? keep(note) : drop(note))}
              />
            </Stack>
            {older && <OlderNote note={note} older={older} />}
          </Stack>
        );
      })}
    </Card>
  );
}

/** For the foot of an ending, from where the notes may have scrolled out of sight. */
export function ReplacedNotice({ sessionId }: { sessionId: string }) {
  const { length } = useSessionNotes(sessionId).rows.filter(
    ({ note, older }) => older && note.replaces && !note.offered,
  );
  if (length === 0) return null;
  return (
    <Notice
      icon="swap-vertical"
      text={`This session’s notes replace ${countOf(length, 'older note')}. Scroll up to check.`}
    />
  );
}
