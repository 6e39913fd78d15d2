import Joi from 'joi';

import {
  billed,
  cardAnswer,
  cardChannel,
  merchantCategory,
  merchantCountry,
  merchantCurrency,
} from './card-event';
import type { Endpoints } from './endpoint';
import {
  amountMinor,
  email,
  id,
  idParam,
  instant,
  listOf,
  name,
  named,
  object,
  timeZone,
} from './fields';
import { transaction } from './transaction';

const visit = {
  id,
  currency: merchantCurrency,
  merchant: name,
  category: merchantCategory.optional(),
  country: merchantCountry.optional(),
  channel: cardChannel.optional(),
};

const price = { amountMinor, billed: billed.optional() };

const sale = named(
  'SandboxSale',
  object({
    ...visit,
    ...price,
    allowsPartial: Joi.boolean().optional().description('Take whatever the card can pay'),
  }),
);

const merchantAct = { method: 'POST', sandboxOnly: true, reply: transaction } as const;

export const sandbox = {
  simulateCardSpend: {
    ...merchantAct,
    path: '/v1/sandbox/card-spends',
    summary: 'Authorise and capture a purchase; it is `failed` when declined',
    body: sale,
  },
  simulateCardHold: {
    ...merchantAct,
    path: '/v1/sandbox/card-holds',
    summary: 'Authorise a purchase and leave it held, by a hotel unless `category` says otherwise',
    body: sale,
  },
  simulateCardCheck: {
    ...merchantAct,
    path: '/v1/sandbox/card-checks',
    summary: 'Check that the card works, holding nothing',
    body: object(visit),
    reply: cardAnswer,
  },
  simulateCardApproval: {
    ...merchantAct,
    path: '/v1/sandbox/card-approvals',
    summary: 'Leave a hold that the network approved without asking us',
    body: sale,
  },
  simulateHoldDecrease: {
    ...merchantAct,
    path: '/v1/sandbox/card-holds/{id}/decrease',
    summary: 'Lower a hold to a new total',
    params: idParam,
    body: object({ id, ...price }),
  },
  simulateHoldDecline: {
    ...merchantAct,
    path: '/v1/sandbox/card-holds/{id}/decline',
    summary: 'Have the network decline a hold that we approved',
    params: idParam,
  },
  simulateHoldIncrease: {
    ...merchantAct,
    path: '/v1/sandbox/card-holds/{id}/increase',
    summary: 'Raise a hold to a new total',
    params: idParam,
    body: object({ id, ...price }),
  },
  simulateHoldCapture: {
    ...merchantAct,
    path: '/v1/sandbox/card-holds/{id}/capture',
    summary: 'Capture a hold, for less or more than it holds',
    params: idParam,
    body: object(price),
  },
  simulateHoldRelease: {
    ...merchantAct,
    path: '/v1/sandbox/card-holds/{id}/release',
    summary: 'Release a hold',
    params: idParam,
  },
  simulateCardRefund: {
    ...merchantAct,
    path: '/v1/sandbox/card-refunds',
    summary: 'Refund money to the card',
    body: sale,
  },
  simulateRefundReversal: {
    ...merchantAct,
    path: '/v1/sandbox/card-refunds/{id}/reverse',
    summary: 'Take a refund back',
    params: idParam,
  },
  listSandboxEmails: {
    method: 'GET',
    path: '/v1/sandbox/emails',
    summary: "List the latest 50 emails that this user's own actions caused",
    sandboxOnly: true,
    reply: listOf(
      named(
        'SandboxEmail',
        object({
          id: Joi.string(),
          to: Joi.string(),
          subject: Joi.string(),
          text: Joi.string().allow(''),
          sentAt: instant,
        }),
      ),
    ),
  },
  createSampleAccount: {
    method: 'POST',
    path: '/v1/sandbox/sample-accounts',
    summary: 'Make an account with two months of history, and give what signs in to it',
    public: true,
    sandboxOnly: true,
    body: object({ timeZone }),
    reply: object({ email, password: Joi.string() }),
  },
} satisfies Endpoints;
