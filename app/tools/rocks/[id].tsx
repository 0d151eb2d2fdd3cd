import { AskAbout } from '@/components/coach/ask-about';
import { FormChoice, FormHelp, FormText } from '@/components/form/fields';
import { FormScreen } from '@/components/form/form-screen';
import { RecordRoute } from '@/components/form/record-route';
import { CheckIns } from '@/components/tools/rocks/check-ins';
import { quarterChoices, STATUS_CHOICES } from '@/components/tools/rocks/choices';
import { Notice } from '@/components/ui/notice';
import type { Rock } from '@/core/records/rock';
import { useRockForm } from '@/hooks/tools/use-rock-form';
import { rockStore } from '@/services/records/tools';

function RockForm({ rock }: { rock: Rock | undefined }) {
  const { draft, control, onDelete, quarters, quarter, notes, copyNote } = useRockForm(rock);
  return (
    <FormScreen title={rock ? 'Edit rock' : 'New rock'} draft={draft} onDelete={onDelete}>
      <FormChoice
        control={control}
        name="quarter"
        label="Quarter"
        hint={rock && !copyNote ? 'Choose another quarter to carry it forward.' : undefined}
        choices={quarterChoices(quarters)}
      />
      {!!copyNote && <Notice icon="copy-outline" text={copyNote} />}
      <FormText control={control} name="title" label="Title" placeholder="What matters most" />
      <FormText
        control={control}
        name="measure"
        label="Measure"
        hint="A number or a date that shows when it is done."
      />
      <FormChoice control={control} name="status" label="Status" choices={STATUS_CHOICES} />
      <CheckIns control={control} quarter={quarter} notes={notes} />
      <FormHelp control={control} />
      {rock && <AskAbout kind="rock" id={rock.id} />}
    </FormScreen>
  );
}

export default function RockRoute() {
  return (
    <RecordRoute tool="rocks" collection={rockStore}>
      {(rock) => <RockForm rock={rock} />}
    </RecordRoute>
  );
}
