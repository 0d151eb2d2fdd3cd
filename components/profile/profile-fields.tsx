import { useState } from 'react';
import { useController, useWatch } from 'react-hook-form';

import { CountryField } from '@/components/care/country-picker';
import { HelpIfNeeded } from '@/components/care/help-card';
import { FormChoice, FormMoney, FormText } from '@/components/form/fields';
import { PickerBox } from '@/components/ui/picker-box';
import { STARTING_POINTS } from '@/core/journey/starting-points';
import { currencyName } from '@/core/money/currencies';
import { STARTING_POINT_IDS } from '@/core/records/profile';
import { BLOCKER_SLOTS, type ProfileControl } from '@/hooks/profile/use-profile-form';

import { CurrencySheet } from './currency-sheet';
import { LeapDateField } from './leap-date-field';

export interface ProfileFieldsProps {
  control: ProfileControl;
}

const STARTING_CHOICES = STARTING_POINT_IDS.map((value) => ({
  value,
  label: STARTING_POINTS[value].label,
}));

export function AboutFields({ control }: ProfileFieldsProps) {
  const idea = useWatch({ control, name: 'idea' });
  return (
    <>
      <FormChoice
        control={control}
        name="startingPoint"
        label="How far along are you?"
        choices={STARTING_CHOICES}
      />
      <FormText
        control={control}
        name="firstName"
        label="First name"
        autoComplete="given-name"
        hint="Your coach gets it only if you allow that."
      />
      <FormText
        control={control}
        name="role"
        label="Current role"
        placeholder="Such as finance manager"
      />
      <FormText
        control={control}
        name="idea"
        label="Business idea"
        placeholder="Who would you help, and with what?"
        multiline
      />
      <HelpIfNeeded text={idea} />
    </>
  );
}

const BLOCKER_EXAMPLES = ['no time after work', 'not sure what to charge', 'I dread selling'];

export function BlockerFields({ control }: ProfileFieldsProps) {
  const blockers = useWatch({ control, name: 'blockers' });
  return (
    <>
      {BLOCKER_SLOTS.map((slot) => (
        <FormText
          key={slot}
          control={control}
          name={`blockers.${slot}`}
          label={`Blocker ${slot + 1}`}
          placeholder={`Such as “${BLOCKER_EXAMPLES[slot]}”`}
        />
      ))}
      <HelpIfNeeded text={blockers.join('\n')} />
    </>
  );
}

export function SalaryFields({ control }: ProfileFieldsProps) {
  const { value: currency, onChange } = useController({ control, name: 'currency' }).field;
  const country = useController({ control, name: 'country' }).field;
  const [choosing, setChoosing] = useState(false);
  return (
    <>
      <FormMoney
        control={control}
        name="monthlySalary"
        currency={currency}
        label="Monthly salary, after tax"
        hint="What reaches your account in a usual month."
      />
      <PickerBox
        label="Currency"
        text={`${currencyName(currency)} (${currency})`}
        icon="chevron-down"
        onPress={() => setChoosing(true)}
      />
      <CountryField
        current={country.value}
        hint="So that advice and helplines fit where you live."
        onChoose={country.onChange}
      />
      {choosing && (
        <CurrencySheet current={currency} onChoose={onChange} onClose={() => setChoosing(false)} />
      )}
    </>
  );
}

export function LeapDateFields({ control }: ProfileFieldsProps) {
  const { field, fieldState } = useController({ control, name: 'leapDate' });
  return (
    <LeapDateField
      value={field.value}
      error={fieldState.error?.message}
      onChange={field.onChange}
    />
  );
}
