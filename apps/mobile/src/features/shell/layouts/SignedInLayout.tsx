import { Redirect, Stack, useUnstableGlobalHref } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { CacheProvider, useFactorQuestion, useSession } from '../../../api';
import { OnTop, useIsWide } from '../../../ui';
import { UnlockButton } from '../../card/cards';
import { BiometricGate } from '../../identity/biometrics';
import { LateRefusals, useUnansweredWatcher } from '../../ledger/movements';
import { useActivityPolling } from '../../notifications/activity';
import { useNumberStyleForAlerts, usePushRegistration } from '../../notifications/alerts';
import { AlertBanners, UnlockButtonContext, usePushTaps } from '../../notifications/inbox';
import { later } from '../screens';
import { Coverable } from './Coverable';
import { SideRail } from './navigation-bars';
import { OfflinePrefetch } from './OfflinePrefetch';
import { forgetWantedPath, rememberWantedPath } from './wanted-path';

/** In a browser this only stops the stack hiding covered screens, which `Coverable` does better. */
const PRESENTATION = Platform.OS === 'web' ? 'transparentModal' : 'card';

const AskAgainSheet = later('AskAgainSheet');
const LockScreen = later('LockScreen');

/** Guards every route beneath it. Nothing inside outlives its user. */
export function SignedInLayout(): ReactNode {
  const userId = useSession((state) => state.session?.userId);

  if (userId === undefined) return <ToWelcome />;
  return (
    <CacheProvider key={userId} userId={userId}>
      <BiometricGate LockScreen={LockScreen}>
        <OfflinePrefetch />
        <UnlockButtonContext value={UnlockButton}>
          <OnTop sheet={<AskAgain />}>
            <SignedInStack />
          </OnTop>
        </UnlockButtonContext>
      </BiometricGate>
    </CacheProvider>
  );
}

function AskAgain(): ReactNode {
  return useFactorQuestion().question && <AskAgainSheet />;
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

const styles = StyleSheet.create({
  frame: { flex: 1, flexDirection: 'row' },
  screens: { flex: 1 },
});
