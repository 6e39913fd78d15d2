import Joi from 'joi';

import { isCountry } from '../bank-details';
import type { Endpoints } from './endpoint';
import {
  amountMinor,
  currency,
  day,
  explained,
  id,
  idParam,
  line,
  listOf,
  named,
  object,
  oneOf,
  signedMinor,
} from './fields';
import { hashtag, tagQuery } from './tags';
import { isoCurrency, transaction } from './transaction';

export const MAX_TRIPS = 100;
export const MAX_TRIP_DAYS = 366;
export const LEFTOVERS_OFFER_DAYS = 30;
export const MAX_TRIP_COUNTRIES = 20;
const MAX_TRIP_NAME_LENGTH = 60;

const costMinor = signedMinor.description('In the base currency. Refunds can make it negative');
const count = Joi.number().integer();

function rows(keys: Joi.SchemaMap): Joi.ArraySchema {
  return Joi.array().items(object(keys));
}

const country = Joi.string()
  .trim()
  .uppercase()
  .pattern(/^[A-Z]{2}$/)
  .custom((code: string, helpers) => (isCountry(code) ? code : helpers.error('any.invalid')));

export const tripPlan = object({
  name: explained(
    `Enter a name of up to ${MAX_TRIP_NAME_LENGTH} characters`,
    line(MAX_TRIP_NAME_LENGTH),
  ),
  countries: explained(
    `Choose 1 to ${MAX_TRIP_COUNTRIES} countries`,
    Joi.array().items(country).unique().min(1).max(MAX_TRIP_COUNTRIES),
  ),
  from: day,
  to: day,
  budget: object({ currency, amountMinor }).allow(null).optional(),
});

const tripMoney = named(
  'TripMoney',
  object({
    currency,
    walletMinor: signedMinor,
    cardMinor: signedMinor,
    lastsDays: count
      .allow(null)
      .description("Whole days more, at the trip's daily spending so far"),
    costMinor: costMinor.allow(null).description('What it cost, in the base currency'),
    worthMinor: costMinor.allow(null).description('What it would convert to, before any fee'),
  }),
);

const plannedTrip = named(
  'PlannedTrip',
  object({
    id,
    tag: Joi.string(),
    name: Joi.string(),
    countries: Joi.array().items(Joi.string()),
    from: day,
    to: day,
    today: day.description("In the account's time zone"),
    phase: oneOf('ahead', 'away', 'over'),
    currency,
    totalMinor: costMinor,
    isPartial: Joi.boolean().description('Whether the total leaves out money that has no rate'),
    budget: object({ currency, amountMinor: signedMinor }).allow(null).description('As it was set'),
    leftMinor: signedMinor
      .allow(null)
      .description("Of the budget, in the base currency. One in another is taken at today's rate"),
    leftADayMinor: signedMinor.allow(null).description('For each day still to come, with today'),
    money: Joi.array()
      .items(tripMoney)
      .description(
        "What is held of the trip's currencies. Once it is over, the leftovers on offer",
      ),
  }),
);

const trip = named(
  'Trip',
  object({
    tag: Joi.string(),
    plan: plannedTrip.optional().description("If the tag is a trip's"),
    currency,
    totalMinor: signedMinor.description(
      'What the spending cost, with fees, less refunds and paidBackMinor',
    ),
    paidBackMinor: signedMinor.description(
      'Shares of splits that have come back. The breakdowns are net of them too',
    ),
    pendingMinor: signedMinor.description('The part of the total that is not final yet'),
    excluded: rows({ currency, amountMinor: signedMinor }).description(
      'Spending that the costs leave out, since that money arrived on a day with no rate',
    ),
    simulated: Joi.boolean().description('Whether the rates are'),
    byCurrency: rows({ currency: isoCurrency, amountMinor: signedMinor, costMinor }),
    byCategory: rows({ category: Joi.string(), costMinor }),
    byDay: rows({ day, costMinor }),
  }),
);

const saved = object({ id, tag: Joi.string() });

export const trips = {
  getTrip: {
    method: 'GET',
    path: '/v1/trip',
    summary: "Add up a tag's spending at what each currency cost the user",
    query: tagQuery,
    reply: trip,
  },
  listTripSpending: {
    method: 'GET',
    path: '/v1/trip/spending',
    summary: "List what makes up a tag's total, or one of its categories or days, oldest first",
    query: object({
      tag: hashtag,
      category: line(50).empty('').optional(),
      from: day.empty('').optional(),
      to: day.empty('').optional(),
      cursor: explained(
        'That cursor is not from this list',
        Joi.string()
          .pattern(/^\d{1,9}$/)
          .empty('')
          .optional(),
      ),
    }),
    reply: listOf(
      named('TripSpending', object({ transaction, day, category: Joi.string(), costMinor })),
    ).keys({
      currency: currency.required(),
      totalMinor: costMinor
        .required()
        .description('The lines and the rounding, less paidBackMinor'),
      roundingMinor: costMinor
        .required()
        .description('Each line is rounded, and the total only once'),
      paidBackMinor: costMinor.required(),
    }),
  },
  listTrips: {
    method: 'GET',
    path: '/v1/trips',
    summary: 'List planned trips with their totals, the latest first',
    query: object({
      only: oneOf('current')
        .empty('')
        .optional()
        .description('Those under way, and those with leftovers on offer'),
    }),
    reply: listOf(plannedTrip),
  },
  createTrip: {
    method: 'POST',
    path: '/v1/trips',
    summary: 'Plan a trip, and tag what has been spent on it so far',
    body: tripPlan.keys({
      id: id.required(),
      tag: hashtag.optional().description('Made from the name unless given. It never changes'),
    }),
    reply: saved,
  },
  updateTrip: {
    method: 'PUT',
    path: '/v1/trips/{id}',
    summary: "Change a trip's plan, and the tags that follow from it",
    params: idParam,
    body: tripPlan,
    reply: saved,
  },
  keepTripLeftovers: {
    method: 'POST',
    path: '/v1/trips/{id}/keep-leftovers',
    summary: 'Turn down the offer to convert what is left after a trip',
    params: idParam,
  },
  deleteTrip: {
    method: 'DELETE',
    path: '/v1/trips/{id}',
    summary: "Delete a trip's plan. Its transactions keep their tag",
    params: idParam,
  },
} satisfies Endpoints;
