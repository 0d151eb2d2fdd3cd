import { DefaultTheme, ThemeProvider } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import type { ReactNode } from 'react';
import { useColorScheme } from 'react-native';

import { PALETTES } from '@/constants/theme';
import { PaletteContext } from '@/hooks/ui/use-colors';

/** Follows the system's light or dark setting, for the app's parts and the navigators alike. */
export function AppTheme({ children }: { children: ReactNode }) {
  const dark = useColorScheme() === 'dark';
  const palette = dark ? PALETTES.dark : PALETTES.light;
  const colors = {
    primary: palette.main,
    background: palette.page,
    card: palette.card,
    text: palette.text,
    border: palette.outline,
    notification: palette.danger,
  };
  return (
    <PaletteContext value={palette}>
      <ThemeProvider value={{ ...DefaultTheme, dark, colors }}>{children}</ThemeProvider>
      <StatusBar style="auto" />
    </PaletteContext>
  );
}
