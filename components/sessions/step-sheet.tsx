import { useState, type ReactNode } from 'react';
import { FormProvider, useController, useFormContext, useWatch } from 'react-hook-form';

import { HelpIfNeeded } from '@/components/care/help-card';
import { DraftNotice } from '@/components/form/draft-signs';
import { FormDate, FormText } from '@/components/form/fields';
import { Button } from '@/components/ui/button';
import { ChoiceChips } from '@/components/ui/choice-chips';
import { Field } from '@/components/ui/field';
import { Sheet } from '@/components/ui/sheet';
import { Text } from '@/components/ui/text';
import { addDays } from '@/core/days';
import type { Session, StepWording } from '@/core/records/session';
import { stepDayName } from '@/core/sessions/next-step';
import { useStepForm, type SaveStep } from '@/hooks/sessions/use-step-form';
import { useToday } from '@/hooks/use-today';

const ANOTHER_DAY = 'another';

/** A step's words and its day, for the form around it. */
export function StepFields() {
  const today = useToday();
  const { control } = useFormContext<StepWording>();
  const { field: due } = useController({ control, name: 'nextStepDue' });
  const [wantsCalendar, setWantsCalendar] = useState(false);
  const nearDays = [0, 1, 2, 3].map((ahead) => addDays(today, ahead));
  const showsCalendar = wantsCalendar || !nearDays.includes(due.value);
  const choices = [
    ...nearDays.map((day) => ({ value: day, label: stepDayName(day, today) })),
    { value: ANOTHER_DAY, label: 'Another day' },
  ];

  function choose(choice: string) {
    setWantsCalendar(choice === ANOTHER_DAY);
    if (choice !== ANOTHER_DAY) due.onChange(choice);
  }

  return (
    <>
      <FormText
        multiline
        control={control}
        name="nextStep"
        label="What will you do?"
        hint="One evening’s work at most. Say who or what."
      />
      <HelpIfNeeded text={useWatch({ control, name: 'nextStep' })} />
      <Field label="When?">
        <ChoiceChips
          label="When?"
          choices={choices}
          value={showsCalendar ? ANOTHER_DAY : due.value}
          onChange={choose}
        />
      </Field>
      {showsCalendar && (
        <FormDate control={control} name="nextStepDue" label="Day" earliest={today} />
      )}
    </>
  );
}

interface Props {
  session: Session;
  title: string;
  intro?: string;
  saveLabel: string;
  save: SaveStep;
  onClose(): void;
  children?: ReactNode;
}

export function StepSheet({ session, title, intro, saveLabel, save, onClose, children }: Props) {
  const draft = useStepForm(session, save, onClose);
  return (
    <Sheet title={title} onClose={onClose}>
      <DraftNotice draft={draft} />
      {!!intro && <Text color="quiet">{intro}</Text>}
      <FormProvider {...draft.form}>
        <StepFields />
      </FormProvider>
      <Button label={saveLabel} busy={draft.saving} onPress={draft.submit} />
      {children}
    </Sheet>
  );
}
