import { useIsFocused } from 'expo-router';
import type { ReactNode } from 'react';
import { Platform, StyleSheet, View, type ViewStyle } from 'react-native';

import { Entrance } from '../../../ui';

/** Around each route. In a browser, takes one that another covers out of sight and of the keyboard's reach. */
export function Coverable({ children }: { children: ReactNode }): ReactNode {
  const covered = !useIsFocused() && Platform.OS === 'web';
  return (
    <View style={[styles.page, covered && styles.covered]}>
      <Entrance>{children}</Entrance>
    </View>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1 },
  // Under `display: none` a list's rows measure zero, so it mounts many more and loses its place.
  covered: { contentVisibility: 'hidden' } as ViewStyle,
});
