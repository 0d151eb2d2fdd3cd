import { useState } from 'react';
import { useController, useFieldArray } from 'react-hook-form';

import { AddButton } from '@/components/form/add-button';
import { FormDate, FormMoney, FormText, FormWhole } from '@/components/form/fields';
import { Button } from '@/components/ui/button';
import { Stack } from '@/components/ui/stack';
import { MAX_OTHER_CONDITIONS } from '@/core/records/leap-plan';
import { blankCondition, type FigureControl } from '@/hooks/figures/use-figure-fields';
import { useToday } from '@/hooks/use-today';

export function NotBeforeField({ control }: { control: FigureControl }) {
  const { field } = useController({ control, name: 'notBefore' });
  // A browser keeps a half-typed day until its input is replaced.
  const [clearings, setClearings] = useState(0);
  function clear() {
    field.onChange('');
    setClearings(clearings + 1);
  }
  return (
    <Stack>
      <FormDate
        key={clearings}
        control={control}
        name="notBefore"
        label="Do not leave before"
        hint="Optional: the day a bonus is paid, for instance."
        earliest={useToday()}
      />
      {!!field.value && (
        <Stack row>
          <Button label="Clear the date" kind="plain" shape="pill" onPress={clear} />
        </Stack>
      )}
    </Stack>
  );
}

export function ConditionFields({ control }: { control: FigureControl }) {
  const { fields: others, append } = useFieldArray({ control, name: 'others' });
  return (
    <>
      <FormMoney
        control={control}
        name="leastSideIncome"
        label="Least side income a month, after tax"
      />
      <FormWhole control={control} name="leastClients" label="Clients paying monthly" />
      <FormMoney control={control} name="leastSavings" label="Least savings on your last day" />
      <FormMoney
        control={control}
        name="savingsFloor"
        label="Savings must stay above"
        hint="All through your safety months."
      />
      <NotBeforeField control={control} />
      {others.map(({ id }, at) => (
        <FormText
          key={id}
          control={control}
          name={`others.${at}.text`}
          label={`Other condition ${at + 1}`}
          placeholder="Health cover is arranged"
          hint="You tick this one yourself. Empty it to remove it."
        />
      ))}
      {others.length < MAX_OTHER_CONDITIONS && (
        <AddButton label="Add another condition" onPress={() => append(blankCondition())} />
      )}
    </>
  );
}
