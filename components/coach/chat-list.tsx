import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View, type NativeScrollEvent } from 'react-native';

import { Button } from '@/components/ui/button';
import { CORNER, SHADOW, SIZE, SPACE } from '@/constants/theme';

/** Within this distance of the end, the list follows what is added. */
const NEAR_END = 32;

/** After a jump the list shifts as its rows are measured, which is not the user scrolling up. */
const SETTLING_MS = 500;

const FROM_THE_BOTTOM = { startRenderingFromBottom: true };

interface Props<Row> {
  rows: readonly Row[];
  renderRow(row: Row): ReactElement;
  /** When this changes, the list goes to its end: pass the id of the user's newest message. */
  jumpKey?: string;
  onReachStart?(): void;
}

/** Stays at its end as text arrives or the keyboard opens, unless the user has scrolled up. */
export function ChatList<Row extends { id: string; kind?: string }>({
  rows,
  renderRow,
  jumpKey,
  onReachStart,
}: Props<Row>) {
  const list = useRef<FlashListRef<Row>>(null);
  const following = useRef(true);
  const jumpedAt = useRef(0);
  const last = useRef({ offset: 0, height: 0 });
  const [away, setAway] = useState(false);

  function jumpToEnd() {
    following.current = true;
    list.current?.getNativeScrollRef()?.scrollToEnd({ animated: false });
  }

  function keepUp() {
    if (following.current) jumpToEnd();
  }

  useEffect(() => {
    jumpedAt.current = performance.now();
    jumpToEnd();
  }, [jumpKey]);

  function track({ contentOffset, contentSize, layoutMeasurement }: NativeScrollEvent) {
    const now = { offset: contentOffset.y, height: contentSize.height };
    // Rows that shrink move the list too, by no more than they shrank.
    const shrunkBy = Math.max(0, last.current.height - now.height);
    const scrolledUp = last.current.offset - now.offset > shrunkBy;
    if (now.height - now.offset - layoutMeasurement.height < NEAR_END) following.current = true;
    else if (performance.now() - jumpedAt.current < SETTLING_MS) jumpToEnd();
    else if (scrolledUp) following.current = false;
    last.current = now;
    setAway(!following.current);
  }

  return (
    <View style={styles.fill} onLayout={keepUp}>
      <FlashList
        ref={list}
        testID="thread"
        tabIndex={0}
        data={rows}
        keyExtractor={(row) => row.id}
        getItemType={(row) => row.kind}
        renderItem={({ item }) => <View style={styles.row}>{renderRow(item)}</View>}
        maintainVisibleContentPosition={FROM_THE_BOTTOM}
        onContentSizeChange={keepUp}
        onScroll={(event) => track(event.nativeEvent)}
        onStartReached={onReachStart}
        keyboardDismissMode="interactive"
        keyboardShouldPersistTaps="handled"
      />
      {away && (
        <View style={[styles.jump, SHADOW]}>
          <Button
            label="Jump to the latest message"
            icon="arrow-down"
            kind="outline"
            shape="round"
            onPress={jumpToEnd}
          />
        </View>
      )}
    </View>
  );
}

export const CHAT_ROW = { paddingHorizontal: SIZE.gutter, paddingVertical: 6 } as const;

const styles = StyleSheet.create({
  fill: { flex: 1 },
  row: CHAT_ROW,
  jump: { position: 'absolute', right: SIZE.gutter, bottom: SPACE.sm, borderRadius: CORNER.round },
});
