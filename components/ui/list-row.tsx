import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { CORNER, SIZE, SPACE, type Tone } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';

import { Icon, RowIcon, type IconName } from './icon';
import { Stack } from './stack';
import { Text } from './text';
import { Touchable } from './touchable';

interface Props {
  title: string;
  detail?: string;
  /** Cuts the title and detail to this many lines each. */
  lines?: number;
  icon?: IconName;
  tone?: Tone;
  /** Shown at the end. Nothing that can be tapped, when the row itself can. */
  trailing?: ReactNode;
  /** Makes the row a switch in this state, which `onPress` flips. */
  switchedOn?: boolean;
  onPress?(): unknown;
}

export function ListRow({
  title,
  detail,
  lines,
  icon,
  tone,
  trailing,
  switchedOn,
  onPress,
}: Props) {
  const isSwitch = switchedOn !== undefined;
  const content = (
    <>
      {icon && <RowIcon name={icon} tone={tone} />}
      <Stack fill>
        <Text variant="strong" color={tone === 'danger' ? 'danger' : 'text'} numberOfLines={lines}>
          {title}
        </Text>
        {!!detail && (
          <Text variant="note" color="quiet" numberOfLines={lines}>
            {detail}
          </Text>
        )}
      </Stack>
      {trailing}
    </>
  );
  if (!onPress) return <View style={styles.row}>{content}</View>;
  return (
    <Touchable
      label={detail ? `${title}, ${detail}` : title}
      role={isSwitch ? 'switch' : 'button'}
      aria-checked={switchedOn}
      onPress={onPress}
      style={styles.row}
    >
      {content}
      {isSwitch ? (
        <SwitchMark on={switchedOn} />
      ) : (
        <Icon name="chevron-forward" size={18} color="quiet" />
      )}
    </Touchable>
  );
}

function SwitchMark({ on }: { on: boolean }) {
  const colors = useColors();
  return (
    <View
      style={[
        styles.track,
        on && styles.trackOn,
        { backgroundColor: on ? colors.progress : colors.idle },
      ]}
    >
      <View style={[styles.thumb, { backgroundColor: colors.card }]} />
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.snug,
    minHeight: SIZE.row,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.snug,
  },
  track: { width: 46, padding: 3, borderRadius: CORNER.round },
  trackOn: { alignItems: 'flex-end' },
  thumb: { width: 22, height: 22, borderRadius: CORNER.round },
});
