import Joi from 'joi';

import { SPENDING_CATEGORIES, TRANSACTION_STATUSES, TRANSACTION_TYPES } from '../transactions';
import { day } from './date-range';
import type { Endpoints } from './endpoint';
import { currency, id, idParam, line, listOf, named, object, oneOf, signedMinor } from './fields';
import { hashtag, tagQuery } from './tags';
import { isoCurrency, transaction } from './transaction';

export const MAX_SEARCH_LENGTH = 100;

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
    byCurrency: rows({ currency: isoCurrency, amountMinor: signedMinor, costMinor }),
    byCategory: rows({ category: Joi.string(), costMinor }),
    byDay: rows({ day, costMinor }),
  }),
);

export const transactions = {
  listTransactions: {
    method: 'GET',
    path: '/v1/transactions',
    summary: 'List transactions, newest first',
    query: object({
      currency: currency.empty('').optional(),
      account: oneOf('wallet', 'card').empty('').optional().description('Both unless given'),
      type: oneOf(...TRANSACTION_TYPES)
        .empty('')
        .optional(),
      status: oneOf(...TRANSACTION_STATUSES)
        .empty('')
        .optional(),
      category: oneOf(...SPENDING_CATEGORIES, 'any')
        .empty('')
        .optional()
        .description('Spending in this category, as corrected, or in any'),
      from: day.empty('').optional().description("The first day, in the account's time zone"),
      to: day.empty('').optional().description('The last day'),
      tag: hashtag.empty('').optional(),
      payeeId: id.empty('').optional().description('Only payments to this payee'),
      q: line(MAX_SEARCH_LENGTH)
        .empty('')
        .optional()
        .description(
          'Words that must each match a name, reference, note, tag, amount, currency, kind, status or id',
        ),
      cursor: id.empty('').optional().description('The nextCursor of the page before'),
      limit: Joi.number().integer().min(1).max(200).optional().description('50 unless given'),
      order: oneOf('recent')
        .empty('')
        .optional()
        .description(
          'One unfiltered page, in which a deposit or purchase counts from when it finished',
        ),
    }),
    reply: listOf(transaction),
  },
  getTransaction: {
    method: 'GET',
    path: '/v1/transactions/{id}',
    summary: 'Read one transaction',
    params: idParam,
    reply: transaction,
  },
  discardTransactionId: {
    method: 'POST',
    path: '/v1/transactions/{id}/discard',
    summary: 'Retire an unused id, so that a late request with it cannot move money',
    params: idParam,
  },
  getTrip: {
    method: 'GET',
    path: '/v1/trip',
    summary: "Add up a tag's spending at what each currency cost the user",
    query: tagQuery,
    reply: trip,
  },
} satisfies Endpoints;
