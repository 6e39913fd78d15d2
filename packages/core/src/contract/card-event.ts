import Joi from 'joi';

import { CATEGORIES } from '../transactions';
import { amountMinor, explained, id, name, named, object, oneOf } from './fields';

/** Any code, since a purchase in a currency that we lack is declined rather than malformed. */
export const merchantCurrency = explained(
  'Currencies are three-letter codes, such as JPY',
  Joi.string()
    .trim()
    .uppercase()
    .pattern(/^[A-Z]{3}$/),
);

export const merchantCountry = explained(
  'Countries are two-letter codes, such as JP',
  Joi.string()
    .trim()
    .uppercase()
    .pattern(/^[A-Z]{2}$/),
);

export const merchantCategory = named('MerchantCategory', oneOf(...CATEGORIES));

/** Each event carries all the facts, so any of them can be the first to arrive. */
export const cardEvent = named(
  'CardEvent',
  object({
    type: oneOf('authorization', 'increase', 'capture', 'release', 'refund'),
    data: object({
      cardId: id,
      transactionId: id.description('The same on every event of a purchase; a refund has its own'),
      currency: merchantCurrency,
      amountMinor: amountMinor
        .custom((minor: bigint, helpers) => (minor > 0n ? minor : helpers.error('any.invalid')))
        .description('Above zero. On an increase, the new total'),
      merchant: object({ name, category: merchantCategory, country: merchantCountry.optional() }),
    }),
  }),
  // Whatever else a processor sends, such as a card number, is dropped here.
).prefs({ stripUnknown: true });
