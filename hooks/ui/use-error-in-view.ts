import { createContext, useContext, useEffect, useRef, type RefObject } from 'react';
import type { ScrollView, View } from 'react-native';

import { SPACE } from '@/constants/theme';

/** React Native's types leave out the method that gives a scroll view's content. */
type Scroller = RefObject<(ScrollView & { getInnerViewRef?(): View }) | null>;

/** The screen or sheet that a field stands in. */
export const FieldScroller = createContext<Scroller>({ current: null });

const inError = new Map<RefObject<View | null>, Scroller>();

/** A ref for a field's view, by which `scrollToError` finds it. */
export function useErrorInView(hasError: boolean) {
  const scroller = useContext(FieldScroller);
  const field = useRef<View>(null);
  useEffect(() => {
    if (hasError) inError.set(field, scroller);
    return () => void inError.delete(field);
  }, [hasError, scroller]);
  return field;
}

/** Scrolls to the first error of the form in front, which is the last to have shown one. */
export function scrollToError(): void {
  const front = [...inError.values()].at(-1);
  const content = front?.current?.getInnerViewRef?.();
  let top = Infinity;
  for (const [field, scroller] of inError) {
    if (!content || scroller !== front) continue;
    field.current?.measureLayout(content, (_x, y) => {
      top = Math.min(top, y);
      scroller.current?.scrollTo({ y: Math.max(0, top - SPACE.md), animated: false });
    });
  }
}
