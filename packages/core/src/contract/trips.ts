import Joi from 'joi';

import { day } from './date-range';
import type { Endpoints } from './endpoint';
import { currency, named, object, signedMinor } from './fields';
import { tagQuery } from './tags';

const costMinor = signedMinor.description('In the base currency. Refunds can make it negative');

function rows(keys: Joi.SchemaMap): Joi.ArraySchema {
  return Joi.array().items(object(keys));
}

const trip = named(
  'Trip',
  object({
    tag: Joi.string(),
    currency,
    totalMinor: signedMinor.description('What the spending cost, less refunds, with fees'),
    pendingMinor: signedMinor.description('The part of the total that is not final yet'),
    excluded: rows({ currency, amountMinor: signedMinor }).description(
      'Spending that the costs leave out, since that money arrived on a day with no rate',
    ),
    simulated: Joi.boolean().description('Whether the rates are'),
    byCurrency: rows({ currency, amountMinor: signedMinor, costMinor }),
    byCategory: rows({ category: Joi.string(), costMinor }),
    byDay: rows({ day, costMinor }),
  }),
);

export const trips = {
  getTrip: {
    method: 'GET',
    path: '/v1/trip',
    summary: "Add up a tag's spending at what each currency cost the user",
    query: tagQuery,
    reply: trip,
  },
} satisfies Endpoints;
