import { createPublicKey, hash, verify } from 'node:crypto';

import { paymentToSign } from '@mca/core/contract/payment-signature';
import { found, Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { confirmPassword, readPasskeyProof, requireFactorOnce } from '../../identity';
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
  const check = await beginCheck(context, request).catch((error: unknown) => {
    if (error instanceof Refusal) return error;
    throw error;
  });
  return (books, session, stored) => {
    // A freeze ends every session, and is the truer reason.
    if (books.holder.frozenAt) throw new Refusal('account_frozen');
    if (!session) throw new Refusal('unauthenticated.ended');
    if (check instanceof Refusal) throw check;
    const payee = found(stored, 'payee');
    // Before the signature, which a changed payee would fail without saying why.
    checkExpectedPayee(payee, request.body.expected);
    check(payee, session.deviceKey);
    return payee;
  };
}

/** Gives what is left to check once the payee is known, which both kinds of signature cover. */
async function beginCheck(
  context: Context,
  request: PaymentRequest,
): Promise<(payee: Payee, deviceKey: string | null) => void> {
  const { userId, sessionId, body } = request;
  const { password, passkey, signature = '', nonce = '' } = body.confirmation;
  // Before a nonce is spent, so that the app can repeat the request.
  if (password !== undefined || !passkey) await requireFactorOnce(context, request);
  if (password !== undefined) {
    await confirmPassword(context, userId, password, request);
    return () => undefined;
  }
  if (passkey) {
    const { signed } = await readPasskeyProof(context, passkey, `session ${sessionId}`, userId);
    return (payee) => {
      const payment = hash('sha256', paymentToSign(body, payee, passkey.challenge), 'base64url');
      if (signed !== payment) throw new Refusal('wrong_passkey');
    };
  }
  await spendNonce(context, sessionId, nonce);
  return (payee, deviceKey) =>
    checkSignature(deviceKey, paymentToSign(body, payee, nonce), signature);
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
