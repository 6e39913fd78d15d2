import {
  type QueryClient,
  queryOptions,
  useQueries,
  useQuery,
  useQueryClient,
  type UseQueryOptions,
} from '@tanstack/react-query';
import { type Href, router } from 'expo-router';
import { useState } from 'react';

import {
  type Action,
  api,
  call,
  currentSession,
  isRefusal,
  type Read,
  useAction,
} from '../../../api';
import { useGoBack, useWhenInFront } from '../../../ui';
import { fetchTransaction, recordTransaction, type Transaction } from '../transactions';
import { type Journal, journalOf, type Unanswered } from './journal';
import { dismissLateAnswer, noteLateAnswer } from './late-answers';
import { type MovementRequest, summaryOf } from './movement';

const UNANSWERED_KEY = ['unanswered'];
const POLL_MS = 3_000;

/** Stays with the user whom the screen opened for, even if they sign out while a request is out. */
export function useJournal(): Journal {
  return useState(() => journalOf(currentSession()?.userId ?? 'nobody'))[0];
}

export function useUnanswered(): Read<Unanswered[]> {
  const journal = useJournal();
  return useQuery({
    queryKey: UNANSWERED_KEY,
    queryFn: journal.read,
    networkMode: 'always',
    // Read again only on purpose, or a form would warn of the very request that it is waiting for.
    staleTime: Infinity,
  });
}

export function reloadUnanswered(cache: QueryClient): Promise<void> {
  return cache.invalidateQueries({ queryKey: UNANSWERED_KEY });
}

export function isUnanswered(cache: QueryClient, id: string): boolean {
  return (
    cache.getQueryData<Unanswered[]>(UNANSWERED_KEY)?.some((entry) => entry.id === id) === true
  );
}

/** It has landed, which replaces whatever was said of any one try. */
export async function settle(
  cache: QueryClient,
  journal: Journal,
  movement: MovementRequest | null,
  found: Transaction,
): Promise<void> {
  noteLateAnswer(cache, { id: found.id, summary: summaryOf(movement) });
  recordTransaction(cache, found);
  await journal.remove(found.id);
  await reloadUnanswered(cache);
}

type Finding = 'found' | 'not_found';

function findingKey(id: string): string[] {
  return ['pending-check', id];
}

/** After a try that went unanswered, what the server said before it proves nothing. */
export function forgetFinding(cache: QueryClient, id: string): void {
  void cache.resetQueries({ queryKey: findingKey(id) });
}

/** Asks whether the id landed. It only ever reads: nothing is sent again without the user. */
function checkOf(
  cache: QueryClient,
  journal: Journal,
  { id, movement }: Unanswered,
): UseQueryOptions<Finding> {
  return queryOptions<Finding>({
    queryKey: findingKey(id),
    queryFn: async () => {
      try {
        await settle(cache, journal, movement, await fetchTransaction(id));
        return 'found';
      } catch (error) {
        if (isRefusal(error, 'not_found')) return 'not_found';
        throw error;
      }
    },
    retry: false,
    gcTime: 0,
  });
}

/** Mounted once, so that the check goes on whichever screen is open, and after a restart. */
export function useUnansweredWatcher(): void {
  const cache = useQueryClient();
  const journal = useJournal();
  const unanswered = useUnanswered().data ?? [];
  useQueries({
    queries: unanswered.map((entry) => ({
      ...checkOf(cache, journal, entry),
      refetchInterval: POLL_MS,
    })),
  });
}

/** True while the latest look-up was answered, and the server had no such id. */
export function useIsMissing(entry: Unanswered): boolean {
  const { isSuccess, data } = useQuery(checkOf(useQueryClient(), useJournal(), entry));
  return isSuccess && data === 'not_found';
}

/**
 * Has the server retire the id, and goes back or on to `next`. If it landed in the meantime, shows
 * the transaction instead.
 */
export function useDiscard({ id, movement }: Unanswered, next?: Href): Action<void> {
  const goBack = useGoBack();
  const whenInFront = useWhenInFront();
  const journal = useJournal();
  return useAction(async (_, cache) => {
    try {
      await call(api.POST('/v1/transactions/{id}/discard', { params: { path: { id } } }));
    } catch (error) {
      if (!isRefusal(error, 'already_used')) throw error;
      return settle(cache, journal, movement, await fetchTransaction(id));
    }
    await journal.remove(id);
    dismissLateAnswer(cache, id);
    if (next) whenInFront(() => router.replace(next));
    else goBack();
    return reloadUnanswered(cache);
  });
}
