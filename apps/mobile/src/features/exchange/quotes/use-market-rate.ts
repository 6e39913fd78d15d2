import type { Schemas } from '@mca/core/api';
import type { Pair } from '@mca/core/pricing';
import { useQuery } from '@tanstack/react-query';

import { api, call, useOnline } from '../../../api';

const POLL_MS = 15_000;

/** The rate to look at before there is a quote. Undefined rather than out of date. */
export function useMarketRate({ from, to }: Pair): Schemas['PairRates'] | undefined {
  const online = useOnline();
  const { data, isError } = useQuery({
    queryKey: ['market-rate', from, to],
    queryFn: () => call(api.GET('/v1/rates/{from}/{to}', { params: { path: { from, to } } })),
    refetchInterval: POLL_MS,
    gcTime: POLL_MS,
  });
  return online && !isError ? data : undefined;
}
