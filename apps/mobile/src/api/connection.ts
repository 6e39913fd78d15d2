import { focusManager, onlineManager } from '@tanstack/react-query';
import { useEffect } from 'react';
import { AppState } from 'react-native';

import { watchConnection } from '../platform/network';
import { SERVER_ADDRESS } from '../platform/server-address';
import { useOnline } from './online';
import { askServer } from './transport';

const PROBE_INTERVAL_MS = 3_000;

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
