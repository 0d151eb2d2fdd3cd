import { FONT } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

import type { DateFieldProps } from './date-field-props';
import { Field, useInputBox } from './field';

export function DateField({ value, earliest, onChange, ...field }: DateFieldProps) {
  const { paddingHorizontal, paddingVertical, ...box } = useInputBox(field.error);
  const colors = useColors();
  return (
    <Field {...field}>
      <input
        type="date"
        aria-label={field.label}
        aria-invalid={!!field.error}
        value={value}
        min={earliest}
        max="9999-12-31"
        onChange={(event) => onChange(event.target.value)}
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
