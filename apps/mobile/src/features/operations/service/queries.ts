import type { Schemas } from '@mca/core/api';

import { KEPT_OFFLINE, publicApi, type Read, useRead } from '../../../api';
import { setBrandName } from '../../../ui';

export function useService(): Read<Schemas['Service']> {
  return useRead(
    ['service'],
    async () => {
      const reply = await publicApi.GET('/v1/service');
      if (reply.data?.brand) setBrandName(reply.data.brand.name);
      return reply;
    },
    {
      ...KEPT_OFFLINE,
      staleTime: 10 * 60_000,
    },
  );
}

export function useIsSandbox(): boolean {
  return useService().data?.mode === 'sandbox';
}

/** True until the server says otherwise, so that the usual layout doesn't jump. */
export function useCardAvailable(): boolean {
  return useService().data?.cardAvailable !== false;
}
