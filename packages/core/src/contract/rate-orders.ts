import { alerts } from './alerts';
import type { Endpoints } from './endpoint';
import {
  amountMinor,
  currency,
  id,
  idParam,
  instant,
  listOf,
  named,
  object,
  oneOf,
  rate,
} from './fields';
import { expectedFee } from './terms';

const rateOrder = named(
  'RateOrder',
  object({
    id,
    from: currency,
    to: currency,
    amountMinor,
    targetRate: rate,
    status: oneOf('open', 'filled', 'failed', 'cancelled', 'lapsed'),
    transactionId: id.allow(null).description('Its conversion, once it is filled'),
    expiresAt: instant,
  }),
);

export const rateOrders = {
  listRateOrders: {
    method: 'GET',
    path: '/v1/rate-orders',
    summary: 'List rate orders: the open ones, then the latest others',
    reply: listOf(rateOrder),
  },
  createRateOrder: {
    method: 'POST',
    path: '/v1/rate-orders',
    summary: 'Convert once, when the rate is at or above a target',
    body: object({
      id,
      from: currency,
      to: currency,
      amountMinor: amountMinor.description('To pay, with any fee inside it'),
      targetRate: alerts.createRateAlert.body.extract('targetRate'),
      expected: expectedFee,
    }),
    reply: rateOrder,
  },
  cancelRateOrder: {
    method: 'DELETE',
    path: '/v1/rate-orders/{id}',
    summary: 'Cancel a rate order that has not been filled',
    params: idParam,
  },
} satisfies Endpoints;
