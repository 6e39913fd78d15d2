import { createPublicKey, verify } from 'node:crypto';

import { paymentToSign } from '@mca/core/contract/payment-signature';
import { found, Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { confirmPassword } from '../../identity';
import { type Books } from '../../ledger';
import { defineRead, first, query, selectOwn, wanted } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import type { Payee } from '../payees/payees';
import { checkExpectedPayee } from '../payees/version';

type PaymentRequest = Parameters<Handler<'createPayment'>>[1];

export const sessionById = defineRead(
  selectOwn('sessions').select('deviceKey').where('id', '=', wanted.id),
  first,
);

/** Gives the payee, as it stands under the lock, if that is who the user confirmed paying. */
type Confirm = (
  books: Books,
  session: { deviceKey: string | null } | undefined,
  payee: Payee | undefined,
) => Payee;

/**
 * Does the slow part before the lock, but refuses only under it: the repeat of a payment that went
 * through never gets that far, and returns its first result whatever has changed since.
 */
export async function prepareConfirmation(
  context: Context,
  request: PaymentRequest,
): Promise<Confirm> {
  const { userId, sessionId, body } = request;
  const { password, signature = '', nonce = '' } = body.confirmation;
  const checked =
    password === undefined
      ? spendNonce(context, sessionId, nonce)
      : confirmPassword(context, userId, password, request);
  const refusal = await checked.catch((error: unknown) => {
    if (error instanceof Refusal) return error;
    throw error;
  });
  return (books, session, stored) => {
    // A freeze ends every session, and is the truer reason.
    if (books.holder.frozenAt) throw new Refusal('account_frozen');
    if (!session) throw new Refusal('unauthenticated.ended');
    if (refusal) throw refusal;
    const payee = found(stored, 'payee');
    // Before the signature, which a changed payee would fail without saying why.
    checkExpectedPayee(payee, body.expected);
    if (password === undefined) {
      checkSignature(session.deviceKey, paymentToSign(body, payee, nonce), signature);
    }
    return payee;
  };
}

async function spendNonce({ db }: Context, sessionId: string, nonce: string): Promise<void> {
  const session = query
    .selectFrom('sessions')
    .select((eb) => ['id', eb.val(nonce).as('nonce')])
    .where('id', '=', sessionId)
    .where('deviceKey', 'is not', null)
    .forKeyShare();
  const spend = query.insertInto('spentNonces').columns(['sessionId', 'nonce']).expression(session);
  if ((await db.run(spend.onConflict((used) => used.doNothing()))) === 0)
    throw new Refusal('wrong_signature');
}

function checkSignature(deviceKey: string | null, message: Uint8Array, signature: string): void {
  if (deviceKey === null) throw new Refusal('wrong_signature');
  const x = Buffer.from(deviceKey, 'hex').toString('base64url');
  const key = createPublicKey({ format: 'jwk', key: { kty: 'OKP', crv: 'Ed25519', x } });
  if (!verify(null, message, key, Buffer.from(signature, 'hex')))
    throw new Refusal('wrong_signature');
}
