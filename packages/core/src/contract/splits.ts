import Joi from 'joi';

import { MAX_SPLIT_PEOPLE } from '../limits';
import type { Endpoints } from './endpoint';
import { amountMinor, currency, id, idParam, instant, named, object } from './fields';
import { moneyRequest, payerName, requestNote } from './requests';
import { hashtag } from './tags';

const subject = {
  transactionId: id.optional().description('A card purchase or a payment'),
  tag: hashtag.optional().description('A trip: all of it that is in no other split'),
};

const others = Joi.array()
  .min(1)
  .max(MAX_SPLIT_PEOPLE)
  .optional()
  .messages({
    'array.min': 'Add someone to split with',
    'array.max': `You can split with up to ${MAX_SPLIT_PEOPLE} people`,
  });

const split = named(
  'Split',
  object({
    id,
    transactionId: id.allow(null),
    tag: Joi.string().allow(null),
    title: Joi.string().allow(''),
    currency,
    totalMinor: amountMinor,
    changedToMinor: amountMinor
      .allow(null)
      .description(
        'What its purchase comes to, if a tip or a refund has changed that. The shares stay',
      ),
    ownShareMinor: amountMinor,
    paidBackMinor: amountMinor.description('Counts nobody for more than their share'),
    canRedo: Joi.boolean().description('Whether cancelling would let it be split afresh'),
    requests: Joi.array().items(moneyRequest),
    createdAt: instant,
  }),
);

export const splits = {
  previewSplit: {
    method: 'GET',
    path: '/v1/split-preview',
    summary: 'What there is to split of a purchase or a trip',
    query: object(subject).xor('transactionId', 'tag'),
    reply: named(
      'SplitPreview',
      object({
        title: Joi.string().allow(''),
        totals: Joi.array()
          .items(object({ currency, amountMinor }))
          .description('In each currency that it can be asked in, the default first'),
        earlier: Joi.array().items(split).description('The splits that already have some of it'),
      }),
    ),
  },
  createSplit: {
    method: 'POST',
    path: '/v1/splits',
    summary: 'Ask others for their shares of a purchase or a trip',
    body: object({
      id,
      ...subject,
      names: others.items(payerName.optional()).description('The others, to split evenly'),
      shares: others
        .items(object({ name: payerName, amountMinor }))
        .description('The others, to split by amounts'),
      currency: currency
        .optional()
        .description("The purchase's, or the base currency at what it really cost"),
      note: requestNote,
      expected: object({ totalMinor: amountMinor })
        .optional()
        .description('What the user was shown. If it has changed, the answer is 409 terms_changed'),
    })
      .xor('transactionId', 'tag')
      .xor('names', 'shares'),
    reply: split,
  },
  getSplit: {
    method: 'GET',
    path: '/v1/splits/{id}',
    summary: 'Get a split, with who has paid',
    params: idParam,
    reply: split,
  },
  cancelSplit: {
    method: 'DELETE',
    path: '/v1/splits/{id}',
    summary: 'Cancel its open requests. If nobody has paid, it can be split afresh',
    params: idParam,
  },
} satisfies Endpoints;
