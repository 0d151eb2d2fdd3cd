import { FONT } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

import type { DateFieldProps } from './date-field-props';
import { Field, useInputBox } from './field';

/** A browser gives a half-typed day as a blank, which an optional field would save as none. */
const HALF_TYPED = 'unreadable';

export function DateField({ value, earliest, onChange, ...field }: DateFieldProps) {
  const { paddingHorizontal, paddingVertical, ...box } = useInputBox(field.error);
  const colors = useColors();
  function report({ target }: { target: HTMLInputElement }) {
    const typed = target.validity.badInput ? HALF_TYPED : target.value;
    if (typed !== value) onChange(typed);
  }
  return (
    <Field {...field}>
      <input
        type="date"
        aria-label={field.label}
        aria-invalid={!!field.error}
        value={value === HALF_TYPED ? '' : value}
        min={earliest}
        max="9999-12-31"
        onChange={report}
        onBlur={report}
        style={{
          ...box,
          paddingInline: paddingHorizontal,
          paddingBlock: paddingVertical,
          borderStyle: 'solid',
          boxSizing: 'border-box',
          width: '100%',
          color: colors.text,
          fontFamily: FONT.regular,
          fontSize: 16,
        }}
      />
    </Field>
  );
}
