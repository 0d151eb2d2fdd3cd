import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_500Medium } from '@expo-google-fonts/inter/500Medium';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import Ionicons from '@expo/vector-icons/Ionicons';
import { loadAsync } from 'expo-font';
import { SplashScreen } from 'expo-router';
import { useEffect } from 'react';
import { createStore, useStore } from 'zustand';

import { useHasProfile } from '@/hooks/profile/use-profile';
import { startBackgroundWork } from '@/services/background-work';
import { launch, launchStore, watchDate, type LaunchState } from '@/services/launch';
import { profileStore } from '@/services/records/profile';
import { storage } from '@/services/storage';

const fontsStore = createStore(() => ({ settled: false }));

/** Call before the first render, so that fonts and storage load while the router sets itself up. */
export function beginLaunch(): void {
  void SplashScreen.preventAutoHideAsync();
  void launch();
  const settle = () => fontsStore.setState({ settled: true });
  const fonts = { Inter_400Regular, Inter_500Medium, Inter_600SemiBold, ...Ionicons.font };
  loadAsync(fonts).then(settle, settle);
}

/** "opening" until both the fonts and the data for Home are there. */
export function useLaunch(): LaunchState {
  const fonts = useStore(fontsStore);
  const launched = useStore(launchStore);
  const hasProfile = useHasProfile();
  const profileFault = useStore(profileStore.state, ({ status, value }) =>
    value === null && (status === 'damaged' || status === 'unreadable') ? status : undefined,
  );
  const stored = launched === 'ready' ? (profileFault ?? launched) : launched;
  const state = fonts.settled ? stored : 'opening';

  useEffect(() => watchDate(), []);

  useEffect(() => {
    if (state !== 'opening') SplashScreen.hide();
  }, [state]);

  useEffect(() => (state === 'ready' ? startBackgroundWork() : undefined), [state]);

  useEffect(() => {
    if (hasProfile) void storage.askToPersist();
  }, [hasProfile]);

  return state;
}
