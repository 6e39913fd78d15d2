import { createContext, type ReactNode, useContext } from 'react';
import { StyleSheet, View } from 'react-native';

const HiddenContext = createContext(false);

/** Takes screens out of sight and reach, and keeps what was typed in them. */
export function Hideable({
  hidden,
  children,
}: {
  hidden: boolean;
  children: ReactNode;
}): ReactNode {
  return (
    <HiddenContext value={hidden}>
      <View style={hidden ? styles.hidden : styles.shown}>{children}</View>
    </HiddenContext>
  );
}

/** For a modal, which has a window of its own and so must hide itself. */
export function useHidden(): boolean {
  return useContext(HiddenContext);
}

const styles = StyleSheet.create({ shown: { flex: 1 }, hidden: { display: 'none' } });
