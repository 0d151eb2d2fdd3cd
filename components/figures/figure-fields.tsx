import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useRef } from 'react';
import { Controller } from 'react-hook-form';

import { DraftNotice } from '@/components/form/draft-signs';
import { FormMoney, FormWhole } from '@/components/form/fields';
import { ConditionFields, NotBeforeField } from '@/components/leap/condition-fields';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { ChoiceChips } from '@/components/ui/choice-chips';
import { Stack } from '@/components/ui/stack';
import type { FigureField } from '@/core/records/figures-form';
import { useFigureFields, type FigureControl } from '@/hooks/figures/use-figure-fields';

import { SideIncomeField } from './side-income-field';

const NOTICE_UNITS = [
  { value: 'week', label: 'Weeks' },
  { value: 'month', label: 'Months' },
];

const AMOUNTS = {
  monthlySalary: { label: 'Monthly salary, after tax' },
  monthlyExpenses: { label: 'Monthly expenses' },
  savings: { label: 'Savings' },
  monthlySaving: {
    label: 'What you save each month',
    hint: 'All that you put away while you have the job.',
  },
};

export function FigureInput({ control, name }: { control: FigureControl; name: FigureField }) {
  switch (name) {
    case 'conditions':
      return <ConditionFields control={control} />;
    case 'notBefore':
      return <NotBeforeField control={control} />;
    case 'sideIncome':
      return <SideIncomeField control={control} name={name} />;
    case 'safetyMonths':
      return <FormWhole control={control} name={name} label="Safety months" />;
    case 'taxPct':
      return <FormWhole control={control} name={name} label="Share set aside for tax, %" />;
    case 'notice':
      return (
        <Stack gap="sm">
          <FormWhole
            control={control}
            name="noticeCount"
            label="Notice period"
            placeholder="0 if you have none"
          />
          <Controller
            control={control}
            name="noticeUnit"
            render={({ field: { value, onChange } }) => (
              <ChoiceChips
                label="Counted in"
                choices={NOTICE_UNITS}
                value={value}
                onChange={onChange}
              />
            )}
          />
        </Stack>
      );
    default:
      return <FormMoney control={control} name={name} {...AMOUNTS[name]} />;
  }
}

/** Figures asked for in the middle of another screen. Leaving it saves what was typed, if it can. */
export function FigureFields({ names }: { names: readonly FigureField[] }) {
  const isTyped = useRef(false);
  const draft = useFigureFields(names, () => {
    isTyped.current = false;
  });
  const { form, saving, submit } = draft;
  const latestSubmit = useRef(submit);
  useEffect(() => {
    latestSubmit.current = submit;
  });
  useFocusEffect(
    useCallback(() => {
      const stop = form.subscribe({
        formState: { values: true },
        callback: ({ type }) => {
          if (type === 'change') isTyped.current = true;
        },
      });
      return () => {
        stop();
        if (isTyped.current) void latestSubmit.current();
      };
    }, [form]),
  );
  return (
    <Card gap="md">
      <DraftNotice draft={draft} />
      {names.map((name) => (
        <FigureInput key={name} control={form.control} name={name} />
      ))}
      <Button
        label={names.includes('conditions') ? 'Save conditions' : 'Save figures'}
        kind="outline"
        busy={saving}
        onPress={submit}
      />
    </Card>
  );
}
