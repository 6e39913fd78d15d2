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
  useRead,
} from '../../../api';

const PROFILE_KEY = ['profile'];

export function useProfile(): Read<Schemas['Profile']> {
  return useRead(PROFILE_KEY, () => api.GET('/v1/profile'), { ...KEPT_OFFLINE, staleTime: 60_000 });
}

export function refreshProfile(cache: QueryClient): Promise<void> {
  return cache.invalidateQueries({ queryKey: PROFILE_KEY });
}

/** The account's zone, in which days begin and end. Undefined, so the device's, until it loads. */
export function useTimeZone(): string | undefined {
  return useProfile().data?.timeZone;
}

export function useUpdateProfile(): Action<{ baseCurrency?: Currency; timeZone?: string }> {
  return useAction(
    async (body, cache) => {
      cache.setQueryData(PROFILE_KEY, await call(api.PATCH('/v1/profile', { body })));
      void refreshMoney(cache);
    },
    { queue: 'profile' },
  );
}
