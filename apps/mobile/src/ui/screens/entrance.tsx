import { IsRestoringProvider, useIsRestoring } from '@tanstack/react-query';
import { createContext, type ReactNode, useContext, useDeferredValue } from 'react';

const EnteredContext = createContext(true);

/**
 * Around a route. It opens with its header alone, which answers the tap, and React then draws the
 * rest without holding up frames or touches. A quick device does both within one frame.
 */
export function Entrance({ children }: { children: ReactNode }): ReactNode {
  const entered = useDeferredValue(true, false);
  // Queries wait for the body. A query redraws only for the fields that have been read, so an
  // answer that came before the body had read any would leave its skeleton up for good.
  const queriesWait = useIsRestoring() || !entered;
  return (
    <IsRestoringProvider value={queriesWait}>
      <EnteredContext value={entered}>{children}</EnteredContext>
    </IsRestoringProvider>
  );
}

export function AfterEntrance({ children }: { children: ReactNode }): ReactNode {
  return useContext(EnteredContext) && children;
}
