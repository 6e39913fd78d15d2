import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { RADIUS, useColors } from '../basics/theme';

/** Sets a flag on its parent's lower corner, ringed so that it stands clear. */
export function Corner({
  overhang,
  children,
}: {
  overhang: number;
  children: ReactNode;
}): ReactNode {
  const backgroundColor = useColors().background;
  return (
    <View style={[styles.ring, { right: -overhang, bottom: -overhang, backgroundColor }]}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  ring: { position: 'absolute', padding: 2, borderRadius: RADIUS.round },
});
