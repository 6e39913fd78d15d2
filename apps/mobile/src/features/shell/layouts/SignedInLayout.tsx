import { Redirect, Stack, useUnstableGlobalHref } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { CacheProvider, useOnline, useSession } from '../../../api';
import { loadAllScreens } from '../../../platform/screen-code';
import { OnTop, useIsWide } from '../../../ui';
import { UnlockButton } from '../../card/cards';
import { BiometricGate } from '../../identity/biometrics';
import { AskAgainSheet } from '../../identity/factor-check';
import { LateRefusals, useUnansweredWatcher } from '../../ledger/movements';
import { useActivityPolling } from '../../notifications/activity';
import { useNumberStyleForAlerts, usePushRegistration } from '../../notifications/alerts';
import { AlertBanners, UnlockButtonContext, usePushTaps } from '../../notifications/inbox';
import { Coverable } from './Coverable';
import { SideRail } from './navigation-bars';
import { OfflinePrefetch } from './OfflinePrefetch';
import { forgetWantedPath, rememberWantedPath } from './wanted-path';

/** Long enough for the first screen to have had the network to itself. */
const PRELOAD_AFTER_MS = 1_000;

/** In a browser this only stops the stack hiding covered screens, which `Coverable` does better. */
const PRESENTATION = Platform.OS === 'web' ? 'transparentModal' : 'card';

/** Guards every route beneath it. Nothing inside outlives its user. */
export function SignedInLayout(): ReactNode {
  const userId = useSession((state) => state.session?.userId);

  if (userId === undefined) return <ToWelcome />;
  return (
    <CacheProvider key={userId} userId={userId}>
      <BiometricGate>
        <OfflinePrefetch />
        <UnlockButtonContext value={UnlockButton}>
          <OnTop sheet={<AskAgainSheet />}>
            <SignedInStack />
          </OnTop>
        </UnlockButtonContext>
      </BiometricGate>
    </CacheProvider>
  );
}

function ToWelcome(): ReactNode {
  const [path] = useState(useUnstableGlobalHref());
  useEffect(() => rememberWantedPath(path), [path]);
  return <Redirect href="/welcome" />;
}

function SignedInStack(): ReactNode {
  const wide = useIsWide();
  useActivityPolling();
  useUnansweredWatcher();
  usePushRegistration();
  useNumberStyleForAlerts();
  usePushTaps();
  useScreenPreload();
  useEffect(forgetWantedPath, []);

  return (
    <View style={styles.frame}>
      {wide && <SideRail />}
      <View style={styles.screens}>
        <Stack
          screenOptions={{ headerShown: false, presentation: PRESENTATION }}
          screenLayout={({ children }) => <Coverable>{children}</Coverable>}
        />
        <AlertBanners>
          <LateRefusals />
        </AlertBanners>
      </View>
    </View>
  );
}

function useScreenPreload(): void {
  const online = useOnline();
  useEffect(() => {
    if (!online) return undefined;
    const timer = setTimeout(() => void loadAllScreens(), PRELOAD_AFTER_MS);
    return () => clearTimeout(timer);
  }, [online]);
}

const styles = StyleSheet.create({
  frame: { flex: 1, flexDirection: 'row' },
  screens: { flex: 1 },
});
