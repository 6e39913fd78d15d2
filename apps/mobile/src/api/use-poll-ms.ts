import { useEffect, useState } from 'react';

/** How often an app that is left open reads what changes with no word from the server. */
export const IDLE_POLL_MS = 120_000;

const EAGER_FOR_MS = 60_000;

/** A `refetchInterval`: `eagerMs` for a minute after mounting or any change of `cue`, then slow. */
export function usePollMs(eagerMs: number, cue?: unknown): number {
  const [isIdle, setIdle] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setIdle(true), EAGER_FOR_MS);
    return () => {
      clearTimeout(timer);
      setIdle(false);
    };
  }, [cue]);
  return isIdle ? IDLE_POLL_MS : eagerMs;
}
