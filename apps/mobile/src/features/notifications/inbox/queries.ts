import type { Schemas } from '@mca/core/api';
import { wordAlert } from '@mca/core/messages';
import { useInfiniteQuery, type UseInfiniteQueryResult } from '@tanstack/react-query';

import { type Action, api, call, useAction } from '../../../api';
import { NUMBER_STYLE } from '../../../platform/locale';
import { INBOX, refreshActivity } from '../activity';

export type Notification = Schemas['Notification'];

export async function fetchInboxPage(
  cursor?: string,
): Promise<{ items: Notification[]; nextCursor: string | null }> {
  const page = await call(api.GET('/v1/notifications', { params: { query: { cursor } } }));
  return { ...page, items: page.items.map((alert) => wordAlert(alert, NUMBER_STYLE)) };
}

export function useInbox(): UseInfiniteQueryResult<Notification[]> {
  return useInfiniteQuery({
    queryKey: [INBOX],
    queryFn: ({ pageParam }) => fetchInboxPage(pageParam),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: (page) => page.nextCursor ?? undefined,
    select: ({ pages }) => pages.flatMap((page) => page.items),
  });
}

/** Takes the id of the newest alert on show. */
export function useMarkAllRead(): Action<string> {
  return useAction(async (id, cache) => {
    await call(api.POST('/v1/notifications/{id}/read-through', { params: { path: { id } } }));
    await refreshActivity(cache);
  });
}
