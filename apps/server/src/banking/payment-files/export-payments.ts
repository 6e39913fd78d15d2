import { randomBytes } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { utcDay } from '../../platform/clock';
import type { Config } from '../../platform/config';
import { insertInto, type Queryable, type SqlTransaction } from '../../platform/db';
import { requireTrustAccount, routeFromTrust } from '../../wallets';
import { isSealIntact } from '../bank/export-seal';
import { type Batch, type FilePayment, writePaymentFile } from '../iso20022/payment-file';
import { EXPORTS_HELD } from './resume-exports';
import { problemsWith, waitingPayments } from './waiting-payments';

export interface PaymentFile {
  readonly id: string;
  readonly createdAt: Date;
  readonly payments: number;
  /** How many of them have been neither paid nor refunded. */
  readonly pending: number;
  readonly content: string;
}

const MAX_PAYMENTS_AN_EXPORT = 5000;

/**
 * Puts the waiting payments in new files, SEPA's first, which are kept in the same commit. Those of
 * a stopped account stay behind, as do those that a bank would reject for a missing detail.
 */
export function exportPayments({ config, db, clock }: Context): Promise<PaymentFile[]> {
  return db.transaction(async (tx) => {
    // On this connection, since a failover may have come since the command last asked.
    if (!(await isSealIntact(tx))) throw new Refusal('exports_held', EXPORTS_HELD);
    const ready = (await waitingPayments(tx))
      .filter((payment) => !payment.isStopped && problemsWith(config, payment).length === 0)
      .slice(0, MAX_PAYMENTS_AN_EXPORT);
    const payments = await lockStillWaiting(tx, ready);

    return [true, false].flatMap((sepa) => {
      const own = payments.filter(
        (each) => (routeFromTrust(config, each).kind === 'sepa') === sepa,
      );
      return keepFile(tx, config, clock.now(), { sepa, payments: own }) ?? [];
    });
  });
}

/** Leaves out those that another export or an operator has taken since they were read. */
async function lockStillWaiting(
  tx: SqlTransaction,
  payments: readonly FilePayment[],
): Promise<FilePayment[]> {
  const locked = await tx.rows<{ endToEndId: string }>(sql`
    SELECT end_to_end_id FROM payment_instructions
    WHERE end_to_end_id = ANY (${endToEndIdsOf(payments)}) AND file_id IS NULL AND outcome IS NULL
    ORDER BY end_to_end_id FOR UPDATE`);
  const ids = new Set(endToEndIdsOf(locked));
  return payments.filter(({ endToEndId }) => ids.has(endToEndId));
}

/** One batch an account, as banks require. Undefined when there are no payments. */
function keepFile(
  tx: SqlTransaction,
  config: Config,
  createdAt: Date,
  { sepa, payments }: Pick<Batch, 'sepa' | 'payments'>,
): PaymentFile | undefined {
  const day = utcDay(createdAt).replaceAll('-', '');
  const id = `${day}-${randomBytes(6).toString('hex').toUpperCase()}`;
  const currencies = new Set(payments.map(({ currency }) => currency));
  const [first, ...others] = [...currencies].map((currency) => ({
    id: `${id}-${sepa ? 'SEPA' : currency}`,
    from: requireTrustAccount(config, currency),
    sepa,
    payments: payments.filter((payment) => payment.currency === currency),
  }));
  if (!first) return undefined;

  const content = writePaymentFile(id, createdAt, [first, ...others]);
  const file = { id, createdAt, payments: payments.length, content };
  tx.send(insertInto('payment_files', [file]));
  for (const batch of [first, ...others]) {
    tx.send(sql`
      UPDATE payment_instructions SET file_id = ${id}, batch_id = ${batch.id}
      WHERE end_to_end_id = ANY (${endToEndIdsOf(batch.payments)})`);
  }
  return { ...file, pending: file.payments };
}

function endToEndIdsOf(payments: readonly { endToEndId: string }[]): string[] {
  return payments.map(({ endToEndId }) => endToEndId);
}

const PENDING_IN_FILE = sql`(
  SELECT count(*)::int FROM payment_instructions AS sent
  JOIN transactions ON (transactions.user_id, transactions.id) = (sent.user_id, transaction_id)
  WHERE file_id = file.id AND outcome IS NULL AND status = 'pending'
) AS pending`;

export async function paymentFileById(db: Queryable, id: string): Promise<PaymentFile> {
  const file = await db.row<PaymentFile>(
    sql`SELECT *, ${PENDING_IN_FILE} FROM payment_files AS file WHERE id = upper(${id})`,
  );
  if (!file) throw new Refusal('not_found', `No payment file has the id ${id}`);
  if (file.content === '') {
    throw new Refusal('not_kept', `The bank already has ${file.id}, and only its ids are kept`);
  }
  return file;
}

export function recentPaymentFiles(db: Queryable): Promise<Omit<PaymentFile, 'content'>[]> {
  return db.rows(sql`
    SELECT id, created_at, payments, ${PENDING_IN_FILE} FROM payment_files AS file
    ORDER BY created_at DESC LIMIT 50`);
}
