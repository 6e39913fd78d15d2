import type { Schemas } from '@mca/core/api';
import { useQuery } from '@tanstack/react-query';

import { api, call, IDLE_POLL_MS, KEPT_OFFLINE, MONEY, type Read, useList } from '../../../api';

export type Wallet = Schemas['Wallet'];

export function useWallets(): Read<Wallet[]> {
  return useList([MONEY, 'wallets'], () => api.GET('/v1/wallets'), KEPT_OFFLINE);
}

export function useTotal(): Read<Schemas['Total']> {
  return useQuery({
    queryKey: [MONEY, 'total'],
    queryFn: () => call(api.GET('/v1/total')),
    ...KEPT_OFFLINE,
    // Rates move even when no money does.
    refetchInterval: IDLE_POLL_MS,
  });
}
