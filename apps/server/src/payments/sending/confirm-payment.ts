import { hash } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';

import { paymentToSign } from '@mca/core/contract/payment-signature';
import { found, Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import type { AttachmentKind } from '../../domain';
import {
  confirmPassword,
  readPasskeyProof,
  requireFactorOnce,
  requireRecentFactor,
} from '../../identity';
import { type Books } from '../../ledger';
import {
  defineRead,
  first,
  loadRead,
  NO_READ,
  type Reads,
  selectOwn,
  together,
  type ValueOf,
  wanted,
} from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { kindNamed } from '../customers/customer-payment';
import { type Payee, payeeById } from '../payees/payees';
import { checkExpectedPayee } from '../payees/version';
import { isSignedBy, spendNonce } from './device-signature';

type PaymentRequest = Parameters<Handler<'createPayment'>>[1];

export const sessionById = defineRead(
  selectOwn('sessions').select('deviceKey').where('id', '=', wanted.id),
  first,
);

interface PayeeFacts {
  readonly payee: Payee | undefined;
  readonly payable: ValueOf<ReturnType<AttachmentKind['asPayee']>> | undefined;
}

/** A payment names a saved payee, or something that stands for one, such as a request. */
export function payeeReads(
  context: Context,
  { payeeId, payeeKind }: PaymentRequest['body'],
): Reads<PayeeFacts> {
  return payeeKind
    ? { payee: NO_READ, payable: kindNamed(context, payeeKind).asPayee(payeeId) }
    : { payee: payeeById(payeeId), payable: NO_READ };
}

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

/** What is left to check once the payee is known, which both kinds of signature cover. */
type Check = (payee: Payee, deviceKey: string | null) => void;

async function beginCheck(context: Context, request: PaymentRequest): Promise<Check> {
  const { userId, sessionId, body } = request;
  const { password, passkey, signature = '', nonce = '' } = body.confirmation;
  // Someone who isn't saved is new, and adding a payee would have asked.
  if (body.payeeKind) await requireRecentFactor(context, request);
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
  return beginSignatureCheck(context, request, nonce, signature);
}

/** Verifying is slow, so it is done before the lock, for the payee and key as they then stand. */
async function beginSignatureCheck(
  context: Context,
  { userId, sessionId, body }: PaymentRequest,
  nonce: string,
  signature: string,
): Promise<Check> {
  const { db } = context;
  const read = together({ session: sessionById(sessionId), ...payeeReads(context, body) });
  const [seen] = await Promise.all([loadRead(db, userId, read), spendNonce(db, sessionId, nonce)]);
  const key = seen.session?.deviceKey;
  const seenPayee = seen.payee ?? seen.payable?.payee;
  const message = seenPayee && paymentToSign(body, seenPayee, nonce);
  const isSigned = key && message && (await isSignedBy(key, message, signature));
  return (payee, deviceKey) => {
    const isSame =
      deviceKey === key && isDeepStrictEqual(paymentToSign(body, payee, nonce), message);
    if (!isSigned || !isSame) throw new Refusal('wrong_signature');
  };
}
