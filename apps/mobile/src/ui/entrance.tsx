import { createContext, type ReactNode, useContext, useDeferredValue } from 'react';

const EnteredContext = createContext(true);

/**
 * Around a route. It opens with its header alone, which answers the tap, and React then draws the
 * rest without holding up frames or touches. A quick device does both within one frame.
 */
export function Entrance({ children }: { children: ReactNode }): ReactNode {
  return <EnteredContext value={useDeferredValue(true, false)}>{children}</EnteredContext>;
}

export function AfterEntrance({ children }: { children: ReactNode }): ReactNode {
  return useContext(EnteredContext) && children;
}
