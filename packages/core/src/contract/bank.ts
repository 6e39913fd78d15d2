import Joi from 'joi';

import type { Endpoints } from './endpoint';
import { currency, instant, named, object, oneOf, signedMinor } from './fields';

const bankTransfer = named(
  'BankTransfer',
  object({
    name: Joi.string().description("The trust account's holder"),
    country: Joi.string(),
    accountNumber: Joi.string(),
    bankCode: Joi.string().allow(null),
    bic: Joi.string().allow(null),
    reference: Joi.string().description("The user's own, in every currency; anyone may quote it"),
  }),
);

const currencyCheck = named(
  'CurrencyCheck',
  object({
    currency,
    result: oneOf('matched', 'unchecked', 'bank_short', 'bank_over', 'unconfirmed').description(
      'unchecked: the user held none at the last check. unconfirmed: a break with no amount, such as a late statement',
    ),
    differenceMinor: signedMinor
      .optional()
      .description("By how much the bank is short or over, for all customers' money together"),
  }),
);

const reconciliation = named(
  'Reconciliation',
  object({
    status: oneOf('no_money', 'break', 'overdue', 'waiting', 'matched').description(
      'The first that applies. overdue: no check has finished for over a day. waiting: a currency is unchecked',
    ),
    lastRanAt: instant.optional().description('When a check last finished, whatever it covered'),
    changedSince: Joi.boolean().description("Whether the user's balances have changed since"),
    currencies: Joi.array().items(currencyCheck).description('Those that the user holds'),
    last: object({ checkedAt: instant, matched: Joi.boolean() })
      .optional()
      .description('The verdict, when the status is matched or break'),
  }),
);

export const bank = {
  getDepositMethod: {
    method: 'GET',
    path: '/v1/deposit-method',
    summary: 'Where to send a deposit; empty when the bank is simulated',
    query: object({ currency }),
    reply: object({
      bankTransfer: bankTransfer.optional(),
    }),
  },
  getReceivingDetails: {
    method: 'GET',
    path: '/v1/receiving-details/{currency}',
    summary: 'What to give someone who pays the user by bank; made up in the sandbox',
    params: object({ currency }),
    reply: bankTransfer,
  },
  getReconciliation: {
    method: 'GET',
    path: '/v1/reconciliation',
    summary: "When the user's money was last checked against the trust accounts",
    reply: reconciliation,
  },
} satisfies Endpoints;
