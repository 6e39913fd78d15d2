import type { Schemas } from '@mca/core/api';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { api, call, KEPT_OFFLINE, MONEY } from '../../../api';

export type Wallet = Schemas['Wallet'];

export function useWallets(): UseQueryResult<Wallet[]> {
  return useQuery({
    queryKey: [MONEY, 'wallets'],
    queryFn: async () => (await call(api.GET('/v1/wallets'))).items,
    ...KEPT_OFFLINE,
  });
}

export function useTotal(): UseQueryResult<Schemas['Total']> {
  return useQuery({
    queryKey: [MONEY, 'total'],
    queryFn: () => call(api.GET('/v1/total')),
    ...KEPT_OFFLINE,
    // Rates move even when no money does.
    refetchInterval: 60_000,
  });
}
