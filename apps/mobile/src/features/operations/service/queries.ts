import type { Schemas } from '@mca/core/api';

import { KEPT_OFFLINE, publicApi, type Read, useRead } from '../../../api';

export function useService(): Read<Schemas['Service']> {
  return useRead(['service'], () => publicApi.GET('/v1/service'), {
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
