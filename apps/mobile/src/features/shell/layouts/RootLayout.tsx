import { DarkTheme, DefaultTheme, Slot, SplashScreen, ThemeProvider } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { type ReactNode, useEffect } from 'react';

import {
  keepSendingSignOuts,
  restoreSession,
  useConnectionWatcher,
  useSession,
} from '../../../api';
import { useFontsReady } from '../../../platform/fonts';
import { loadFirstScreens } from '../../../platform/screen-code';
import { restoreAppearance, restoreBrandName, useColors, useIsDark } from '../../../ui';
import { useErrorReports } from '../../operations/error-reports';

void SplashScreen.preventAutoHideAsync();

export function RootLayout(): ReactNode {
  const restored = useSession((state) => state.restored);
  const ready = useFontsReady() && restored;
  const isDark = useIsDark();
  const base = isDark ? DarkTheme : DefaultTheme;
  const { background } = useColors();
  useConnectionWatcher();
  useErrorReports();
  useEffect(keepSendingSignOuts, []);

  useEffect(() => {
    void Promise.all([loadFirstScreens(), restoreAppearance(), restoreBrandName()]).then(
      restoreSession,
    );
  }, []);

  useEffect(() => {
    if (ready) void SplashScreen.hideAsync();
  }, [ready]);

  return (
    <ThemeProvider value={{ ...base, colors: { ...base.colors, background } }}>
      <StatusBar style={isDark ? 'light' : 'dark'} />
      {ready && <Slot />}
    </ThemeProvider>
  );
}
