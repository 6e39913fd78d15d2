import {
  focusManager,
  onlineManager,
  type QueryClient,
  useIsRestoring,
  useQueryClient,
} from '@tanstack/react-query';
import { useEffect } from 'react';

import { failedToRefresh, setConfirmed } from '../../../api';
import { knownVersion, refreshActivity, waitForActivity } from './use-activity';

/** However busy the account, or however soon the server answers, the app asks about this often. */
const POLL_MS = 1_000;
/** Questions that may follow each other with no pause, since one purchase makes several changes. */
const BURST = 4;
/** A server that is refusing or failing gets room to recover. */
const PAUSE_AFTER_FAILURE_MS = 5_000;

const isWatching = (): boolean => focusManager.isFocused() && onlineManager.isOnline();

/** Mounted once. While the app is in front and online, keeps one question open at the server. */
export function useActivityPolling(): void {
  const cache = useQueryClient();
  const restoring = useIsRestoring();
  // The first answer must find the device's saved copy in the cache, to mark it as stale.
  useEffect(() => (restoring ? undefined : watchActivity(cache)), [cache, restoring]);
}

/** Gives the way to stop. */
function watchActivity(cache: QueryClient): () => void {
  const nextPauseMs = createPace();
  let timer: ReturnType<typeof setTimeout> | undefined;
  let wait: AbortController | undefined;
  let stopped = false;
  // Only a question that is answered at once shows that the server is well, so one follows any gap.
  let mayWait = false;

  async function askNow(): Promise<number> {
    const answered = await succeeds(refreshActivity(cache));
    const serverFailed = !answered && onlineManager.isOnline();
    if (!stopped) setConfirmed(cache, !serverFailed);
    mayWait = answered && knownVersion(cache) !== undefined;
    if (mayWait) return nextPauseMs();
    return serverFailed ? PAUSE_AFTER_FAILURE_MS : POLL_MS;
  }

  async function askAndWait(): Promise<number> {
    wait = new AbortController();
    mayWait = await succeeds(waitForActivity(cache, wait.signal));
    // A request that was given up on may still be open.
    wait.abort();
    return nextPauseMs();
  }

  async function poll(): Promise<void> {
    let pauseMs = POLL_MS;
    if (isWatching()) pauseMs = await (mayWait ? askAndWait() : askNow());
    else mayWait = false;
    if (!stopped) timer = setTimeout(() => void poll(), pauseMs);
  }

  const unsubscribes = [focusManager, onlineManager].map((manager) =>
    manager.subscribe(() => (isWatching() ? undefined : wait?.abort())),
  );
  const retries = setInterval(() => isWatching() && retryFailedRefreshes(cache), POLL_MS);
  void poll();
  return () => {
    stopped = true;
    wait?.abort();
    clearTimeout(timer);
    clearInterval(retries);
    for (const unsubscribe of unsubscribes) unsubscribe();
  };
}

function succeeds(question: Promise<void>): Promise<boolean> {
  return question.then(
    () => true,
    () => false,
  );
}

/** Gives each pause before the next question: none for a burst, and then a second. */
function createPace(): () => number {
  let dueAtMs = 0;
  return () => {
    const nowMs = Date.now();
    // The upper bound is for a clock that was set back.
    dueAtMs = Math.min(Math.max(dueAtMs, nowMs - BURST * POLL_MS), nowMs) + POLL_MS;
    return Math.max(0, dueAtMs - nowMs);
  };
}

/** A change is announced once, so what failed to refresh then would otherwise stay old. */
function retryFailedRefreshes(cache: QueryClient): void {
  void cache.refetchQueries({
    fetchStatus: 'idle',
    predicate: (query) =>
      failedToRefresh(query) && Date.now() - query.state.errorUpdatedAt >= PAUSE_AFTER_FAILURE_MS,
  });
}
