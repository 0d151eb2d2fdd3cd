import { AccessibilityInfo } from 'react-native';
import { createStore, useStore } from 'zustand';

export const reducedMotionStore = createStore<boolean>((set) => {
  const follow = (reduced: boolean) => set(reduced, true);
  void AccessibilityInfo.isReduceMotionEnabled().then(follow);
  AccessibilityInfo.addEventListener('reduceMotionChanged', follow);
  // Nothing moves until the system has answered.
  return true;
});

export const useReducedMotion = (): boolean => useStore(reducedMotionStore);
