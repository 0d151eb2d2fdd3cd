import { useState } from 'react';
import { useController } from 'react-hook-form';

import { FormDate, FormText } from '@/components/form/fields';
import { Button } from '@/components/ui/button';
import { ChoiceChips } from '@/components/ui/choice-chips';
import { Field } from '@/components/ui/field';
import { Sheet } from '@/components/ui/sheet';
import { Text } from '@/components/ui/text';
import { addDays } from '@/core/days';
import type { Session } from '@/core/records/session';
import { stepDayName } from '@/core/sessions/next-step';
import { useStepForm, type SaveStep } from '@/hooks/sessions/use-step-form';
import { useToday } from '@/hooks/use-today';

const ANOTHER_DAY = 'another';

interface Props {
  session: Session;
  title: string;
  intro?: string;
  saveLabel: string;
  save: SaveStep;
  onClose(): void;
}

export function StepSheet({ session, title, intro, saveLabel, save, onClose }: Props) {
  const today = useToday();
  const { form, submit, saving } = useStepForm(session, save, onClose);
  const { field: due } = useController({ control: form.control, name: 'nextStepDue' });
  const [wantsCalendar, setWantsCalendar] = useState(false);
  const nearDays = [0, 1, 2].map((ahead) => addDays(today, ahead));
  const showsCalendar = wantsCalendar || (due.value !== '' && !nearDays.includes(due.value));
  const choices = [
    { value: '', label: 'Any day' },
    ...nearDays.map((day) => ({ value: day, label: stepDayName(day, today) })),
    { value: ANOTHER_DAY, label: 'Another day' },
  ];

  function choose(choice: string) {
    setWantsCalendar(choice === ANOTHER_DAY);
    if (choice !== ANOTHER_DAY) due.onChange(choice);
  }

  return (
    <Sheet title={title} onClose={onClose}>
      {!!intro && <Text color="quiet">{intro}</Text>}
      <FormText
        multiline
        control={form.control}
        name="nextStep"
        label="What will you do?"
        hint="One thing, small enough for an evening."
      />
      <Field label="When?">
        <ChoiceChips
          label="When?"
          choices={choices}
          value={showsCalendar ? ANOTHER_DAY : due.value}
          onChange={choose}
        />
      </Field>
      {showsCalendar && (
        <FormDate control={form.control} name="nextStepDue" label="Day" earliest={today} />
      )}
      <Button label={saveLabel} busy={saving} onPress={submit} />
    </Sheet>
  );
}
