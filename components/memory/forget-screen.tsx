import { FlashList } from '@shopify/flash-list';

import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Checkbox } from '@/components/ui/checkbox';
import { InnerHeader } from '@/components/ui/header';
import { Loaded } from '@/components/ui/loaded';
import { Notice } from '@/components/ui/notice';
import { CONTENT_PADDING, Screen } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { friendlyDay } from '@/core/days';
import type { Mention } from '@/core/memory/mentions';
import type { Note } from '@/core/records/memory';
import { countOf } from '@/core/text/counts';
import { useForgetting } from '@/hooks/memory/use-forgetting';
import { useNotes } from '@/hooks/memory/use-notes';
import { useToday } from '@/hooks/use-today';

const PARTS = {
  summary: 'Summary',
  step: 'Next step',
  answer: 'Journey answer',
  note: 'Another note',
};

function MentionRow({ mention, ...box }: { mention: Mention; checked: boolean; onChange(): void }) {
  const { text, day, isOwn, place } = mention;
  const speaker = isOwn ? 'You' : 'Your coach';
  return (
    <Card style={{ marginTop: SPACE.sm, padding: SPACE.sm, paddingRight: SPACE.md }}>
      <Stack row gap="xs" align="flex-start">
        <Checkbox label={`Withhold: ${text}`} {...box} />
        <Stack fill style={{ paddingVertical: SPACE.hair }}>
          <Text variant="caption" color="quiet">
            {`${place.part === 'message' ? speaker : PARTS[place.part]} · ${friendlyDay(day, useToday())}`}
          </Text>
          <Text variant="small">{text}</Text>
        </Stack>
      </Stack>
    </Card>
  );
}

function Wording({ label, text }: { label: string; text: string }) {
  return (
    <Stack>
      <Text variant="caption" color="quiet">
        {label}
      </Text>
      <Text numberOfLines={6}>{text}</Text>
    </Stack>
  );
}

interface Props {
  note: Note;
  /** The correction, or blank to delete the note. */
  kept: string;
  onBack(): void;
}

/** Lists what else says the same as a note, for the user to choose what goes with it. */
export function ForgetScreen({ note, kept, onBack }: Props) {
  const { mentions, problem, retry, isTicked, tickedCount, flip, saving, confirm } = useForgetting(
    note.id,
    kept,
  );
  const listed = [...(mentions ?? [])].sort((a, b) => Number(b.isLikely) - Number(a.isLikely));
  const older = useNotes().all.find(({ id }) => !kept && id === note.replaces);
  const verb = kept ? 'Save' : 'Delete';
  const intro = (
    <Stack gap="md">
      <Card>
        <Wording label={kept ? 'It said' : 'The note'} text={note.text} />
        {!!kept && <Wording label="It will say" text={kept} />}
        {older && <Wording label="The note that it replaced goes too" text={older.text} />}
      </Card>
      {problem ? (
        <Notice tone="danger" text={problem} action={{ label: 'Try again', onPress: retry }} />
      ) : (
        <Loaded status={mentions ? 'ready' : 'loading'}>
          <Text variant="small" color="quiet">
            {listed.length > 0
              ? 'What you tick is never sent to your coach again, unless you reword it. It stays on this device for you to read. This cannot be undone.'
              : 'Nothing else seems to say this. This cannot be undone.'}
          </Text>
        </Loaded>
      )}
    </Stack>
  );
  return (
    <Screen
      ownScroll
      header={
        <InnerHeader title={kept ? 'Correct this note?' : 'Delete this note?'} onBack={onBack} />
      }
      footer={
        <Button
          kind={kept ? 'main' : 'danger'}
          label={
            tickedCount > 0
              ? `${verb} and withhold ${countOf(tickedCount, 'sentence')}`
              : `${verb} the note`
          }
          disabled={!mentions}
          busy={saving}
          onPress={confirm}
        />
      }
    >
      <FlashList
        data={listed}
        keyExtractor={({ place }) => `${place.part}/${place.id}/${place.start}`}
        renderItem={({ item, index }) => (
          <>
            {item.isLikely !== listed[index - 1]?.isLikely && (
              <Stack style={{ marginTop: SPACE.sm }}>
                <Section
                  minor
                  title={item.isLikely ? 'These seem to say it' : 'These may be related'}
                />
              </Stack>
            )}
            <MentionRow mention={item} checked={isTicked(item)} onChange={() => flip(item)} />
          </>
        )}
        ListHeaderComponent={intro}
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={CONTENT_PADDING}
      />
    </Screen>
  );
}
