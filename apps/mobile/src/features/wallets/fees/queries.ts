import type { Schemas } from '@mca/core/api';
import type { Currency } from '@mca/core/money';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { api, call, KEPT_OFFLINE } from '../../../api';
import { HOLDS_TERMS } from '../../ledger/movements';

export type Fee = Schemas['Fee'];

/** Read again whenever a form opens, since an operator's edit applies to the next operation. */
export function useFees(): UseQueryResult<Fee[]> {
  return useQuery({
    queryKey: ['fees'],
    queryFn: async () => (await call(api.GET('/v1/fees'))).items,
    ...KEPT_OFFLINE,
    meta: { ...KEPT_OFFLINE.meta, ...HOLDS_TERMS },
  });
}

/** What the schedule doesn't list is free. */
export function feeOf(fees: readonly Fee[], type: Fee['type'], currency: Currency): bigint {
  return BigInt(fees.find((fee) => fee.type === type && fee.currency === currency)?.feeMinor ?? 0);
}
