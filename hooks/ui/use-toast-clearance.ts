import { NavigationContext } from '@react-navigation/native';
import { use, useEffect } from 'react';
import { createStore } from 'zustand';

/** The height of what is pinned to the bottom of the screen in front. Toasts stand above it. */
export const toastClearanceStore = createStore(() => 0);

export function useToastClearance(height: number | undefined): void {
  const navigation = use(NavigationContext);
  useEffect(() => {
    if (height === undefined) return;
    const report = () => toastClearanceStore.setState(height);
    if (navigation?.isFocused() !== false) report();
    return navigation?.addListener('focus', report);
  }, [navigation, height]);
}
