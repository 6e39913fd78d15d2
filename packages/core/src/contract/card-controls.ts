import Joi from 'joi';

import type { Endpoints } from './endpoint';
import { amountMinor, currency, named, object, signedMinor } from './fields';

const controls = named(
  'CardControls',
  object({
    spendFromWallets: Joi.boolean().description('Wallets pay what the card does not hold'),
    online: Joi.boolean(),
    cash: Joi.boolean(),
    monthlyLimitMinor: signedMinor.allow(null),
    monthlyLimitCurrency: currency.allow(null),
  }),
);

export const cardControls = {
  getCardControls: {
    method: 'GET',
    path: '/v1/card/controls',
    summary: 'Read what the card may be used for',
    reply: controls,
  },
  setCardControls: {
    method: 'PUT',
    path: '/v1/card/controls',
    summary: 'Change what the card may be used for; what is left out stays as it is',
    body: object({
      spendFromWallets: Joi.boolean().optional(),
      online: Joi.boolean().optional(),
      cash: Joi.boolean().optional(),
      monthlyLimitMinor: amountMinor
        .allow(null)
        .optional()
        .description("In the card's main currency. Null removes the limit"),
    }),
    reply: controls,
  },
} satisfies Endpoints;
