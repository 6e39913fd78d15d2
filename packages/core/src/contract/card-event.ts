import Joi from 'joi';

import { CATEGORIES } from '../transactions';
import {
  amountMinor,
  currency,
  explained,
  id,
  instant,
  name,
  named,
  object,
  oneOf,
  signedMinor,
} from './fields';

/** Any code, since a purchase in a currency that we don't know is declined rather than malformed. */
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

export const cardChannel = named('CardChannel', oneOf('in_person', 'online', 'cash'));

export const billed = named(
  'Billed',
  object({ currency, amountMinor }).description('What the processor bills us for that amount'),
);

/** A check holds nothing, and a release or a decline is of the whole whatever it says. */
const MAY_BE_ZERO = ['authorization', 'approval', 'release', 'decline'];

interface Checked {
  readonly type: string;
  readonly data: { readonly amountMinor: bigint };
}

/** Each event carries all the facts, so any of them can be the first to arrive. */
export const cardEvent = named(
  'CardEvent',
  object({
    type: oneOf(
      ...['authorization', 'increase', 'approval', 'decrease', 'decline', 'release'],
      ...['capture', 'refund', 'refund_reversal'],
    ),
    data: object({
      cardId: id,
      transactionId: id.description(
        'The same on every event of a purchase. A refund has its own, which its reversal shares',
      ),
      currency: merchantCurrency,
      amountMinor: amountMinor.description(
        'On an increase, an approval or a decrease, the new total. An authorisation of zero checks the card',
      ),
      billed: billed.optional(),
      merchant: object({ name, category: merchantCategory, country: merchantCountry.optional() }),
      channel: cardChannel.optional(),
      allowsPartial: Joi.boolean().optional().description('The merchant would take less'),
      occurredAt: instant
        .custom((text: string) => new Date(text))
        .optional()
        .description('Puts changes to a hold in order'),
    }),
  }).custom((event: Checked, helpers) =>
    event.data.amountMinor > 0n || MAY_BE_ZERO.includes(event.type)
      ? event
      : helpers.message({ custom: 'The amount must be above zero' }),
  ),
  // Whatever else a processor sends, such as a card number, is dropped here.
).prefs({ stripUnknown: true });

export const cardAnswer = named(
  'CardAnswer',
  object({
    approved: Joi.boolean(),
    reason: Joi.string().allow(null),
    approvedMinor: signedMinor
      .optional()
      .description("Only when part was approved: the total held, in the merchant's currency"),
  }),
);
