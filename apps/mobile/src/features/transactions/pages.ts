import type { Schemas } from '@mca/core/api';
import type { InfiniteData, QueryClient, QueryKey } from '@tanstack/react-query';

/** A refresh reads a list's last pages, where its reader is likely to be, and no more than this. */
export const LIVE_PAGES = 5;

interface Page {
  readonly items: Schemas['Transaction'][];
  readonly nextCursor: string | null;
  /** A refresh has passed it over, so it must be read again if it comes into view. */
  readonly outdated?: true;
}

export type Pages = InfiniteData<Page>;

export function allItems({ pages }: Pages): Page['items'] {
  return pages.flatMap((page) => page.items);
}

/** The copy to keep of a page that is too far up for a refresh. It holds the list's place. */
export function passedOver(list: Pages | undefined, cursor: string | undefined): Page | undefined {
  const page = list?.pages.slice(0, -LIVE_PAGES)[list.pageParams.indexOf(cursor)];
  return page && { ...page, outdated: true };
}

/** If a transaction's page is outdated, makes it one of the list's last, and refreshes those. */
export function catchUpAt(cache: QueryClient, queryKey: QueryKey, id: string): void {
  const state = cache.getQueryState<Pages>(queryKey);
  if (state?.data === undefined || state.fetchStatus !== 'idle') return;
  const index = state.data.pages.findIndex(
    ({ outdated, items }) => outdated && items.some((item) => item.id === id),
  );
  // The next page may be in view too.
  if (index !== -1) cutAndRefresh(cache, queryKey, index + 2);
}

export function cutAndRefresh(cache: QueryClient, queryKey: QueryKey, count: number): void {
  cache.setQueryData<Pages>(
    queryKey,
    (list) =>
      list && { pages: list.pages.slice(0, count), pageParams: list.pageParams.slice(0, count) },
    { updatedAt: cache.getQueryState(queryKey)?.dataUpdatedAt },
  );
  // Replaces any refresh under way, which would bring the other pages back.
  void cache.invalidateQueries({ queryKey, exact: true });
}
