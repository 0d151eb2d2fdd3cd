import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { CORNER, SPACE } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';
import { useErrorInView } from '@/hooks/ui/use-error-in-view';

import { Text } from './text';

export interface FieldProps {
  label: string;
  hint?: string;
  error?: string;
}

/** A label above a control, and its hint or error below. */
export function Field({ label, hint, error, children }: FieldProps & { children: ReactNode }) {
  const view = useErrorInView(!!error);
  return (
    <View ref={view} style={styles.field}>
      <Text variant="label">{label}</Text>
      {children}
      {!!error && (
        <Text variant="note" color="danger" role="alert" aria-live="polite">
          {error}
        </Text>
      )}
      {!error && !!hint && (
        <Text variant="note" color="quiet">
          {hint}
        </Text>
      )}
    </View>
  );
}

/** The outlined box that every kind of input wears. */
export function useInputBox(error?: string, focused?: boolean) {
  const colors = useColors();
  const restingBorder = focused ? colors.text : colors.strongOutline;
  return {
    minHeight: 48,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.snug,
    borderRadius: CORNER.tile,
    borderWidth: 1,
    borderColor: error ? colors.danger : restingBorder,
    backgroundColor: colors.card,
  };
}

const styles = StyleSheet.create({ field: { gap: 6 } });
