import {
  keepPreviousData,
  type QueryClient,
  type QueryKey,
  useInfiniteQuery,
  type UseInfiniteQueryResult,
  useQuery,
  useQueryClient,
} from '@tanstack/react-query';

import {
  api,
  call,
  IDLE_POLL_MS,
  KEPT_OFFLINE,
  MONEY,
  type Read,
  useList,
  useOnline,
} from '../../../api';
import { fetchTransaction, type Transaction, transactionKey } from '../../ledger/transactions';
import { type Filters, isFiltered } from './filters';
import { allItems, cutAndRefresh, pageAt, type Pages, REFRESHED_PAGES, steadyItems } from './pages';

const LISTS_KEY = [MONEY, 'transactions'];
const RECENT_COUNT = 10;
const SHORTENED_PAGES = 2;
const EAGER_POLL_MS = 1_000;
const EAGER_POLLS = 60;

export function useRecentTransactions(tag?: string): Read<Transaction[]> {
  const query = {
    tag,
    limit: RECENT_COUNT,
    order: tag === undefined ? ('recent' as const) : undefined,
  };
  return useList(
    tag === undefined ? [...LISTS_KEY, 'recent'] : [...LISTS_KEY, 'tagged', tag],
    () => api.GET('/v1/transactions', { params: { query } }),
    { ...(tag === undefined && KEPT_OFFLINE) },
  );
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
    ...(!isFiltered(filters) && KEPT_OFFLINE),
  });
}

/** Cuts each long list back to its first pages, and says whether there was one. */
export function shortenLongLists(cache: QueryClient): boolean {
  const long = cache
    .getQueriesData<Partial<Pages>>({ queryKey: LISTS_KEY })
    .filter(([, list]) => (list?.pages?.length ?? 0) > REFRESHED_PAGES);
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
export function useTransaction(id: string): Read<Transaction> {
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
