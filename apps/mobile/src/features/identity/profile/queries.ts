import type { Schemas } from '@mca/core/api';
import type { Currency } from '@mca/core/money';
import type { QueryClient } from '@tanstack/react-query';

import {
  type Action,
  api,
  call,
  KEPT_OFFLINE,
  type Read,
  refreshMoney,
  useAction,
  usePollMs,
  useRead,
} from '../../../api';

const PROFILE_KEY = ['profile'];

const WATCH_EVERY_MS = 5_000;

type Profile = Schemas['Profile'];

export function useProfile(): Read<Profile> {
  return useRead(PROFILE_KEY, () => api.GET('/v1/profile'), { ...KEPT_OFFLINE, staleTime: 60_000 });
}

export function refreshProfile(cache: QueryClient): Promise<void> {
  return cache.invalidateQueries({ queryKey: PROFILE_KEY });
}

/** An emailed link is opened elsewhere, so this reads afresh, and again while one is `awaited`. */
export function useWatchedProfile(awaited: (profile: Profile) => boolean): Read<Profile> {
  const profile = useProfile().data;
  const isAwaited = profile !== undefined && awaited(profile);
  const pollMs = usePollMs(WATCH_EVERY_MS, isAwaited);
  return useRead(PROFILE_KEY, () => api.GET('/v1/profile'), {
    ...KEPT_OFFLINE,
    staleTime: 0,
    refetchInterval: isAwaited && pollMs,
  });
}

/** A read that set out before the change would undo it on arrival. */
export async function showProfile(cache: QueryClient, profile: Profile): Promise<void> {
  await cache.cancelQueries({ queryKey: PROFILE_KEY });
  cache.setQueryData(PROFILE_KEY, profile);
}

/** The account's zone, in which days begin and end. Undefined, so the device's, until it loads. */
export function useTimeZone(): string | undefined {
  return useProfile().data?.timeZone;
}

export function useUpdateProfile(): Action<{ baseCurrency?: Currency; timeZone?: string }> {
  return useAction(
    async (body, cache) => {
      await showProfile(cache, await call(api.PATCH('/v1/profile', { body })));
      void refreshMoney(cache);
    },
    { queue: 'profile' },
  );
}
