import Joi from 'joi';

import type { Endpoints } from './endpoint';
import {
  amountMinor,
  currency,
  id,
  idParam,
  listOf,
  named,
  object,
  oneOf,
  signedMinor,
} from './fields';
import { expectedFee } from './terms';
import { transaction } from './transaction';

export const FEE_TYPES = [
  'deposit',
  'conversion',
  'payment',
  'card_in',
  'card_out',
  'card_spend',
  'card_replacement',
] as const;

export type FeeType = (typeof FEE_TYPES)[number];

export const wallets = {
  listWallets: {
    method: 'GET',
    path: '/v1/wallets',
    summary: 'List the currencies held, including those waiting for a first deposit',
    reply: listOf(named('Wallet', object({ id, currency, balanceMinor: signedMinor }))),
  },
  getTotal: {
    method: 'GET',
    path: '/v1/total',
    summary: 'Value the wallets and the card in the base currency',
    reply: named(
      'Total',
      object({
        currency,
        totalMinor: signedMinor,
        excluded: Joi.array().items(currency).description('Left out for want of a rate'),
        debts: Joi.array()
          .items(object({ currency, amountMinor }))
          .optional()
          .description('Owed for reversed deposits, and taken off the total. Absent when none'),
        simulated: Joi.boolean().description('Whether the rates used are simulated'),
      }),
    ),
  },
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
  listFees: {
    method: 'GET',
    path: '/v1/fees',
    summary: 'List the fixed fee for each type and currency',
    reply: listOf(
      named('Fee', object({ type: oneOf(...FEE_TYPES), currency, feeMinor: signedMinor })),
    ),
  },
} satisfies Endpoints;
