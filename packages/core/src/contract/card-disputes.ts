import Joi from 'joi';

import { DISPUTE_REASONS } from '../transactions';
import type { Endpoints } from './endpoint';
import { explained, id, idParam, instant, lines, named, object, oneOf } from './fields';
import { transaction } from './transaction';

export const MAX_LISTED_DISPUTES = 100;
const MAX_EXPLANATION_LENGTH = 1000;

const reason = named(
  'DisputeReason',
  explained('Choose what went wrong', oneOf(...Object.keys(DISPUTE_REASONS))),
);

export const disputeClaim = object({
  reason,
  explanation: lines(MAX_EXPLANATION_LENGTH).messages({
    'any.required': 'Say what happened',
    'string.empty': 'Say what happened',
    'string.max': `Use at most ${MAX_EXPLANATION_LENGTH} characters`,
  }),
});

const dispute = named(
  'Dispute',
  object({
    id,
    purchase: transaction,
    reason,
    explanation: Joi.string().allow(''),
    status: oneOf('received', 'submitted', 'won', 'lost'),
    createdAt: instant,
    decidedAt: instant.allow(null),
    refundId: id.allow(null).description("After a win, its own refund or else the merchant's"),
  }),
);

export const cardDisputes = {
  listDisputes: {
    method: 'GET',
    path: '/v1/card/disputes',
    summary: `List the newest ${MAX_LISTED_DISPUTES} disputes, and likely double charges`,
    reply: named(
      'Disputes',
      object({
        items: Joi.array().items(dispute),
        nextCursor: Joi.string().allow(null),
        doubleCharges: Joi.array()
          .items(transaction)
          .description('Recent purchases that repeat another, and that nobody has dealt with'),
      }),
    ),
  },
  disputePurchase: {
    method: 'POST',
    path: '/v1/card/purchases/{id}/dispute',
    summary: 'Dispute the whole of a purchase. It has one dispute, which a repeat returns',
    params: idParam,
    body: disputeClaim,
    reply: dispute,
  },
  markPurchaseMeant: {
    method: 'PUT',
    path: '/v1/card/purchases/{id}/meant',
    summary: 'Say that a purchase is no double charge',
    params: idParam,
  },
  simulateDisputeOutcome: {
    method: 'POST',
    path: '/v1/sandbox/card-disputes/{id}/outcome',
    summary: 'Decide a dispute, as the card network would',
    sandboxOnly: true,
    params: idParam,
    body: object({ outcome: oneOf('won', 'lost') }),
  },
} satisfies Endpoints;
