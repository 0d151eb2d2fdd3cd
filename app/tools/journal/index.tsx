import { HelpCard } from '@/components/care/help-card';
import { RecordCard } from '@/components/form/record-card';
import { RecordList } from '@/components/form/record-list';
import { MOODS } from '@/components/tools/journal/mood-field';
import { Card } from '@/components/ui/card';
import { Tag } from '@/components/ui/tag';
import { Text } from '@/components/ui/text';
import { NEW_RECORD } from '@/constants/routes';
import { friendlyDay } from '@/core/days';
import type { JournalEntry } from '@/core/records/journal';
import { latestDayFirst } from '@/core/tools/journal';
import { useNeedsCare } from '@/hooks/care/use-needs-care';
import { openRecord } from '@/hooks/navigation';
import { useTodaysEntry } from '@/hooks/tools/use-journal';
import { useToday } from '@/hooks/use-today';
import { journalEntryStore } from '@/services/records/tools';

function EntryCard({ entry: { id, date, body, mood } }: { entry: JournalEntry }) {
  const today = useToday();
  const look = MOODS[mood - 1] ?? MOODS[0];
  return (
    <RecordCard
      tool="journal"
      id={id}
      title={friendlyDay(date, today)}
      text={body}
      mark={<Tag {...look} />}
      spoken={look.label}
    />
  );
}

export default function JournalRoute() {
  const { entry, prompt, hasDraft } = useTodaysEntry();
  // The form closes on saving, and its help card may have been under the keyboard.
  const callsForHelp = useNeedsCare(entry?.body ?? '');
  const openToday = () => openRecord('journal', NEW_RECORD);
  const invitation = !entry && !hasDraft && (
    <Card tone="progress" gap="xs" label={`Today’s prompt, ${prompt}`} onPress={openToday}>
      <Text variant="tag" color="progress">
        Today’s prompt
      </Text>
      <Text variant="subheading">{prompt}</Text>
    </Card>
  );
  return (
    <RecordList
      tool="journal"
      collection={journalEntryStore}
      order={latestDayFirst}
      above={callsForHelp ? <HelpCard /> : invitation}
      addLabel={entry ? 'Open today’s entry' : 'Write today’s entry'}
      addIcon="create-outline"
      blank={{ title: 'One question a day', text: prompt }}
      renderRecord={(saved) => <EntryCard entry={saved} />}
    />
  );
}
