import {
  focusManager,
  onlineManager,
  type QueryClient,
  useIsRestoring,
  useQueryClient,
} from '@tanstack/react-query';
import { useEffect } from 'react';

import { failedToRefresh, setConfirmed } from '../../../api';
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
        const serverFailed = await refreshActivity(cache).then(
          () => false,
          () => onlineManager.isOnline(),
        );
        if (stopped) return;
        if (serverFailed) pauseMs = PAUSE_AFTER_FAILURE_MS;
        setConfirmed(cache, !serverFailed);
        retryFailedRefreshes(cache);
      }
      timer = setTimeout(() => void poll(), pauseMs);
    }

    void poll();
    return () => {
      stopped = true;
      clearTimeout(timer);
    };
  }, [cache, restoring]);
}

/** A change is announced once, so what failed to refresh then would otherwise stay old. */
function retryFailedRefreshes(cache: QueryClient): void {
  void cache.refetchQueries({
    fetchStatus: 'idle',
    predicate: (query) =>
      failedToRefresh(query) && Date.now() - query.state.errorUpdatedAt >= PAUSE_AFTER_FAILURE_MS,
  });
}
