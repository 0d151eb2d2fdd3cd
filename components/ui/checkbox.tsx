import { StyleSheet, View } from 'react-native';

import { CORNER } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

import { Icon } from './icon';
import { Touchable } from './touchable';

interface Props {
  label: string;
  checked: boolean;
  onChange(checked: boolean): unknown;
  disabled?: boolean;
}

/** The box alone, so that the words beside it can lead somewhere else. */
export function Checkbox({ label, checked, onChange, disabled }: Props) {
  const colors = useColors();
  const paint = checked
    ? { backgroundColor: colors.progress, borderColor: colors.progress }
    : { borderColor: colors.idle };
  return (
    <Touchable
      role="checkbox"
      aria-checked={checked}
      label={label}
      disabled={disabled}
      onPress={() => onChange(!checked)}
      style={styles.centered}
    >
      <View style={[styles.box, styles.centered, paint]}>
        {checked && <Icon name="checkmark" size={18} color="onMain" />}
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  centered: { alignItems: 'center', justifyContent: 'center' },
  box: { width: 26, height: 26, borderRadius: CORNER.round, borderWidth: 2 },
});
