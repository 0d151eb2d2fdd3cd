import { ActivityIndicator, StyleSheet } from 'react-native';

import { CORNER, SIZE, SPACE, type ColorName } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

import { Icon, type IconName } from './icon';
import { Text } from './text';
import { Touchable } from './touchable';

type Kind = 'main' | 'outline' | 'plain' | 'quiet' | 'danger';

const LOOKS: Record<Kind, { ink: ColorName; fill?: ColorName; border?: ColorName }> = {
  main: { ink: 'onMain', fill: 'main' },
  outline: { ink: 'text', fill: 'card', border: 'strongOutline' },
  plain: { ink: 'link' },
  quiet: { ink: 'quiet' },
  danger: { ink: 'danger', fill: 'dangerWash' },
};

interface Props {
  label: string;
  /** A fuller label for screen readers, where several buttons share their words. */
  spokenLabel?: string;
  onPress(): unknown;
  kind?: Kind;
  /** "block" fills the width, "pill" hugs its words, and "round" shows only the icon. */
  shape?: 'block' | 'pill' | 'round';
  icon?: IconName;
  disabled?: boolean;
  busy?: boolean;
  repeats?: boolean;
}

export function Button({
  label,
  spokenLabel,
  onPress,
  kind = 'main',
  shape = 'block',
  icon,
  disabled,
  busy,
  repeats,
}: Props) {
  const colors = useColors();
  const { ink, fill, border } = LOOKS[kind];
  const paint = {
    backgroundColor: fill && colors[fill],
    borderColor: border ? colors[border] : 'transparent',
  };
  return (
    <Touchable
      label={spokenLabel ?? label}
      onPress={onPress}
      repeats={repeats}
      disabled={disabled || busy}
      aria-busy={busy}
      style={[styles.button, styles[shape], !fill && shape === 'pill' && styles.bare, paint]}
      pressedStyle={kind === 'main' ? { backgroundColor: colors.mainPressed } : undefined}
    >
      {busy && <ActivityIndicator aria-hidden size="small" color={colors[ink]} />}
      {!busy && icon && <Icon name={icon} size={shape === 'round' ? 20 : 18} color={ink} />}
      {shape !== 'round' && (
        <Text variant={shape === 'pill' ? 'label' : 'strong'} color={ink} centered>
          {label}
        </Text>
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: SPACE.sm,
    borderWidth: 1,
  },
  block: {
    minHeight: 48,
    borderRadius: CORNER.card,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
  },
  pill: {
    maxWidth: '100%',
    borderRadius: CORNER.round,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.xs,
  },
  bare: { paddingHorizontal: 0 },
  round: { width: SIZE.target, height: SIZE.target, borderRadius: CORNER.round },
});
