import Joi from 'joi';

import { MAX_REFERENCE_LENGTH } from '../limits';
import { password } from './auth';
import type { Endpoints } from './endpoint';
import { passkeyProof } from './factor-proofs';
import { amountMinor, currency, day, id, idParam, line, named, object, oneOf } from './fields';
import { expectedFeeAndPayee } from './terms';
import { transaction } from './transaction';

export const reference = line(MAX_REFERENCE_LENGTH)
  .allow('')
  .messages({ 'string.max': `Use at most ${MAX_REFERENCE_LENGTH} characters` });

export const confirmation = object({
  password: password.optional(),
  signature: Joi.string()
    .pattern(/^[0-9a-f]{128}$/)
    .optional()
    .description("By this session's device key: Ed25519, in hexadecimal"),
  nonce: id.optional().description('New for each signature'),
  passkey: passkeyProof.optional(),
})
  .xor('password', 'signature', 'passkey')
  .and('signature', 'nonce')
  .messages({ 'object.missing': 'Confirm the payment with your password' });

export const payments = {
  createPayment: {
    method: 'POST',
    path: '/v1/payments',
    summary: 'Pay a payee; the fee is added on top',
    body: object({
      id,
      payeeId: id,
      payeeKind: oneOf('request')
        .optional()
        .description("When payeeId is a request's token, and not a saved payee"),
      currency: currency.description(
        'The wallet to pay from; with a quote, either of its currencies',
      ),
      amountMinor: amountMinor.description(
        'Without the fee; with a quote, its paidMinor less its feeMinor, or its receivedMinor',
      ),
      reference: reference.optional(),
      quoteId: id.optional().description("Needed when the payee's currency is another one"),
      expected: expectedFeeAndPayee,
      confirmation,
    }),
    reply: transaction,
  },
  getArrival: {
    method: 'GET',
    path: '/v1/payees/{id}/arrival',
    summary: 'Estimate when a payment sent now would reach a payee',
    params: idParam,
    reply: named(
      'Arrival',
      object({
        way: oneOf('instant', 'simulated', 'sepa', 'domestic', 'international'),
        seconds: Joi.number().integer().optional().description('How long the simulated bank takes'),
        leavesOn: day.optional().description('When it would be given to our bank'),
        arrivesBy: day.optional().description('An estimate, and no promise'),
      }),
    ),
  },
} satisfies Endpoints;
