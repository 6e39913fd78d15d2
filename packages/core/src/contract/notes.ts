import { CATEGORIES } from '../transactions';
import type { Endpoints } from './endpoint';
import { idParam, lines, object, oneOf } from './fields';
import { transaction } from './transaction';

export const MAX_NOTE_LENGTH = 500;

export const noteRequest = object({
  note: lines(MAX_NOTE_LENGTH)
    .allow('', null)
    .messages({ 'string.max': `Use at most ${MAX_NOTE_LENGTH} characters` })
    .description('Empty or null removes it'),
});

export const notes = {
  setTransactionNote: {
    method: 'PUT',
    path: '/v1/transactions/{id}/note',
    summary: "Replace a transaction's note, which only its holder sees",
    params: idParam,
    body: noteRequest,
    reply: transaction,
  },
  setTransactionCategory: {
    method: 'PUT',
    path: '/v1/transactions/{id}/category',
    summary: 'Correct the category of a purchase, refund or payment',
    params: idParam,
    body: object({
      category: oneOf(...CATEGORIES)
        .allow(null)
        .description('Null takes the correction back'),
    }),
    reply: transaction,
  },
} satisfies Endpoints;
