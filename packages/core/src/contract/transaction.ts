import Joi from 'joi';

import { FEE_PURPOSES, TRANSACTION_STATUSES, TRANSACTION_TYPES } from '../transactions';
import {
  currency,
  id,
  instant,
  named,
  object,
  oneOf,
  optionalMessage,
  rate,
  signedMinor,
} from './fields';

export const transaction = named(
  'Transaction',
  object({
    id,
    userId: id,
    type: oneOf(...TRANSACTION_TYPES).description('card_in is to the card, card_out is from it'),
    status: oneOf(...TRANSACTION_STATUSES),
    walletId: id.allow(null),
    amountMinor: signedMinor.description(
      'Never negative. Includes the fee on deposits and conversions; elsewhere the fee is on top',
    ),
    currency,
    counterAmountMinor: signedMinor.allow(null).description('The other side of an exchange'),
    counterCurrency: currency.allow(null),
    rate: rate.allow(null),
    feeMinor: signedMinor,
    feePurpose: oneOf(...FEE_PURPOSES)
      .allow(null)
      .description('What a stand-alone fee was for'),
    payeeId: id.allow(null),
    counterparty: Joi.string().allow(null).description('The payee, payer or merchant'),
    category: Joi.string().allow(null).description('The kind of merchant'),
    country: Joi.string().allow(null).description("The payee's or merchant's country"),
    reference: Joi.string().allow(''),
    statusReason: Joi.string().allow(null).description('Why it failed or was reversed'),
    statusMessage: optionalMessage,
    tags: Joi.array().items(Joi.string()),
    createdAt: instant,
    completedAt: instant.allow(null),
  }),
);
