import { StyleSheet } from 'react-native';

import { CORNER, SPACE } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

import { Stack } from './stack';
import { Text } from './text';
import { Touchable } from './touchable';

export interface Choice<Value> {
  value: Value;
  label: string;
}

interface Props<Value> {
  /** Names the group for screen readers. */
  label: string;
  choices: readonly Choice<Value>[];
  value: Value | undefined;
  onChange(value: Value): unknown;
}

export function ChoiceChips<Value>({ label, choices, value, onChange }: Props<Value>) {
  const colors = useColors();
  const chosenPaint = { backgroundColor: colors.main, borderColor: colors.main };
  const idlePaint = { backgroundColor: colors.card, borderColor: colors.strongOutline };
  return (
    <Stack row wrap gap="sm" role="radiogroup" aria-label={label}>
      {choices.map((choice) => {
        const chosen = choice.value === value;
        return (
          <Touchable
            key={String(choice.value)}
            role="radio"
            aria-checked={chosen}
            label={choice.label}
            onPress={() => onChange(choice.value)}
            style={[styles.chip, chosen ? chosenPaint : idlePaint]}
          >
            <Text variant="label" color={chosen ? 'onMain' : 'text'} numberOfLines={2} centered>
              {choice.label}
            </Text>
          </Touchable>
        );
      })}
    </Stack>
  );
}

const styles = StyleSheet.create({
  chip: {
    maxWidth: '100%',
    justifyContent: 'center',
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.xs,
    borderRadius: CORNER.round,
    borderWidth: 1,
  },
});
