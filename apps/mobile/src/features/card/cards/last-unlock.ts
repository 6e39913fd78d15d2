import {
  type QueryClient,
  queryOptions,
  useIsMutating,
  useQuery,
  useQueryClient,
} from '@tanstack/react-query';

import { api, call, currentSession, isRefusal } from '../../../api';
import { durableStorage } from '../../../platform/storage';
import { type Card, cardQuery, showCard } from './queries';

const RETRY_MS = 3_000;

/** The version of the card that this device last asked to unlock, or null if it never has. */
const lastUnlock = queryOptions({
  queryKey: ['last-unlock'],
  queryFn: async () =>
    JSON.parse((await durableStorage.getItem(storageKey())) ?? 'null') as number | null,
  networkMode: 'always',
  staleTime: Infinity,
});

/**
 * A request can take effect only on the version of the card that it was made for. Under the card's
 * own key, it keeps "Locked" from being saved on the device while an unlock is unanswered.
 */
export const requestsFor = (card: Card): unknown[] => [...cardQuery.queryKey, card.stateVersion];

function storageKey(): string {
  return `last-unlock/${currentSession()?.userId}`;
}

/** Comes before the request, which can outlast both the wait for it and the app. */
export async function noteUnlock(cache: QueryClient, { stateVersion }: Card): Promise<void> {
  await durableStorage.setItem(storageKey(), String(stateVersion));
  cache.setQueryData(lastUnlock.queryKey, stateVersion);
}

/**
 * Whether the server would still accept an unlock that this device sent. Once none is awaited,
 * it locks the card again, which moves its version on and so retires that request.
 */
export function useMayBeUnlocked(card: Card): boolean {
  const { state, stateVersion } = card;
  const cache = useQueryClient();
  const awaited = useIsMutating({ mutationKey: requestsFor(card) }) > 0;
  const { data, isSuccess } = useQuery(lastUnlock);
  const inDoubt = state === 'locked' && data === stateVersion;
  // Asked of the cache itself, since its hooks hear of a change one after another.
  const isIdle =
    cache.isMutating({ mutationKey: requestsFor(card) }) === 0 &&
    cache.getQueryData(cardQuery.queryKey)?.stateVersion === stateVersion;
  useQuery({
    queryKey: ['retired-unlock', stateVersion],
    queryFn: async ({ client }) => {
      const body = { state: 'locked', stateVersion } as const;
      const present = await call(api.PUT('/v1/card/state', { body })).catch((error: unknown) => {
        if (!isRefusal(error, 'card_changed')) throw error;
        return call(api.GET('/v1/card'));
      });
      await showCard(client, present);
      return present;
    },
    enabled: inDoubt && !awaited && isIdle,
    retry: true,
    retryDelay: RETRY_MS,
  });
  return inDoubt || !isSuccess;
}
