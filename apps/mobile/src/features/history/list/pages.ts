import type { Schemas } from '@mca/core/api';
import type { InfiniteData, QueryClient, QueryKey } from '@tanstack/react-query';

/** A refresh reads a list's last pages, where its reader is likely to be, and no more than this. */
export const REFRESHED_PAGES = 5;

interface Page {
  readonly items: Schemas['Transaction'][];
  readonly nextCursor: string | null;
  /** A refresh has passed it over, so it must be read again if it comes into view. */
  readonly outdated?: true;
  /** On a first page that was passed over: what it would hold now. */
  readonly newest?: Page['items'];
}

export type Pages = InfiniteData<Page>;

/** The rows of all the pages, starting with the newest that have been read. */
export function allItems(list: Pages): Page['items'] {
  const items = itemsAsPaged(list);
  const newest = list.pages[0]?.newest;
  if (!newest) return items;
  const joint = items.findIndex(({ id }) => id === newest.at(-1)?.id);
  // With no row in common, there may be a gap between the two.
  return joint === -1 ? newest : [...newest, ...items.slice(joint + 1)];
}

/** Adds nothing to the top of a long list, where it would move the rows under the reader. */
export function steadyItems(list: Pages): Page['items'] {
  return list.pages.length > REFRESHED_PAGES ? itemsAsPaged(list) : allItems(list);
}

function itemsAsPaged({ pages }: Pages): Page['items'] {
  return pages.flatMap((page) => page.items);
}

/**
 * A page that is too far up for a refresh is passed over, and holds the list's place. The newest
 * rows are read all the same, because they are what is kept for use offline.
 */
export async function pageAt(
  list: Pages | undefined,
  cursor: string | undefined,
  read: () => Promise<Page>,
): Promise<Page> {
  const page = list?.pages.slice(0, -REFRESHED_PAGES)[list.pageParams.indexOf(cursor)];
  if (!page) return read();
  return { ...page, outdated: true, ...(cursor === undefined && { newest: (await read()).items }) };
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
