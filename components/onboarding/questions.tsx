import { useState } from 'react';

import {
  AboutFields,
  BlockerFields,
  LeapDateFields,
  SalaryFields,
} from '@/components/profile/profile-fields';
import { Button } from '@/components/ui/button';
import { StepHeader } from '@/components/ui/header';
import { Screen } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { useProfileForm } from '@/hooks/profile/use-profile-form';
import { useSystemBack } from '@/hooks/ui/use-system-back';

const STEPS = [
  {
    title: 'Where are you starting from?',
    text: 'A rough idea is enough. Skip whatever you like.',
    Fields: AboutFields,
    names: ['startingPoint', 'firstName', 'role', 'idea'],
  },
  {
    title: 'What is in your way?',
    text: 'Name up to three things. Your coach will plan around them.',
    Fields: BlockerFields,
    names: ['blockers'],
  },
  {
    title: 'What does your job pay?',
    text: 'This is the income that your business has to replace.',
    Fields: SalaryFields,
    names: ['monthlySalary', 'currency', 'country'],
  },
  {
    title: 'When would you like to leap?',
    text: 'Pick a day to aim for. You can move it at any time.',
    Fields: LeapDateFields,
    names: ['leapDate'],
  },
] as const;

export function Questions({ onLeave }: { onLeave(): void }) {
  const { form, submit, saving } = useProfileForm();
  const [index, setIndex] = useState(0);
  const { title, text, Fields, names } = STEPS[index] ?? STEPS[0];
  const isLast = index === STEPS.length - 1;

  const back = () => (index === 0 ? onLeave() : setIndex(index - 1));

  async function next() {
    if (await form.trigger(names, { shouldFocus: true })) setIndex(index + 1);
  }

  function skipStep() {
    // The country on offer is only a guess until the user accepts it.
    const blanks = { ...form.formState.defaultValues, country: undefined };
    const blank = names.map((name) => [name, blanks[name]]);
    form.reset({ ...form.getValues(), ...Object.fromEntries(blank) }, { keepDefaultValues: true });
    setIndex(index + 1);
  }

  useSystemBack(back);

  const skip = !isLast && <Button label="Skip" kind="quiet" shape="pill" onPress={skipStep} />;
  return (
    <Screen
      header={<StepHeader step={index + 1} steps={STEPS.length} onBack={back} action={skip} />}
      footer={
        <Button
          label={isLast ? 'Start my journey' : 'Continue'}
          busy={saving}
          onPress={isLast ? submit : next}
        />
      }
    >
      <Stack gap="xs">
        <Text variant="title" level={1}>
          {title}
        </Text>
        <Text color="quiet">{text}</Text>
      </Stack>
      <Fields control={form.control} />
    </Screen>
  );
}
