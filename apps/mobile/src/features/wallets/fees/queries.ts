import type { Schemas } from '@mca/core/api';
import type { Currency } from '@mca/core/money';
import { type QueryClient, useQuery, type UseQueryResult } from '@tanstack/react-query';

import { api, call } from '../../../api';

export type Fee = Schemas['Fee'];

const FEES_KEY = ['fees'];

/** Read again whenever a form opens, since an operator's edit applies to the next operation. */
export function useFees(): UseQueryResult<Fee[]> {
  return useQuery({
    queryKey: FEES_KEY,
    queryFn: async () => (await call(api.GET('/v1/fees'))).items,
  });
}

export function refreshFees(cache: QueryClient): void {
  void cache.invalidateQueries({ queryKey: FEES_KEY });
}

/** What the schedule doesn't list is free. */
export function feeOf(fees: readonly Fee[], type: Fee['type'], currency: Currency): bigint {
  return BigInt(fees.find((fee) => fee.type === type && fee.currency === currency)?.feeMinor ?? 0);
}
