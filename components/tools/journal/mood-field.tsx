import { useController, type Control } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { Field } from '@/components/ui/field';
import { Icon } from '@/components/ui/icon';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { Touchable } from '@/components/ui/touchable';
import { CORNER, SPACE } from '@/constants/theme';
import type { TypedEntry } from '@/core/records/journal';
import { useColors } from '@/hooks/ui/use-colors';
import { useTextScale } from '@/hooks/ui/use-text-scale';

/** Moods 1 to 5. */
export const MOODS = [
  { label: 'Rough', icon: 'thunderstorm-outline', tone: 'streak' },
  { label: 'Low', icon: 'rainy-outline', tone: 'streak' },
  { label: 'Steady', icon: 'cloud-outline', tone: 'neutral' },
  { label: 'Good', icon: 'partly-sunny-outline', tone: 'progress' },
  { label: 'Great', icon: 'sunny-outline', tone: 'progress' },
] as const;

const NARROWEST_TILE = 48;

export function MoodField({ control }: { control: Control<TypedEntry, unknown, TypedEntry> }) {
  const { field, fieldState } = useController({ control, name: 'mood' });
  const colors = useColors();
  const flexBasis = NARROWEST_TILE * useTextScale();
  return (
    <Field label="Mood" error={fieldState.error?.message}>
      <Stack row wrap gap="xs" role="radiogroup" aria-label="Mood">
        {MOODS.map(({ label, icon }, at) => {
          const chosen = field.value === at + 1;
          const ink = chosen ? 'onMain' : 'text';
          const paint = {
            backgroundColor: chosen ? colors.main : colors.card,
            borderColor: chosen ? colors.main : colors.strongOutline,
          };
          return (
            <Touchable
              key={label}
              role="radio"
              aria-checked={chosen}
              label={`${label}, ${at + 1} of ${MOODS.length}`}
              onPress={() => field.onChange(at + 1)}
              style={[styles.tile, paint, { flexBasis }]}
            >
              <Icon name={icon} size={22} color={ink} />
              <Text variant="caption" color={ink}>
                {label}
              </Text>
            </Touchable>
          );
        })}
      </Stack>
    </Field>
  );
}

const styles = StyleSheet.create({
  tile: {
    flexGrow: 1,
    alignItems: 'center',
    gap: SPACE.hair,
    paddingVertical: SPACE.sm,
    borderRadius: CORNER.tile,
    borderWidth: 1,
  },
});
