import {
  useController,
  useWatch,
  type Control,
  type FieldPath,
  type FieldValues,
} from 'react-hook-form';

import { HelpIfNeeded } from '@/components/care/help-card';
import { ChoiceChips, type Choice } from '@/components/ui/choice-chips';
import { DateField } from '@/components/ui/date-field';
import { Field, type FieldProps } from '@/components/ui/field';
import { TextField, type TextFieldProps } from '@/components/ui/text-field';
import type { Day } from '@/core/days';
import { useCurrencySign } from '@/hooks/profile/use-profile';

export interface Bound<Typed extends FieldValues, Checked> {
  control: Control<Typed, unknown, Checked>;
  name: FieldPath<Typed>;
}

export function FormText<Typed extends FieldValues, Checked>({
  control,
  name,
  ...rest
}: Bound<Typed, Checked> & TextFieldProps) {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState,
  } = useController({ control, name });
  return (
    <TextField
      {...rest}
      ref={ref}
      value={value}
      onChangeText={onChange}
      onBlur={onBlur}
      error={fieldState.error?.message}
    />
  );
}

/** Pair it with `typedMoney` in the form's schema. */
export function FormMoney<Typed extends FieldValues, Checked>({
  currency,
  ...props
}: Bound<Typed, Checked> & TextFieldProps & { currency?: string }) {
  return (
    <FormText sign={useCurrencySign(currency)} inputMode="decimal" autoComplete="off" {...props} />
  );
}

/** Pair it with `typedWhole` in the form's schema. */
export function FormWhole<Typed extends FieldValues, Checked>(
  props: Bound<Typed, Checked> & TextFieldProps,
) {
  return <FormText inputMode="numeric" autoComplete="off" {...props} />;
}

export function FormChoice<Typed extends FieldValues, Checked>({
  control,
  name,
  choices,
  ...rest
}: Bound<Typed, Checked> & FieldProps & { choices: readonly Choice<unknown>[] }) {
  const { field, fieldState } = useController({ control, name });
  return (
    <Field {...rest} error={fieldState.error?.message}>
      <ChoiceChips
        label={rest.label}
        choices={choices}
        value={field.value}
        onChange={field.onChange}
      />
    </Field>
  );
}

export function FormDate<Typed extends FieldValues, Checked>({
  control,
  name,
  ...rest
}: Bound<Typed, Checked> & FieldProps & { earliest: Day }) {
  const { field, fieldState } = useController({ control, name });
  return (
    <DateField
      {...rest}
      value={field.value}
      onChange={field.onChange}
      error={fieldState.error?.message}
    />
  );
}

/** The help card, when anything typed into the form calls for it. */
export function FormHelp<Typed extends FieldValues, Checked>({
  control,
}: Pick<Bound<Typed, Checked>, 'control'>) {
  return <HelpIfNeeded text={Object.values(useWatch({ control })).flat().join('\n')} />;
}
