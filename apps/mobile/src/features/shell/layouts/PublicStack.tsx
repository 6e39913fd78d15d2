import { Stack } from 'expo-router';
import type { ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { CacheProvider } from '../../../api';
import { SPACE, themedStyles, useIsWide } from '../../../ui';
import { WelcomeArt } from '../../identity/sign-in';

/** The tallest of these screens, which is Create account. */
const FORM_HEIGHT = 660;

/** For screens that show nothing of an account. A wide window sets them beside the picture. */
export function PublicStack(): ReactNode {
  const styles = useStyles();
  const wide = useIsWide();
  const spareHeight = Math.max(0, useWindowDimensions().height - FORM_HEIGHT);
  return (
    <CacheProvider>
      <View style={styles.frame}>
        {wide && (
          <View style={styles.picture}>
            <WelcomeArt />
          </View>
        )}
        <View style={[styles.screens, wide && [styles.beside, { paddingTop: spareHeight / 2 }]]}>
          <Stack screenOptions={{ headerShown: false }} />
        </View>
      </View>
    </CacheProvider>
  );
}

const useStyles = themedStyles((colors) => ({
  frame: { flex: 1, flexDirection: 'row', backgroundColor: colors.background },
  picture: { flex: 1, padding: SPACE.lg },
  screens: { flex: 1 },
  beside: { maxWidth: 480, marginHorizontal: '6%' },
}));
