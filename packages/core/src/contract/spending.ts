import Joi from 'joi';

import { SPENDING_CATEGORIES } from '../transactions';
import type { Endpoints } from './endpoint';
import { currency, day, named, object, oneOf, signedMinor } from './fields';

const month = object({
  from: Joi.string().description('Its first day'),
  to: Joi.string().description('Its last day'),
  totalMinor: signedMinor.description(
    'What its categories add up to. Refunds can make it negative',
  ),
  pendingMinor: signedMinor.description('The part of the total that is not final yet'),
  byCategory: Joi.array()
    .items(object({ category: oneOf(...SPENDING_CATEGORIES), costMinor: signedMinor }))
    .description('The dearest first'),
  excluded: Joi.array()
    .items(object({ currency, amountMinor: signedMinor }))
    .description(
      'Spending that the costs leave out, since that money arrived on a day with no rate',
    ),
});

export const spending = {
  getSpending: {
    method: 'GET',
    path: '/v1/spending',
    summary: 'Add up spending by month and category, at what it cost in the base currency',
    query: object({
      to: day.empty('').optional().description('Any day in the last month. Today unless given'),
      months: Joi.number().integer().min(1).max(12).optional().description('6 unless given'),
    }),
    reply: named(
      'Spending',
      object({
        currency,
        simulated: Joi.boolean().description('Whether the rates are'),
        months: Joi.array().items(month).description("Oldest first, in the account's time zone"),
        hasEarlier: Joi.boolean().description('Whether any transaction is older than these months'),
        hasLater: Joi.boolean().description('Whether they end before this month'),
      }),
    ),
  },
} satisfies Endpoints;
