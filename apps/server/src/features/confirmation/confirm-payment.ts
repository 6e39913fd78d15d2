import { createPublicKey, verify } from 'node:crypto';

import { paymentToSign } from '@mca/core/payment-signature';
import { Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { defineRead, type Read } from '../../db/read';
import type { Handler } from '../../http/handler';
import type { Books } from '../../ledger';
import { accountFrozen, confirmPassword, sessionEnded, timeIn } from '../auth';
import { checkExpectedPayee, type Payee, requirePayee } from '../payees';

type PaymentRequest = Parameters<Handler<'createPayment'>>[1];

interface Payer {
  readonly deviceKey: string | null;
  readonly timeZone: string;
  readonly payeePauseBeganAt: Date | null;
  readonly payeePauseEndsAt: Date | null;
}

const payerBySession = defineRead<Payer>(sql`
  SELECT device_key, time_zone, payee_pause_began_at, payee_pause_ends_at
  FROM sessions JOIN users ON users.id = sessions.user_id
  WHERE sessions.user_id = wanted.user_id AND sessions.id = wanted.key::uuid`);

export interface Confirmation {
  readonly reads: readonly Read[];
  /** Refuses unless the user may make this payment, to this payee as it stands under the lock. */
  check(books: Books): void;
}

/**
 * Does the slow part before the lock, but refuses only under it: the repeat of a payment that went
 * through never gets that far, and returns its first result whatever has changed since.
 */
export async function prepareConfirmation(
  context: Context,
  request: PaymentRequest,
): Promise<Confirmation> {
  const { userId, sessionId, body } = request;
  const { password, signature = '', nonce = '' } = body.confirmation;
  const refusal = await refusalOf(
    password === undefined
      ? spendNonce(context, sessionId, nonce)
      : confirmPassword(context, userId, password, request),
  );
  return {
    reads: [payerBySession(sessionId)],
    check(books) {
      if (books.holder.frozenAt) throw accountFrozen();
      const [payer] = books.rows(payerBySession(sessionId));
      if (!payer) throw sessionEnded();
      if (refusal) throw refusal;
      const payee = requirePayee(books, body.payeeId);
      // Before the signature, which a changed payee would fail without saying why.
      checkExpectedPayee(payee, body.expected);
      if (password === undefined) {
        checkSignature(payer.deviceKey, paymentToSign(body, payee, nonce), signature);
      }
      checkNotPaused(payer, payee, books.now);
    },
  };
}

async function refusalOf(check: Promise<void>): Promise<Refusal | undefined> {
  try {
    await check;
    return undefined;
  } catch (error) {
    if (error instanceof Refusal) return error;
    throw error;
  }
}

async function spendNonce({ db }: Context, sessionId: string, nonce: string): Promise<void> {
  const spent = await db.run(sql`
    INSERT INTO spent_nonces (session_id, nonce)
    SELECT id, ${nonce} FROM sessions
    WHERE id = ${sessionId} AND device_key IS NOT NULL FOR KEY SHARE
    ON CONFLICT DO NOTHING`);
  if (spent === 0) throw signatureRefused();
}

function checkSignature(deviceKey: string | null, message: Uint8Array, signature: string): void {
  if (deviceKey === null) throw signatureRefused();
  const x = Buffer.from(deviceKey, 'hex').toString('base64url');
  const key = createPublicKey({ format: 'jwk', key: { kty: 'OKP', crv: 'Ed25519', x } });
  if (!verify(null, message, key, Buffer.from(signature, 'hex'))) throw signatureRefused();
}

function signatureRefused(): Refusal {
  return new Refusal(
    'wrong_signature',
    "We couldn't confirm that, and nothing was sent. Check the payee's details, then use your password",
    { status: 403 },
  );
}

function checkNotPaused(payer: Payer, payee: Payee, now: Date): void {
  const { payeePauseBeganAt: beganAt, payeePauseEndsAt: endsAt, timeZone } = payer;
  if (!beganAt || !endsAt || endsAt <= now || payee.detailsChangedAt < beganAt) return;
  throw new Refusal(
    'payee_paused',
    `Your password was reset, so new or changed bank details can't be paid until ${timeIn(timeZone, endsAt)}`,
  );
}
