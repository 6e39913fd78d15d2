import Joi from 'joi';

import type { Endpoints } from './endpoint';
import {
  amountMinor,
  currency,
  explained,
  id,
  idParam,
  instant,
  listOf,
  named,
  object,
  oneOf,
  rate,
  signedMinor,
} from './fields';

const thresholdChange = object({
  currency,
  thresholdMinor: amountMinor.allow(null).description('Null turns the alert off'),
});

const thresholds = Joi.array().items(object({ currency, thresholdMinor: signedMinor }));

const alertThresholds = named(
  'AlertThresholds',
  object({ lowBalance: thresholds, largeTransaction: thresholds }),
);

const direction = explained('Choose above or below', oneOf('above', 'below'));

const targetRate = explained(
  'Enter a rate above 0 such as 1.17, with a point and at most 8 decimals',
  Joi.string()
    .trim()
    .pattern(/^(?=.*[1-9])\d{1,10}(\.\d{1,8})?$/),
);

const rateAlert = named(
  'RateAlert',
  object({
    id,
    from: currency,
    to: currency,
    direction,
    targetRate: rate,
    reached: Joi.boolean()
      .allow(null)
      .description(
        'The rate was at or past the target when last checked, and must come back to alert again. Null until there has been a rate',
      ),
    lastFiredAt: instant.allow(null),
    createdAt: instant,
  }),
);

export const alerts = {
  getAlertThresholds: {
    method: 'GET',
    path: '/v1/alert-thresholds',
    summary: 'Read the low-balance and large-transaction thresholds',
    reply: alertThresholds,
  },
  setLowBalanceThreshold: {
    method: 'PUT',
    path: '/v1/card/low-balance',
    summary: "Alert when the card's balance in a currency falls below an amount",
    body: thresholdChange,
    reply: alertThresholds,
  },
  setLargeTransactionThreshold: {
    method: 'PUT',
    path: '/v1/alert-thresholds/large-transaction',
    summary: 'Alert on any transaction above an amount in a currency',
    body: thresholdChange,
    reply: alertThresholds,
  },
  listRateAlerts: {
    method: 'GET',
    path: '/v1/rate-alerts',
    summary: 'List rate alerts',
    reply: listOf(rateAlert),
  },
  createRateAlert: {
    method: 'POST',
    path: '/v1/rate-alerts',
    summary: 'Alert when a rate crosses a target; a repeat returns the first alert',
    body: object({ from: currency, to: currency, direction, targetRate }),
    reply: rateAlert,
  },
  deleteRateAlert: {
    method: 'DELETE',
    path: '/v1/rate-alerts/{id}',
    summary: 'Delete a rate alert',
    params: idParam,
  },
} satisfies Endpoints;
