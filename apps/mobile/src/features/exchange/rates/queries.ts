import type { Schemas } from '@mca/core/api';
import { isSamePair, MAX_RATE_HISTORY_DAYS, type Pair } from '@mca/core/pricing';
import { type QueryClient, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';

import {
  type Action,
  api,
  call,
  ignoreNotFound,
  KEPT_OFFLINE,
  type Read,
  useAction,
  useList,
  useOnline,
  usePollMs,
  useRead,
} from '../../../api';
import { INBOX } from '../../notifications/activity';

export type PairRates = Schemas['PairRates'];
export type RateAlert = Schemas['RateAlert'];

const WATCHLIST_KEY = ['rates', 'watchlist'];
const RATE_ALERTS_KEY = [INBOX, 'rate-alerts'];

const POLL_MS = 15_000;
const YEAR_FRESH_MS = 3_600_000;

/** Polls while the screen is in front. Rates whose poll is half a minute late count as stale. */
function usePolling(): { subscribed: boolean; refetchInterval: number; staleTime: number } {
  const isInFront = useIsFocused();
  const pollMs = usePollMs(POLL_MS, isInFront);
  return { subscribed: isInFront, refetchInterval: pollMs, staleTime: pollMs + 2 * POLL_MS };
}

/** False for rates from the cache that the server has not lately confirmed. */
export function useIsFresh(query: UseQueryResult): boolean {
  return useOnline() && !query.isStale;
}

export function useWatchlist(): Read<PairRates[]> {
  return useList(WATCHLIST_KEY, () => api.GET('/v1/watchlist'), {
    ...KEPT_OFFLINE,
    ...usePolling(),
  });
}

/** A watched pair starts from the watchlist's copy, so it opens at once, and offline too. */
export function usePairRates(pair: Pair): {
  query: UseQueryResult<PairRates>;
  /** Undefined until the watchlist has loaded. */
  watched: boolean | undefined;
} {
  const watchlist = useWatchlist();
  const listed = watchlist.data?.find((other) => isSamePair(other, pair));
  const query = useQuery({
    queryKey: ['pair-rates', pair.from, pair.to],
    queryFn: () => call(api.GET('/v1/rates/{from}/{to}', { params: { path: pair } })),
    initialData: listed,
    initialDataUpdatedAt: watchlist.isStale ? 0 : watchlist.dataUpdatedAt,
    ...usePolling(),
  });
  return { query, watched: watchlist.data && listed !== undefined };
}

/** Only the days before the last month are used, and those never change. */
export function useYearOfRates({ from, to }: Pair): Read<PairRates> {
  const params = { path: { from, to }, query: { days: MAX_RATE_HISTORY_DAYS } };
  return useRead(['year-of-rates', from, to], () => api.GET('/v1/rates/{from}/{to}', { params }), {
    staleTime: YEAR_FRESH_MS,
  });
}

export function useSetWatched(onSaved?: () => void): Action<Pair & { watched: boolean }> {
  return useAction(
    async ({ from, to, watched }, cache) => {
      const path = '/v1/watchlist/{from}/{to}';
      const options = { params: { path: { from, to } } };
      const { items } = await call(watched ? api.PUT(path, options) : api.DELETE(path, options));
      // A poll that set out before the change would undo it on arrival.
      await cache.cancelQueries({ queryKey: WATCHLIST_KEY });
      cache.setQueryData(WATCHLIST_KEY, items);
      onSaved?.();
    },
    { queue: 'watchlist' },
  );
}

export function useRateAlerts(): Read<RateAlert[]> {
  return useList(RATE_ALERTS_KEY, () => api.GET('/v1/rate-alerts'), {
    ...KEPT_OFFLINE,
    subscribed: useIsFocused(),
  });
}

export type NewRateAlert = Pick<RateAlert, 'from' | 'to' | 'direction' | 'targetRate'>;

export function useCreateRateAlert(onSaved: () => void): Action<NewRateAlert> {
  return useAction(async (body, cache) => {
    const saved = await call(api.POST('/v1/rate-alerts', { body }));
    replaceAlert(cache, saved.id, [saved]);
    onSaved();
  });
}

export function useDeleteRateAlert(id: string): Action<void> {
  return useAction(async (_, cache) => {
    await call(api.DELETE('/v1/rate-alerts/{id}', { params: { path: { id } } })).catch(
      ignoreNotFound,
    );
    replaceAlert(cache, id, []);
  });
}

/** Shows the change at once, then reads the list again for the server's order. */
function replaceAlert(cache: QueryClient, id: string, replacement: RateAlert[]): void {
  cache.setQueryData<RateAlert[]>(RATE_ALERTS_KEY, (known = []) => [
    ...known.filter((alert) => alert.id !== id),
    ...replacement,
  ]);
  void cache.invalidateQueries({ queryKey: RATE_ALERTS_KEY });
}
