import Joi from 'joi';

import type { Endpoints } from './endpoint';
import { amountMinor, currency, id, listOf, named, object, signedMinor } from './fields';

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
} satisfies Endpoints;
