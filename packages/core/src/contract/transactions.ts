import Joi from 'joi';

import { SPENDING_CATEGORIES, TRANSACTION_STATUSES, TRANSACTION_TYPES } from '../transactions';
import type { Endpoints } from './endpoint';
import { currency, day, id, idParam, line, listOf, object, oneOf } from './fields';
import { hashtag } from './tags';
import { transaction } from './transaction';

export const MAX_SEARCH_LENGTH = 100;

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
} satisfies Endpoints;
