import { useState, type Ref } from 'react';
import { StyleSheet, TextInput, View, type TextInputProps } from 'react-native';

import { FONT, SPACE, TEXT_SCALE } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';
import { useTextScale } from '@/hooks/ui/use-text-scale';

import { Field, useInputBox, type FieldProps } from './field';
import { Text } from './text';

export interface TextFieldProps extends FieldProps, TextInputProps {
  /** Stands before what is typed, as a currency's sign does. */
  sign?: string;
  ref?: Ref<TextInput>;
}

const SIGN_LETTER_WIDTH = 12;

/** Never give it `maxLength`, which cuts pasted text in silence. Show an error instead. */
export function TextField({
  label,
  hint,
  error,
  sign,
  style,
  onFocus,
  onBlur,
  ...input
}: TextFieldProps) {
  const colors = useColors();
  const [focused, setFocused] = useState(false);
  const box = useInputBox(error, focused);
  const signWidth = (sign?.length ?? 0) * SIGN_LETTER_WIDTH * useTextScale();
  return (
    <Field label={label} hint={hint} error={error}>
      <View>
        <TextInput
          aria-label={label}
          aria-invalid={!!error}
          accessibilityHint={error ?? hint}
          placeholderTextColor={colors.idle}
          maxFontSizeMultiplier={TEXT_SCALE.most}
          {...input}
          onFocus={(event) => {
            setFocused(true);
            onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            onBlur?.(event);
          }}
          style={[
            box,
            styles.text,
            input.multiline && styles.multiline,
            !!sign && { paddingLeft: SPACE.md + signWidth + SPACE.xs },
            { color: colors.text },
            style,
          ]}
        />
        {!!sign && (
          <View style={styles.sign}>
            <Text variant="subheading" color="quiet">
              {sign}
            </Text>
          </View>
        )}
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  // Safari zooms in on a field whose text is under 16.
  text: { fontFamily: FONT.regular, fontSize: 16 },
  sign: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    left: SPACE.md,
    justifyContent: 'center',
    pointerEvents: 'none',
  },
  multiline: { minHeight: 96, maxHeight: 260, lineHeight: 23, textAlignVertical: 'top' },
});
