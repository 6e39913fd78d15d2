import type { Schemas } from '@mca/core/api';
import {
  keepPreviousData,
  type QueryClient,
  type QueryKey,
  useInfiniteQuery,
  type UseInfiniteQueryResult,
  useQuery,
  useQueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';

import { type Action, api, call, MONEY, refreshMoney, useAction, useOnline } from '../../../api';
import { type Filters, isFiltered } from './filters';
import { allItems, cutAndRefresh, LIVE_PAGES, pageAt, type Pages, steadyItems } from './pages';

export type Transaction = Schemas['Transaction'];

const LISTS_KEY = [MONEY, 'transactions'];
const RECENT_COUNT = 10;
const SHORTENED_PAGES = 2;
const EAGER_POLL_MS = 1_000;
const IDLE_POLL_MS = 15_000;
const EAGER_POLLS = 60;

function transactionKey(id: string): string[] {
  return [MONEY, 'transaction', id];
}

export function fetchTransaction(id: string): Promise<Transaction> {
  return call(api.GET('/v1/transactions/{id}', { params: { path: { id } } }));
}

/** After the server has made or changed a transaction: shows it, and reads balances again. */
export function recordTransaction(cache: QueryClient, transaction: Transaction): void {
  cache.setQueryData(transactionKey(transaction.id), transaction);
  void refreshMoney(cache);
}

export function useRecentTransactions(tag?: string): UseQueryResult<Transaction[]> {
  const query = { tag, limit: RECENT_COUNT };
  return useQuery({
    queryKey: tag === undefined ? [...LISTS_KEY, 'recent'] : [...LISTS_KEY, 'tagged', tag],
    queryFn: async () => (await call(api.GET('/v1/transactions', { params: { query } }))).items,
  });
}

export function listKey(filters: Filters): QueryKey {
  return isFiltered(filters) ? [...LISTS_KEY, 'filtered', filters] : [...LISTS_KEY, 'all'];
}

export function useTransactions(filters: Filters = {}): UseInfiniteQueryResult<Transaction[]> {
  const online = useOnline();
  return useInfiniteQuery({
    queryKey: listKey(filters),
    // Taking the signal lets a newer refresh stop an older one that is still going through the pages.
    queryFn: ({ pageParam: cursor, client, queryKey, signal }) =>
      pageAt(client.getQueryData(queryKey), cursor, () =>
        call(api.GET('/v1/transactions', { params: { query: { ...filters, cursor } }, signal })),
      ),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: (page) => page.nextCursor ?? undefined,
    select: online ? steadyItems : allItems,
    // The last results stay while the next load. Offline they would stay for good, and mislead.
    placeholderData: online ? keepPreviousData : undefined,
  });
}

/** Cuts each long list back to its first pages, and says whether there was one. */
export function shortenLongLists(cache: QueryClient): boolean {
  const long = cache
    .getQueriesData<Partial<Pages>>({ queryKey: LISTS_KEY })
    .filter(([, list]) => (list?.pages?.length ?? 0) > LIVE_PAGES);
  for (const [queryKey] of long) cutAndRefresh(cache, queryKey, SHORTENED_PAGES);
  return long.length > 0;
}

/** The copy in a list, which opens at once and offline. */
function listed(cache: QueryClient, id: string): Transaction | undefined {
  return cache
    .getQueriesData<Pages | Transaction[]>({ queryKey: LISTS_KEY })
    .flatMap(([, data = []]) => (Array.isArray(data) ? data : allItems(data)))
    .find((transaction) => transaction.id === id);
}

/** Follows a pending transaction: closely at first, then patiently, since a bank can take days. */
export function useTransaction(id: string): UseQueryResult<Transaction> {
  const cache = useQueryClient();
  return useQuery({
    queryKey: transactionKey(id),
    queryFn: () => fetchTransaction(id),
    placeholderData: () => listed(cache, id),
    refetchInterval: ({ state }) =>
      state.data?.status === 'pending' &&
      (state.dataUpdateCount < EAGER_POLLS ? EAGER_POLL_MS : IDLE_POLL_MS),
  });
}

export function useCancelDeposit(id: string): Action<void> {
  const cache = useQueryClient();
  return useAction(async () => {
    const request = api.POST('/v1/deposits/{id}/cancel', { params: { path: { id } } });
    recordTransaction(cache, await call(request));
  });
}
