// What is on screen while the server can be reached but is failing.
import {
  notifyManager,
  type Query,
  type QueryClient,
  QueryClientContext,
} from '@tanstack/react-query';
import { useCallback, useContext, useSyncExternalStore } from 'react';

import { isTemporary } from './errors';
import { lastUpdatedAt } from './offline-cache';

/** When the data was last updated, while the app can't learn of changes. Otherwise null. */
const UNCONFIRMED_SINCE = ['unconfirmed-since'];

/** Records whether the server answered the last "has anything changed?". */
export function setConfirmed(cache: QueryClient, confirmed: boolean): void {
  const wasConfirmed = unconfirmedSince(cache) === undefined;
  if (confirmed === wasConfirmed) return;
  cache.setQueryDefaults(UNCONFIRMED_SINCE, { gcTime: Infinity });
  cache.setQueryData(UNCONFIRMED_SINCE, confirmed ? null : lastUpdatedAt(cache));
}

function unconfirmedSince(cache: QueryClient): number | undefined {
  return cache.getQueryData<number | null>(UNCONFIRMED_SINCE) ?? undefined;
}

/** Whether a query in use still gives its old data, because reading it again failed. */
export function failedToRefresh(query: Query): boolean {
  const { data, error, fetchMeta } = query.state;
  // A list's next page and an answer that is never kept, such as a quote, show their own errors.
  const showsOwnError = fetchMeta?.fetchMore !== undefined || query.options.gcTime === 0;
  return isTemporary(error) && data !== undefined && !showsOwnError && query.isActive();
}

function outdatedSince(cache: QueryClient): number | undefined {
  const failed = cache.getQueryCache().getAll().filter(failedToRefresh);
  const times = failed
    .map(({ state }) => state.dataUpdatedAt)
    .concat(unconfirmedSince(cache) ?? []);
  return times.length > 0 ? Math.min(...times) : undefined;
}

/** When the oldest data that may be out of date was read. Undefined while all of it is current. */
export function useOutdatedSince(): number | undefined {
  // The page for an unknown address has no cache.
  const cache = useContext(QueryClientContext);
  const subscribe = useCallback(
    (onChange: () => void) =>
      cache?.getQueryCache().subscribe(notifyManager.batchCalls(onChange)) ?? (() => undefined),
    [cache],
  );
  return useSyncExternalStore(subscribe, () => cache && outdatedSince(cache));
}
