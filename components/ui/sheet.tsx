import { useEffect, useRef, type ReactNode } from 'react';
import { Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SIZE, SPACE } from '@/constants/theme';
import { countOpenSheet } from '@/hooks/feedback';
import { useCloseOnLeaving } from '@/hooks/ui/use-close-on-leaving';
import { useColors } from '@/hooks/ui/use-colors';
import { FieldScroller } from '@/hooks/ui/use-error-in-view';

import { Button } from './button';
import { isSecondTap } from './double-tap';
import { AboveKeyboard } from './keyboard';
import { CONTENT_PADDING } from './screen';
import { Stack } from './stack';
import { SwipeDown } from './swipe-down';
import { Pinned, Text } from './text';
import { ToastsOverSheet } from './toasts';

interface Props {
  title: string;
  onClose(): void;
  children: ReactNode;
}

/** A panel over the screen, open while it is rendered. iOS shows only one at a time. */
export function Sheet({ title, onClose, children }: Props) {
  const colors = useColors();
  const insets = useSafeAreaInsets();
  const scroller = useRef<ScrollView>(null);
  useEffect(countOpenSheet, []);
  useCloseOnLeaving(onClose);
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={title}
      onRequestClose={onClose}
    >
      <AboveKeyboard>
        <View
          style={[
            styles.scrim,
            { backgroundColor: colors.scrim, paddingTop: insets.top + SPACE.lg },
          ]}
        >
          <ToastsOverSheet />
          <View
            onAccessibilityEscape={onClose}
            style={[
              styles.panel,
              {
                backgroundColor: colors.page,
                borderColor: colors.outline,
                paddingBottom: insets.bottom,
              },
            ]}
          >
            <SwipeDown onSwipe={onClose}>
              <Stack row gap="sm" justify="space-between" style={styles.header}>
                <Pinned>
                  <Text variant="heading" level={2} numberOfLines={3}>
                    {title}
                  </Text>
                </Pinned>
                <Button label="Close" icon="close" kind="quiet" shape="round" onPress={onClose} />
              </Stack>
            </SwipeDown>
            <ScrollView
              ref={scroller}
              tabIndex={0}
              keyboardShouldPersistTaps="handled"
              contentContainerStyle={styles.content}
            >
              <FieldScroller value={scroller}>{children}</FieldScroller>
            </ScrollView>
          </View>
          <Pressable
            aria-hidden
            tabIndex={-1}
            onPress={(event) => isSecondTap(event) || onClose()}
            style={StyleSheet.absoluteFill}
          />
        </View>
      </AboveKeyboard>
    </Modal>
  );
}

const styles = StyleSheet.create({
  scrim: { flex: 1, justifyContent: 'flex-end', alignItems: 'center' },
  panel: {
    zIndex: 1,
    flexShrink: 1,
    width: '100%',
    maxWidth: SIZE.column,
    borderTopWidth: 1,
    borderTopLeftRadius: SPACE.lg,
    borderTopRightRadius: SPACE.lg,
  },
  header: { paddingLeft: SIZE.gutter, paddingRight: SPACE.snug, paddingTop: SPACE.snug },
  content: { ...CONTENT_PADDING, gap: SPACE.md },
});
