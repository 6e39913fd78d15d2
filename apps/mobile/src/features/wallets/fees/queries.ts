import type { Schemas } from '@mca/core/api';
import type { Currency } from '@mca/core/money';

import { api, KEPT_OFFLINE, type Read, useList } from '../../../api';
import { HOLDS_TERMS } from '../../ledger/movements';

export type Fee = Schemas['Fee'];

/** Read again whenever a form opens, since an operator's edit applies to the next operation. */
export function useFees(): Read<Fee[]> {
  return useList(['fees'], () => api.GET('/v1/fees'), {
    ...KEPT_OFFLINE,
    meta: { ...KEPT_OFFLINE.meta, ...HOLDS_TERMS },
  });
}

/** What the schedule doesn't list is free. */
export function feeOf(fees: readonly Fee[], type: Fee['type'], currency: Currency): bigint {
  return BigInt(fees.find((fee) => fee.type === type && fee.currency === currency)?.feeMinor ?? 0);
}
