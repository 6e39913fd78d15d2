import type { Schemas } from '@mca/core/api';

import { api, MONEY, type Read, useRead } from '../../../api';
import { HOLDS_TERMS } from '../../ledger/movements';

/** A request as its payer sees it, whose `payee` is not among the saved ones. Idle without a token. */
export function useRequestLink(token: string | undefined): Read<Schemas['RequestLink']> {
  return useRead(
    [MONEY, 'request-link', token],
    () => api.GET('/v1/request-links/{token}', { params: { path: { token: token ?? '' } } }),
    { enabled: token !== undefined, meta: HOLDS_TERMS },
  );
}
