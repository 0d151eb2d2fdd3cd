import { DraftNotice } from '@/components/form/draft-signs';
import { FormDate } from '@/components/form/fields';
import { Button } from '@/components/ui/button';
import { ListRow } from '@/components/ui/list-row';
import { Text } from '@/components/ui/text';
import { formatDay } from '@/core/days';
import { useBreakForm, useComingBreak } from '@/hooks/journey/use-break';

export const BREAK_TITLE = 'Plan a break';

export function BreakRow({ onPress }: { onPress(): void }) {
  const coming = useComingBreak();
  const days =
    coming && [coming.from, coming.to].map((day) => formatDay(day, 'D MMMM')).join(' to ');
  return (
    <ListRow
      icon="sunny-outline"
      title={coming ? 'Your break' : BREAK_TITLE}
      detail={days ?? 'For a holiday or a crunch at work'}
      onPress={onPress}
    />
  );
}

export function BreakForm({ onDone }: { onDone(): void }) {
  const { draft, today, end } = useBreakForm(onDone);
  const { control } = draft.form;
  return (
    <>
      <DraftNotice draft={draft} />
      <Text color="quiet">
        Your momentum, pace and reminders wait until you are back. A daily streak does not.
      </Text>
      <FormDate control={control} name="from" label="First day off" earliest={today} />
      <FormDate control={control} name="to" label="Last day off" earliest={today} />
      <Button label="Save break" busy={draft.saving} onPress={draft.submit} />
      {end && <Button label="Call off the break" kind="quiet" onPress={end} />}
    </>
  );
}
