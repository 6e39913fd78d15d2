import Joi from 'joi';

import { ISO_CURRENCIES } from '../money';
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

export const isoCurrency = named('IsoCurrency', oneOf(...ISO_CURRENCIES));

const purchasePart = named(
  'PurchasePart',
  object({
    account: oneOf('card', 'wallet'),
    currency,
    amountMinor: signedMinor,
    coversMinor: signedMinor.description("What that paid for, in the merchant's currency"),
    rate: rate.allow(null).description("To the merchant's currency"),
  }),
);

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
    currency: isoCurrency.description('One of the 26, except on card purchases and refunds'),
    counterAmountMinor: signedMinor.allow(null).description('The other side of an exchange'),
    counterCurrency: currency.allow(null),
    rate: rate.allow(null),
    paidFrom: Joi.array()
      .items(purchasePart)
      .allow(null)
      .optional()
      .description(
        'What each balance paid for a card purchase, in the order in which they were used',
      ),
    trueCost: object({ currency, amountMinor: signedMinor })
      .optional()
      .description(
        'What foreign spending cost in the base currency, with its fee. In history only',
      ),
    feeMinor: signedMinor,
    feePurpose: oneOf(...FEE_PURPOSES)
      .allow(null)
      .description('What a stand-alone fee was for'),
    payeeId: id.allow(null),
    counterparty: Joi.string().allow(null).description('The payee, payer or merchant'),
    category: Joi.string().allow(null).description('The kind of merchant'),
    correctedCategory: Joi.string().allow(null).optional().description("The holder's own choice"),
    country: Joi.string().allow(null).description("The payee's or merchant's country"),
    reference: Joi.string().allow(''),
    statusReason: Joi.string()
      .allow(null)
      .description('Why it failed or was reversed, or why a pending payment is delayed'),
    statusMessage: optionalMessage,
    note: Joi.string().allow(null).optional().description('Only the holder sees it'),
    tags: Joi.array().items(Joi.string()),
    createdAt: instant,
    completedAt: instant.allow(null),
  }),
);
