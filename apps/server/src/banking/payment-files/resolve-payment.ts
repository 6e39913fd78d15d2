// An operator ends a payment that the bank's answers have left pending.
import { id as uuid, line } from '@mca/core/contract/fields';
import { MAX_REFERENCE_LENGTH } from '@mca/core/limits';
import { Refusal } from '@mca/core/messages';
import type { Payment } from '@mca/core/transactions';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { type Transaction, transactionById } from '../../ledger';
import { finishPayment, orderOf } from '../../payments';
import { audited, type AuditedReport, checked, type Usage } from '../../platform/cli';
import { loadRead } from '../../platform/db';
import type { FinalOutcome } from '../../wallets';
import { bankReference } from '../treasury/commands';
import { confirmTransfers } from '../treasury/confirm-transfers';
import { awaitedDebit } from '../treasury/trust-transfers';
import { unsettlePayment } from './unsettle-payment';

interface Target {
  readonly id: string;
  /** Needed only when two users' apps chose the same id. */
  readonly user?: string;
  readonly reference?: string;
}

/** The bank's side is asked first and has the last word, so nobody is both refunded and paid. */
async function resolvePayment(
  context: Context,
  target: Target,
  wanted: FinalOutcome,
): Promise<Pick<Transaction, 'userId' | 'status'>> {
  const { db, clock, ledger, settlement } = context;
  const { reference } = target;
  const open = await openPayment(context, target);
  if (open.status === 'completed') {
    return wanted.status === 'failed'
      ? unsettlePayment(ledger, open, wanted.reason, reference)
      : open;
  }
  const order = await orderOf(db, open);
  const { outcome, endToEndId } = await settlement.resolve(order, wanted, reference);
  const awaited = endToEndId ? [awaitedDebit(order, endToEndId, reference, clock.now())] : [];
  const payment = await finishPayment(
    ledger,
    { initiator: 'operator', userId: order.userId, id: order.id },
    outcome,
    awaited,
  );
  await confirmTransfers(context);
  return payment;
}

/** Pending, or settled by hand and on no statement yet. */
async function openPayment({ db }: Context, { id, user }: Target): Promise<Transaction<Payment>> {
  const named = await db.rows(sql<{ userId: string }>`
    SELECT user_id FROM transactions WHERE status = 'pending' AND type = 'payment' AND id = ${id}
    UNION
    SELECT user_id FROM trust_transfers JOIN payment_instructions USING (end_to_end_id)
    WHERE confirmed_at IS NULL AND transaction_id = ${id}`);
  const [owner, other] = named.filter(({ userId }) => userId === (user ?? userId));
  const payment = owner && (await loadRead(db, owner.userId, transactionById(id)));
  if (payment?.type !== 'payment' || !['pending', 'completed'].includes(payment.status))
    throw Refusal.plain('not_found', `No pending payment has the id ${id}`);
  if (other) throw Refusal.plain('ambiguous', 'Two users have a payment with that id: add --user');
  if (payment.payee.country === null) {
    throw Refusal.plain(
      'not_found',
      'No bank has this payment. It is to another customer, and ends by itself. If it is held, decide its review',
    );
  }
  return payment;
}

export function namePayment(command: Usage): Usage<[string], { user?: string }> {
  return command
    .argument('<id>', "the payment's transaction id", checked(uuid))
    .option('--user <id>', 'whose payment, should two share the id', checked(uuid));
}

async function run(context: Context, target: Target, wanted: FinalOutcome): Promise<AuditedReport> {
  const { userId, status } = await resolvePayment(context, target, wanted);
  const ok = status === wanted.status;
  const text = `${ok ? 'The' : 'The bank answered first: the'} payment is ${status}.`;
  return { ok, record: { userId, id: target.id, status, reference: target.reference }, text };
}

export const settlePaymentCommand = audited({
  name: 'settle-payment',
  description: 'complete a pending payment that the bank says it has paid',
  configure: (command) =>
    namePayment(command).option(
      '--reference <text>',
      "the debit's reference, if it was paid outside a payment file",
      checked(bankReference),
    ),
  run: async (open, [id], options) =>
    run(await open(), { id, ...options }, { status: 'completed' }),
});

export const failPaymentCommand = audited({
  name: 'fail-payment',
  description: 'refund a payment that is pending, or settled by hand and never debited',
  configure: (command) =>
    namePayment(command)
      .option(
        '--reference <text>',
        "the bank's cancellation reference, needed once the payment is in a file",
        checked(bankReference),
      )
      .option(
        '--message <text>',
        'what the customer is told',
        checked(line(MAX_REFERENCE_LENGTH)),
        "We couldn't send this payment",
      ),
  run: async (open, [id], options) =>
    run(await open(), { id, ...options }, { status: 'failed', reason: options.message }),
});
