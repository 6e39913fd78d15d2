import {
  IsRestoringProvider,
  QueryClient,
  QueryClientContext,
  QueryClientProvider,
  useIsRestoring,
} from '@tanstack/react-query';
import { type ReactNode, useContext, useEffect, useState } from 'react';

import { NoAnswer } from './errors';
import { keepOffline, lastUpdatedAt } from './offline-cache';

/** Starts the key of every query that a movement of money can change. */
export const MONEY = 'money';

export async function refreshMoney(cache: QueryClient): Promise<void> {
  // Invalidating doesn't restart a query's first read, whose answer may be from before the change.
  const firstReads = cache.getQueryCache().findAll({
    queryKey: [MONEY],
    fetchStatus: 'fetching',
    predicate: ({ state }) => state.data === undefined,
  });
  await cache.invalidateQueries({ queryKey: [MONEY] });
  await cache.invalidateQueries({ predicate: (query) => firstReads.includes(query) });
}

function createCache(): QueryClient {
  return new QueryClient({
    defaultOptions: {
      queries: {
        staleTime: 5_000,
        retry: (failures, error) => error instanceof NoAnswer && failures < 2,
      },
      // By default a mutation made offline would wait, and fire by itself on reconnection.
      mutations: { networkMode: 'always', retry: false, gcTime: 0 },
    },
  });
}

interface CacheProviderProps {
  /** Whose balances and history to keep on the device, for use offline. */
  userId?: string;
  children: ReactNode;
}

/** A cache that lives as long as it is mounted. Key it by user, and nothing passes between users. */
export function CacheProvider({ userId, children }: CacheProviderProps): ReactNode {
  const [cache] = useState(createCache);
  const [restoring, setRestoring] = useState(userId !== undefined);

  useEffect(() => {
    const [stop, restored] = userId === undefined ? [] : keepOffline(cache, userId);
    // A copy that can't be read has been thrown away, and the server has the rest.
    void restored?.catch(() => undefined).then(() => setRestoring(false));
    return () => {
      // In this order, or the emptied cache would be saved.
      stop?.();
      cache.clear();
    };
  }, [cache, userId]);

  return (
    <QueryClientProvider client={cache}>
      <IsRestoringProvider value={restoring}>{children}</IsRestoringProvider>
    </QueryClientProvider>
  );
}

/** Undefined while there is nothing to show offline. */
export function useLastUpdatedAt(): number | undefined {
  // The page for an unknown address has no cache.
  const cache = useContext(QueryClientContext);
  return useIsRestoring() || !cache ? undefined : lastUpdatedAt(cache);
}
