import Joi from 'joi';

import {
  MAX_ACCOUNT_TAGS,
  MAX_RANGE_TAGGED,
  MAX_TAGS,
  parseHashtag,
  parseHashtags,
} from '../transactions';
import type { Endpoints } from './endpoint';
import { day, idParam, instant, listOf, named, object } from './fields';
import { transaction } from './transaction';

const PARSER_MESSAGE = { 'any.custom': '{#error.message}' };
const ENTER_A_TAG = 'Enter a tag, such as #lisbon';

const typedTag = Joi.string().max(200).messages({
  'any.required': ENTER_A_TAG,
  'string.empty': ENTER_A_TAG,
  'string.max': 'That is too long for a tag',
});

/** With or without its `#`, in any case. Once validated it has its one spelling. */
export const hashtag = typedTag.custom(parseHashtag).messages(PARSER_MESSAGE);

export const tagQuery = object({ tag: hashtag });

export const tagRange = object({ tag: hashtag, from: day, to: day });

const count = Joi.number().integer();

export const tags = {
  listTags: {
    method: 'GET',
    path: '/v1/tags',
    summary: 'List the tags in use, the one on the latest transaction first',
    query: object({
      cursor: Joi.string()
        .pattern(/^\d{1,13}\.[\w-]{1,200}$/)
        .empty('')
        .optional()
        .messages({ 'string.pattern.base': 'That cursor is not from this list' })
        .description('The nextCursor of the page before'),
      limit: count.min(1).max(MAX_ACCOUNT_TAGS).optional().description('100 unless given'),
    }),
    reply: listOf(
      named('Tag', object({ tag: Joi.string(), count, firstAt: instant, lastAt: instant })),
    ),
  },
  setTransactionTags: {
    method: 'PUT',
    path: '/v1/transactions/{id}/tags',
    summary: `Replace a transaction's tags, with at most ${MAX_TAGS}`,
    params: idParam,
    body: object({
      tags: Joi.array().items(typedTag).custom(parseHashtags).messages(PARSER_MESSAGE),
    }),
    reply: transaction,
  },
  addTransactionTag: {
    method: 'POST',
    path: '/v1/transactions/{id}/tags',
    summary: 'Add one tag to a transaction, and leave its others alone',
    params: idParam,
    body: tagQuery,
    reply: transaction,
  },
  removeTransactionTag: {
    method: 'DELETE',
    path: '/v1/transactions/{id}/tags',
    summary: 'Take one tag off a transaction, and leave its others alone',
    params: idParam,
    query: tagQuery,
    reply: transaction,
  },
  tagRange: {
    method: 'POST',
    path: '/v1/tags/range',
    summary: `Add a tag to every transaction in a range of days, up to ${MAX_RANGE_TAGGED}`,
    body: tagRange,
    reply: object({
      tag: Joi.string(),
      tagged: count.description('Transactions in the range that now have the tag'),
      full: count.description(`Those left out because they have ${MAX_TAGS} other tags`),
    }),
  },
  removeTag: {
    method: 'DELETE',
    path: '/v1/tags',
    summary: 'Take a tag off every transaction',
    query: tagQuery,
  },
} satisfies Endpoints;
