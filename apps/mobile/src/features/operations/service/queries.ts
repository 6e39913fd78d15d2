import type { Schemas } from '@mca/core/api';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { call, KEPT_OFFLINE, publicApi } from '../../../api';

export function useService(): UseQueryResult<Schemas['Service']> {
  return useQuery({
    queryKey: ['service'],
    queryFn: () => call(publicApi.GET('/v1/service')),
    ...KEPT_OFFLINE,
    staleTime: 10 * 60_000,
  });
}

export function useIsSandbox(): boolean {
  return useService().data?.mode === 'sandbox';
}

/** True until the server says otherwise, so that the usual layout doesn't jump. */
export function useCardAvailable(): boolean {
  return useService().data?.cardAvailable !== false;
}
