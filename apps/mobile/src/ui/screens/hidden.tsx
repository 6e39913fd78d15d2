import { createContext, type PropsWithChildren, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

/** Read by a modal, which has a window of its own and so must hide itself. */
export const Hidden = createContext(false);

/** Takes screens out of sight and reach, and keeps what was typed in them. */
export function Hideable({ hidden, children }: PropsWithChildren<{ hidden: boolean }>): ReactNode {
  return (
    <Hidden value={hidden}>
      <View style={hidden ? styles.hidden : styles.shown}>{children}</View>
    </Hidden>
  );
}

const styles = StyleSheet.create({ shown: { flex: 1 }, hidden: { display: 'none' } });
