import Joi from 'joi';

import { MAX_RECEIPT_MEGABYTES, MAX_RECEIPTS, MEGABYTE } from '../transactions';
import type { Endpoints } from './endpoint';
import { id, idParam, instant, listOf, named, object, oneOf } from './fields';

const STORED_AS = ['image/jpeg', 'application/pdf'];

const receipt = named(
  'Receipt',
  object({
    id,
    transactionId: id,
    mediaType: oneOf(...STORED_AS),
    size: Joi.number().integer().description('In bytes'),
    thumbnail: Joi.string().allow(null).description('A small JPEG in base64. A PDF has none'),
    createdAt: instant,
  }),
);

export const receipts = {
  listReceipts: {
    method: 'GET',
    path: '/v1/transactions/{id}/receipts',
    summary: "List a transaction's receipts, oldest first",
    params: idParam,
    reply: listOf(receipt),
  },
  addReceipt: {
    method: 'POST',
    path: '/v1/transactions/{id}/receipts',
    summary: `Attach one of up to ${MAX_RECEIPTS} receipts. The same file again gives the first one`,
    params: idParam,
    body: object({
      content: Joi.string()
        .allow('')
        .description(`A JPEG, PNG, WebP or PDF of up to ${MAX_RECEIPT_MEGABYTES} MB, in base64`),
    }),
    // Base64 adds a third, and the rest leaves room for line breaks.
    maxBodyBytes: 1.4 * MAX_RECEIPT_MEGABYTES * MEGABYTE,
    reply: receipt,
  },
  getReceiptFile: {
    method: 'GET',
    path: '/v1/receipts/{id}',
    summary: 'Download a receipt',
    params: idParam,
    files: STORED_AS,
  },
  removeReceipt: {
    method: 'DELETE',
    path: '/v1/receipts/{id}',
    summary: 'Erase a receipt. One that is already gone is no error',
    params: idParam,
  },
} satisfies Endpoints;
