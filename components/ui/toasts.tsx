import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import Toast, { type ToastConfig, type ToastConfigParams } from 'react-native-toast-message';
import { createStore, useStore } from 'zustand';

import { CORNER, SHADOW, SIZE, SPACE, TEXT_SCALE, TONES } from '@/constants/theme';
import { openSheetsStore } from '@/hooks/feedback';
import { useColors } from '@/hooks/ui/use-colors';
import { toastClearanceStore } from '@/hooks/ui/use-toast-clearance';

import { Icon } from './icon';
import { AboveKeyboard } from './keyboard';
import { Stack } from './stack';
import { Text } from './text';

type Shown = Pick<ToastConfigParams<unknown>, 'type' | 'text1'>;

const toastStore = createStore<{ shown: Shown | null }>(() => ({ shown: null }));

function ToastCard({ type, text1 }: Shown) {
  const colors = useColors();
  const failed = type === 'error';
  const { ink, wash } = TONES[failed ? 'danger' : 'progress'];
  const paint = { backgroundColor: colors[wash], borderColor: colors[ink] };
  return (
    <View style={styles.column}>
      <Stack row gap="sm" style={[styles.toast, SHADOW, paint]}>
        <Icon name={failed ? 'alert-circle' : 'checkmark-circle'} color={ink} />
        <Text variant="label" role="alert" maxFontSizeMultiplier={TEXT_SCALE.pinned}>
          {text1}
        </Text>
      </Stack>
    </View>
  );
}

function VisibleToast({ type, text1 }: Shown) {
  const underSheet = useStore(openSheetsStore, (count) => count > 0);
  useEffect(() => {
    toastStore.setState({ shown: { type, text1 } });
    return () => toastStore.setState({ shown: null });
  }, [type, text1]);
  return !underSheet && <ToastCard type={type} text1={text1} />;
}

// The library keeps a hidden toast mounted, where a screen reader would still find it.
const whileVisible = (toast: ToastConfigParams<unknown>) =>
  toast.isVisible && <VisibleToast {...toast} />;

const config: ToastConfig = { success: whileVisible, error: whileVisible };

export function Toasts() {
  const marginBottom = useStore(toastClearanceStore);
  const idle = useStore(toastStore, ({ shown }) => !shown);
  return (
    <View style={[styles.layer, idle && styles.behind]}>
      <AboveKeyboard>
        <View style={[styles.room, { marginBottom }]}>
          <Toast
            config={config}
            position="bottom"
            bottomOffset={0}
            avoidKeyboard={false}
            swipeable={false}
          />
        </View>
      </AboveKeyboard>
    </View>
  );
}

/** A modal covers the app's toast, and a second `Toast` would take its message along on closing. */
export function ToastsOverSheet() {
  const shown = useStore(toastStore, (state) => state.shown);
  return shown && <ToastCard {...shown} />;
}

const styles = StyleSheet.create({
  layer: { ...StyleSheet.absoluteFillObject, pointerEvents: 'none' },
  // Left on top, even an empty layer keeps contrast checkers from seeing the screen.
  behind: { zIndex: -1 },
  room: { flex: 1, overflow: 'hidden' },
  column: {
    alignSelf: 'center',
    width: '100%',
    maxWidth: SIZE.column,
    paddingHorizontal: SIZE.gutter,
    paddingBottom: SPACE.snug,
    alignItems: 'center',
    pointerEvents: 'none',
  },
  toast: {
    maxWidth: '100%',
    borderWidth: 1,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.snug,
    borderRadius: CORNER.card,
  },
});
