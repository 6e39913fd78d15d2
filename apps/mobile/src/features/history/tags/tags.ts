import type { Schemas } from '@mca/core/api';
import { MAX_ACCOUNT_TAGS } from '@mca/core/transactions';
import {
  type QueryClient,
  useInfiniteQuery,
  type UseInfiniteQueryResult,
} from '@tanstack/react-query';
import { router } from 'expo-router';

import { api, call, MONEY, type Read, useList } from '../../../api';
import { recordTransaction } from '../../ledger/transactions';

export type Tag = Schemas['Tag'];

const TAGS_PER_PAGE = 50;

/** As many as an account may have, for choosing from. */
export function useTags(): Read<Tag[]> {
  const query = { limit: MAX_ACCOUNT_TAGS };
  return useList([MONEY, 'tags', 'all'], () => api.GET('/v1/tags', { params: { query } }));
}

export function useTagPages(): UseInfiniteQueryResult<Tag[]> {
  return useInfiniteQuery({
    queryKey: [MONEY, 'tags', 'pages'],
    queryFn: ({ pageParam: cursor }) =>
      call(api.GET('/v1/tags', { params: { query: { cursor, limit: TAGS_PER_PAGE } } })),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: (page) => page.nextCursor ?? undefined,
    select: ({ pages }) => pages.flatMap(({ items }) => items),
  });
}

export async function addTag(cache: QueryClient, id: string, tag: string): Promise<void> {
  const request = api.POST('/v1/transactions/{id}/tags', {
    params: { path: { id } },
    body: { tag },
  });
  recordTransaction(cache, await call(request));
}

export async function takeTagOff(cache: QueryClient, id: string, tag: string): Promise<void> {
  const request = api.DELETE('/v1/transactions/{id}/tags', {
    params: { path: { id }, query: { tag } },
  });
  recordTransaction(cache, await call(request));
}

export function tripPath(tag: string): string {
  return `/trip/${encodeURIComponent(bare(tag))}`;
}

export function openTrip(tag: string): void {
  router.navigate(tripPath(tag));
}

export function countText(count: number): string {
  return `${count} ${count === 1 ? 'transaction' : 'transactions'}`;
}

/** A tag without its `#`, as addresses hold it. */
export function bare(tag: string): string {
  return tag.replace(/^#/, '');
}
