import {
  focusManager,
  onlineManager,
  type QueryClient,
  useIsRestoring,
  useQueryClient,
} from '@tanstack/react-query';
import { useEffect } from 'react';

import { isTemporary, MONEY } from '../../api';
import { refreshActivity } from './use-activity';

const POLL_MS = 1_000;
/** A server that is refusing or failing gets room to recover. */
const PAUSE_AFTER_FAILURE_MS = 5_000;

/** Mounted once. Asks every second while the app is in front and online, one question at a time. */
export function useActivityPolling(): void {
  const cache = useQueryClient();
  const restoring = useIsRestoring();
  useEffect(() => {
    // The first answer must find the device's saved copy in the cache, to mark it as stale.
    if (restoring) return undefined;
    let timer: ReturnType<typeof setTimeout> | undefined;
    let stopped = false;

    async function poll(): Promise<void> {
      let pauseMs = POLL_MS;
      if (focusManager.isFocused() && onlineManager.isOnline()) {
        await refreshActivity(cache).catch(() => {
          if (onlineManager.isOnline()) pauseMs = PAUSE_AFTER_FAILURE_MS;
        });
        retryFailedRefreshes(cache);
      }
      if (!stopped) timer = setTimeout(() => void poll(), pauseMs);
    }

    void poll();
    return () => {
      stopped = true;
      clearTimeout(timer);
    };
  }, [cache, restoring]);
}

/** A change is announced once, so a balance that failed to refresh then would stay old, unmarked. */
function retryFailedRefreshes(cache: QueryClient): void {
  void cache.refetchQueries({
    queryKey: [MONEY],
    type: 'active',
    fetchStatus: 'idle',
    predicate: ({ state: { data, error, errorUpdatedAt } }) =>
      data !== undefined &&
      isTemporary(error) &&
      Date.now() - errorUpdatedAt >= PAUSE_AFTER_FAILURE_MS,
  });
}
