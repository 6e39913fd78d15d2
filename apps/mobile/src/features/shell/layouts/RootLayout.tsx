import { DarkTheme, DefaultTheme, Slot, SplashScreen, ThemeProvider } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { type ReactNode, useEffect } from 'react';

import {
  keepSendingSignOuts,
  restoreSession,
  useConnectionWatcher,
  useOnline,
  useSession,
} from '../../../api';
import { useFontsReady } from '../../../platform/fonts';
import { restoreAppearance, restoreBrandName, useColors, useIsDark } from '../../../ui';
import { loadChart } from '../../exchange/rates';
import { useErrorReports } from '../../operations/error-reports';
import { loadLaterScreens } from '../screens';

/** Long enough for the first screen to have had the network to itself. */
const PRELOAD_AFTER_MS = 1_000;

void SplashScreen.preventAutoHideAsync();

export function RootLayout(): ReactNode {
  const restored = useSession((state) => state.restored);
  const ready = useFontsReady() && restored;
  const isDark = useIsDark();
  const base = isDark ? DarkTheme : DefaultTheme;
  const { background } = useColors();
  useConnectionWatcher();
  useErrorReports();
  useScreenPreload();
  useEffect(keepSendingSignOuts, []);

  useEffect(() => {
    void Promise.all([restoreAppearance(), restoreBrandName()]).then(restoreSession);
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

function useScreenPreload(): void {
  const online = useOnline();
  useEffect(() => {
    if (!online) return undefined;
    const timer = setTimeout(() => {
      loadLaterScreens();
      loadChart();
    }, PRELOAD_AFTER_MS);
    return () => clearTimeout(timer);
  }, [online]);
}
