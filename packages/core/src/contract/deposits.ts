import type { Endpoints } from './endpoint';
import { amountMinor, currency, id, idParam, object } from './fields';
import { expectedFee } from './terms';
import { transaction } from './transaction';

export const deposits = {
  createDeposit: {
    method: 'POST',
    path: '/v1/deposits',
    summary: 'Start a deposit; its fee comes out of the amount',
    body: object({ id, currency, amountMinor, expected: expectedFee }),
    reply: transaction,
  },
  cancelDeposit: {
    method: 'POST',
    path: '/v1/deposits/{id}/cancel',
    summary: 'Cancel a deposit that has not been paid',
    params: idParam,
    reply: transaction,
  },
} satisfies Endpoints;
