import { useEffect, useRef, useState, type ComponentRef, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SIZE, SPACE } from '@/constants/theme';
import { useColors } from '@/hooks/ui/use-colors';
import { FieldScroller } from '@/hooks/ui/use-error-in-view';
import { useToastClearance } from '@/hooks/ui/use-toast-clearance';

import { AboveKeyboard, KeyboardAwareScrollView, KeyboardStickyView } from './keyboard';
import { Pinned } from './text';

interface Props {
  /** A `TabHeader`, an `InnerHeader` or a `StepHeader`. It stays put while the content scrolls. */
  header?: ReactNode;
  /** Pinned to the bottom, above the keyboard. */
  footer?: ReactNode;
  /** The tab bar already clears the home indicator. */
  inTabs?: boolean;
  /** The content is a list that scrolls by itself; give it `CONTENT_PADDING`. */
  ownScroll?: boolean;
  /** It covers another screen, which stays the page's main landmark. */
  inDialog?: boolean;
  /** The content goes there whenever this is a new object. */
  scrollTo?: { y: number };
  children: ReactNode;
}

export const CONTENT_PADDING = {
  paddingHorizontal: SIZE.gutter,
  paddingTop: SPACE.sm,
  paddingBottom: SPACE.lg,
} as const;

// Room under the caret for the rest of its field and the field's error.
const FIELD_CLEARANCE = 48;

export function Screen({ header, footer, inTabs, ownScroll, inDialog, scrollTo, children }: Props) {
  const insets = useSafeAreaInsets();
  const colors = useColors();
  const page = { backgroundColor: colors.page };
  const scroller = useRef<ComponentRef<typeof KeyboardAwareScrollView>>(null);
  const [measuredFooter, setMeasuredFooter] = useState(0);
  const footerHeight = footer ? measuredFooter : 0;
  const bottomInset = inTabs ? 0 : insets.bottom;
  const safeArea = { paddingTop: insets.top, paddingBottom: bottomInset };

  useToastClearance(
    inDialog ? undefined : footerHeight + insets.bottom + (inTabs ? SIZE.tabBar : 0),
  );
  useEffect(() => {
    if (scrollTo) scroller.current?.scrollTo({ ...scrollTo, animated: false });
  }, [scrollTo]);

  const role = inDialog ? undefined : 'main';
  const foot = footer && (
    <View
      onLayout={(event) => setMeasuredFooter(event.nativeEvent.layout.height)}
      style={[styles.footer, page, { borderColor: colors.outline }]}
    >
      <Pinned>{footer}</Pinned>
    </View>
  );

  if (ownScroll) {
    return (
      <View style={[styles.fill, page]}>
        <AboveKeyboard>
          <View role={role} style={[styles.column, safeArea]}>
            <Pinned>{header}</Pinned>
            <View style={styles.fill}>{children}</View>
            {foot}
          </View>
        </AboveKeyboard>
      </View>
    );
  }
  return (
    <View style={[styles.fill, page]}>
      <View role={role} style={[styles.column, safeArea]}>
        <Pinned>{header}</Pinned>
        <KeyboardAwareScrollView
          ref={scroller}
          tabIndex={0}
          bottomOffset={footerHeight + FIELD_CLEARANCE}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={styles.content}
        >
          <FieldScroller value={scroller}>{children}</FieldScroller>
        </KeyboardAwareScrollView>
        {foot && <KeyboardStickyView offset={{ opened: bottomInset }}>{foot}</KeyboardStickyView>}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  column: { flex: 1, width: '100%', maxWidth: SIZE.column, alignSelf: 'center' },
  content: { ...CONTENT_PADDING, flexGrow: 1, gap: SPACE.md },
  footer: {
    paddingHorizontal: SIZE.gutter,
    paddingVertical: SPACE.snug,
    gap: SPACE.sm,
    borderTopWidth: StyleSheet.hairlineWidth,
  },
});
