import { HelpCard } from '@/components/care/help-card';
import { RecordList } from '@/components/form/record-list';
import { EntryCard } from '@/components/tools/journal/entry-card';
import { Card } from '@/components/ui/card';
import { Text } from '@/components/ui/text';
import { NEW_RECORD } from '@/constants/routes';
import { latestDayFirst } from '@/core/tools/journal';
import { useNeedsCare } from '@/hooks/care/use-needs-care';
import { openRecord } from '@/hooks/navigation';
import { useTodaysEntry } from '@/hooks/tools/use-journal';
import { journalEntryStore } from '@/services/records/tools';

export default function JournalRoute() {
  const { entry, prompt } = useTodaysEntry();
  // The form closes on saving, and its help card may have been under the keyboard.
  const callsForHelp = useNeedsCare(entry?.body ?? '');
  const openToday = () => openRecord('journal', NEW_RECORD);
  const invitation = !entry && (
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
