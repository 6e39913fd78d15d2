import Joi from 'joi';

import { MAX_REQUEST_NOTE_LENGTH } from '../limits';
import { TRANSACTION_STATUSES } from '../transactions';
import type { Endpoints } from './endpoint';
import {
  amountMinor,
  currency,
  id,
  idParam,
  instant,
  line,
  listOf,
  name,
  named,
  object,
  oneOf,
} from './fields';
import { payee } from './payees';

export const requestNote = line(MAX_REQUEST_NOTE_LENGTH)
  .allow('')
  .optional()
  .messages({ 'string.max': `Use at most ${MAX_REQUEST_NOTE_LENGTH} characters` })
  .description(
    'What it is for. A customer who opens it in the app sees this, and its public page does not',
  );

export const payerName = name.description('A name, or a handle with its @ to ask a customer');

const tokenParam = object({ token: id });

const terms = {
  currency,
  amountMinor,
  owedMinor: amountMinor.description('What is left to pay. Nothing, unless it is open'),
  note: Joi.string().allow(''),
  status: oneOf('open', 'paid', 'cancelled', 'declined'),
  createdAt: instant,
};

export const moneyRequest = named(
  'MoneyRequest',
  object({
    id,
    url: Joi.string().description('A page that anyone can open'),
    reference: Joi.string().description('For a bank transfer to quote'),
    ...terms,
    paidMinor: amountMinor.description('What has arrived in its currency, before any deposit fee'),
    payerName: Joi.string().allow(null),
    splitId: id.allow(null),
    receipts: Joi.array().items(
      object({
        transactionId: id,
        currency,
        amountMinor,
        payerName: Joi.string().allow(null),
        status: oneOf(...TRANSACTION_STATUSES),
        createdAt: instant,
      }),
    ),
  }),
);

const requestLink = named(
  'RequestLink',
  object({
    token: id,
    payee: payee.description('The requester. Pay them with the payeeKind "request"'),
    handle: Joi.string()
      .allow(null)
      .description("The requester's, which unlike a name can't be copied. Only for who was asked"),
    ...terms,
    role: oneOf('asked', 'requester', 'visitor').description('Only who was asked can decline'),
  }),
);

export const requests = {
  createRequest: {
    method: 'POST',
    path: '/v1/requests',
    summary: 'Ask for money, with a link and a bank reference',
    body: object({ id, currency, amountMinor, note: requestNote, payerName: payerName.optional() }),
    reply: moneyRequest,
  },
  listRequests: {
    method: 'GET',
    path: '/v1/requests',
    summary: "List the user's own requests, latest first",
    query: object({
      status: terms.status.optional(),
      q: line(100).empty('').optional().description('Part of a note, a name or a reference'),
      cursor: id.empty('').optional(),
    }),
    reply: listOf(moneyRequest),
  },
  getRequest: {
    method: 'GET',
    path: '/v1/requests/{id}',
    summary: 'Get a request, with the money that came for it',
    params: idParam,
    reply: moneyRequest,
  },
  cancelRequest: {
    method: 'DELETE',
    path: '/v1/requests/{id}',
    summary: 'Stop asking for what is left. Money that still arrives is credited',
    params: idParam,
  },
  markRequestPaid: {
    method: 'PUT',
    path: '/v1/requests/{id}/paid',
    summary: 'Record that the rest was paid in some other way',
    params: idParam,
  },
  listRequestLinks: {
    method: 'GET',
    path: '/v1/request-links',
    summary: 'List the open requests in which the user is asked, latest first',
    reply: listOf(requestLink),
  },
  getRequestLink: {
    method: 'GET',
    path: '/v1/request-links/{token}',
    summary: 'Get a request as its payer sees it, by the last part of its link',
    params: tokenParam,
    reply: requestLink,
  },
  declineRequest: {
    method: 'POST',
    path: '/v1/request-links/{token}/decline',
    summary: 'Decline a request',
    params: tokenParam,
    body: object({
      block: Joi.boolean().optional().description('Also decline their others, and any to come'),
    }),
  },
  listBlockedRequesters: {
    method: 'GET',
    path: '/v1/blocked-requesters',
    summary: "List the customers who can't ask the user for money",
    reply: listOf(named('BlockedRequester', object({ id, name: Joi.string() }))),
  },
  unblockRequester: {
    method: 'DELETE',
    path: '/v1/blocked-requesters/{id}',
    summary: 'Let a customer ask again',
    params: idParam,
  },
  simulateBankTransfer: {
    method: 'POST',
    path: '/v1/sandbox/bank-transfers',
    summary: "Pay a request from someone's bank account",
    sandboxOnly: true,
    body: object({
      id,
      reference: line(140).description("Text that quotes a request's reference"),
      currency,
      amountMinor,
      payerName: name.optional(),
    }),
    reply: object({ status: oneOf(...TRANSACTION_STATUSES) }),
  },
} satisfies Endpoints;
