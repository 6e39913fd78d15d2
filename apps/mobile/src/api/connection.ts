import { focusManager, onlineManager } from '@tanstack/react-query';
import { useEffect, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

import { watchConnection } from '../platform/network';
import { SERVER_ADDRESS } from '../platform/server-address';
import { askServer } from './transport';

const PROBE_INTERVAL_MS = 3_000;

export const OFFLINE_MESSAGE = "You're offline";

const subscribe = (onChange: () => void): (() => void) => onlineManager.subscribe(onChange);

/** False when the device has no connection or the server is unreachable. */
export function useOnline(): boolean {
  return useSyncExternalStore(subscribe, () => onlineManager.isOnline());
}

/** Mounted once. Going offline is believed at once; coming back needs an answer from the server. */
export function useConnectionWatcher(): void {
  const online = useOnline();

  useEffect(() => {
    onlineManager.setEventListener((setOnline) =>
      watchConnection((connected) => (connected ? probe() : setOnline(false))),
    );
    const subscription = AppState.addEventListener('change', (state) =>
      focusManager.setFocused(state === 'active'),
    );
    return () => subscription.remove();
  }, []);

  useEffect(() => {
    if (online) return undefined;
    const timer = setInterval(probe, PROBE_INTERVAL_MS);
    return () => clearInterval(timer);
  }, [online]);
}

/** Finds out whether the app is online. `askServer` records the result. */
export function probe(): void {
  askServer(`${SERVER_ADDRESS}/healthz`).catch(() => undefined);
}
