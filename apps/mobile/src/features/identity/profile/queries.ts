import type { Schemas } from '@mca/core/api';
import type { Currency } from '@mca/core/money';
import { useQuery, useQueryClient, type UseQueryResult } from '@tanstack/react-query';

import { type Action, api, call, KEPT_OFFLINE, refreshMoney, useAction } from '../../../api';

const PROFILE_KEY = ['profile'];

export function useProfile(): UseQueryResult<Schemas['Profile']> {
  return useQuery({
    queryKey: PROFILE_KEY,
    queryFn: () => call(api.GET('/v1/profile')),
    ...KEPT_OFFLINE,
    staleTime: 60_000,
  });
}

/** The account's zone, in which days begin and end. Undefined, so the device's, until it loads. */
export function useTimeZone(): string | undefined {
  return useProfile().data?.timeZone;
}

export function useUpdateProfile(): Action<{ baseCurrency?: Currency; timeZone?: string }> {
  const cache = useQueryClient();
  return useAction(async (body) => {
    cache.setQueryData(PROFILE_KEY, await call(api.PATCH('/v1/profile', { body })));
    void refreshMoney(cache);
  });
}
