import { useState, type Ref } from 'react';
import { StyleSheet, TextInput } from 'react-native';

import { Button } from '@/components/ui/button';
import { useInputBox } from '@/components/ui/field';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { FONT, SIZE, SPACE } from '@/constants/theme';
import { lengthProblem } from '@/core/coach/message-length';
import { useColors } from '@/hooks/ui/use-colors';

import { enterKeyProps } from './enter-key';

interface Props {
  value: string;
  onChange(text: string): void;
  onSend(): unknown;
  /** A reply is on its way: the button stops it. */
  busy?: boolean;
  onStop?(): unknown;
  /** Nothing can be sent just now. The user can still type. */
  disabled?: boolean;
  /** Also the placeholder. */
  label?: string;
  ref?: Ref<TextInput>;
}

export function Composer({
  value,
  onChange,
  onSend,
  busy,
  onStop,
  disabled,
  label = 'Message your coach',
  ref,
}: Props) {
  const colors = useColors();
  const [focused, setFocused] = useState(false);
  const problem = lengthProblem(value);
  const { borderColor, backgroundColor } = useInputBox(problem, focused);
  const canSend = !disabled && !busy && !problem && value.trim() !== '';

  return (
    <Stack gap="xs">
      {!!problem && (
        <Text variant="note" color="danger" role="alert">
          {problem}
        </Text>
      )}
      <Stack row align="flex-end" style={[styles.box, { borderColor, backgroundColor }]}>
        <TextInput
          multiline
          ref={ref}
          value={value}
          onChangeText={onChange}
          onFocus={() => setFocused(true)}
          onBlur={() => setFocused(false)}
          aria-label={label}
          aria-invalid={!!problem}
          placeholder={label}
          placeholderTextColor={colors.idle}
          maxFontSizeMultiplier={1.6}
          style={[styles.input, { color: colors.text }]}
          {...enterKeyProps(() => canSend && onSend())}
        />
        {busy && onStop ? (
          <Button label="Stop" icon="stop" shape="round" onPress={onStop} />
        ) : (
          <Button label="Send" icon="arrow-up" shape="round" disabled={!canSend} onPress={onSend} />
        )}
      </Stack>
    </Stack>
  );
}

const styles = StyleSheet.create({
  box: { padding: SPACE.xs, borderWidth: 1, borderRadius: SIZE.target / 2 + SPACE.xs },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: SIZE.target,
    maxHeight: 132,
    paddingHorizontal: SPACE.snug,
    paddingVertical: 11,
    fontFamily: FONT.regular,
    fontSize: 16,
    lineHeight: 22,
    // The box around the field shows the focus.
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
});
