import { StyleSheet } from 'react-native';

import { HelpCard } from '@/components/care/help-card';
import { FormText } from '@/components/form/fields';
import { FormScreen } from '@/components/form/form-screen';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { friendlyDay } from '@/core/days';
import { ENTRY_CHARS, type JournalEntry } from '@/core/records/journal';
import { withThousands } from '@/core/text/counts';
import { useEntryForm } from '@/hooks/tools/use-journal';

import { MoodField } from './mood-field';

/** A count would only distract until the limit is in sight. */
const COUNT_FROM = ENTRY_CHARS * 0.8;

export function EntryForm({ entry }: { entry: JournalEntry | undefined }) {
  const { draft, control, onDelete, prompt, date, today, length, callsForHelp } =
    useEntryForm(entry);
  const hint =
    length < COUNT_FROM
      ? 'For your eyes only. It is never sent to your coach.'
      : `${withThousands(length)} of ${withThousands(ENTRY_CHARS)} characters`;
  return (
    <FormScreen title={friendlyDay(date, today)} draft={draft} onDelete={onDelete}>
      <MoodField control={control} />
      <Text variant="heading" level={2} style={styles.prompt}>
        {prompt}
      </Text>
      <FormText
        multiline
        control={control}
        name="body"
        label="Your entry"
        hint={hint}
        style={!callsForHelp && styles.entry}
      />
      {callsForHelp && <HelpCard />}
    </FormScreen>
  );
}

const styles = StyleSheet.create({ prompt: { paddingTop: SPACE.sm }, entry: { minHeight: 240 } });
