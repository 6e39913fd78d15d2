import { useEffect, useEffectEvent, useState } from 'react';
import { AppState } from 'react-native';

const LOCK_AFTER_MS = 5 * 60_000;

/** True while the app is in the background. Calls back on its return after five minutes or more. */
export function useAbsence(onLongAbsence: () => void): boolean {
  const [away, setAway] = useState(false);
  const report = useEffectEvent(onLongAbsence);

  useEffect(() => {
    let left: { wallMs: number; steadyMs: number } | undefined;
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'background') {
        left ??= { wallMs: Date.now(), steadyMs: performance.now() };
        setAway(true);
      } else if (state === 'active' && left) {
        // The wall clock can be set back, and the steady one may stop while the phone sleeps.
        const wallMs = Math.abs(Date.now() - left.wallMs);
        if (Math.max(wallMs, performance.now() - left.steadyMs) >= LOCK_AFTER_MS) report();
        left = undefined;
        setAway(false);
      }
    });
    return () => subscription.remove();
  }, []);

  return away;
}
