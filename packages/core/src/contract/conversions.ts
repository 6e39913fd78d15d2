import Joi from 'joi';

import type { Endpoints } from './endpoint';
import {
  amountMinor,
  currency,
  id,
  instant,
  named,
  object,
  oneOf,
  rate,
  signedMinor,
} from './fields';
import { expectedFee } from './terms';
import { transaction } from './transaction';

export const conversions = {
  createQuote: {
    method: 'POST',
    path: '/v1/quotes',
    summary: 'Fix a rate, a fee and both amounts for 30 seconds',
    body: object({
      from: currency,
      to: currency,
      amountMinor: amountMinor.optional().description('What you convert or send'),
      receivedMinor: amountMinor.optional().description('What must arrive, exactly'),
      purpose: oneOf('conversion', 'payment').optional().description('conversion unless given'),
    }),
    reply: named(
      'Quote',
      object({
        id,
        from: currency,
        to: currency,
        rate,
        simulated: Joi.boolean(),
        paidMinor: signedMinor.description('The whole debit, fee included'),
        feeMinor: signedMinor,
        receivedMinor: signedMinor,
        fetchedAt: instant.description("The rate's own time"),
        expiresAt: instant,
        expiresInMs: Joi.number().integer().description('For clients whose clock may be wrong'),
      }),
    ),
  },
  createConversion: {
    method: 'POST',
    path: '/v1/conversions',
    summary: 'Convert at a quote',
    body: object({ id, quoteId: id, expected: expectedFee }),
    reply: transaction,
  },
} satisfies Endpoints;
