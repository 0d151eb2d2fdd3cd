import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { InnerHeader } from '@/components/ui/header';
import { Screen } from '@/components/ui/screen';
import { Text } from '@/components/ui/text';
import { TextField } from '@/components/ui/text-field';
import { DELETE_WORD } from '@/core/backup/confirmation';
import { useDeleteAll } from '@/hooks/settings/use-delete-all';

export default function DeleteDataRoute() {
  const { typed, setTyped, error, copy, deleting, submit } = useDeleteAll();
  return (
    <Screen
      header={<InnerHeader title="Delete all data" />}
      footer={
        <Button
          label="Delete everything"
          kind="danger"
          busy={deleting}
          disabled={copy.running}
          onPress={submit}
        />
      }
    >
      <Card>
        <Text variant="heading" level={2}>
          This cannot be undone
        </Text>
        <Text color="quiet">
          Your profile, journey, coach sessions, notes, documents and everything in your tools will
          be removed from this device. We hold no copy.
        </Text>
        <Text color="quiet">
          A purchase stays yours. This does not reach files that you have exported, phone backups,
          or what was already sent to the AI.
        </Text>
        <Button
          label="Export a copy first"
          icon="share-outline"
          kind="outline"
          busy={copy.running}
          onPress={copy.start}
        />
      </Card>
      <TextField
        label={`Type ${DELETE_WORD} to confirm`}
        value={typed}
        onChangeText={setTyped}
        error={error}
        autoCapitalize="characters"
        autoComplete="off"
        autoCorrect={false}
      />
    </Screen>
  );
}
