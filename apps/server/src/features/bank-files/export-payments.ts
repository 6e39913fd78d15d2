import { randomBytes } from 'node:crypto';

import { bankSchemeOf } from '@mca/core/bank-details';
import { Refusal } from '@mca/core/refusal';
import { isSEPACountry } from 'ibantools';
import sql from 'sql-template-tag';

import { utcDay } from '../../clock';
import type { Config } from '../../config';
import type { Context } from '../../context';
import type { Queryable } from '../../db/database';
import { insertInto } from '../../db/write';
import {
  type Batch,
  type FilePayment,
  writePaymentFile,
} from '../../providers/bank/iso20022/payment-file';
import { requireTrustAccount, trustAccountsOf } from '../../providers/bank/trust-accounts';

export interface PaymentFile {
  readonly id: string;
  readonly createdAt: Date;
  readonly payments: number;
  /** How many of them have been neither paid nor refunded. */
  readonly pending: number;
  readonly content: string;
}

const MAX_PAYMENTS_A_FILE = 5000;

const QUEUED = sql`
  payment_instructions AS queued
  JOIN payment_payees AS payee USING (user_id, transaction_id)
  JOIN transactions ON (transactions.user_id, transactions.id) = (queued.user_id, transaction_id)
  JOIN users ON users.id = queued.user_id
  WHERE file_id IS NULL AND outcome IS NULL AND status = 'pending'`;

/**
 * Puts the waiting payments in a new file, which is kept in the same commit. Those of a suspended
 * or frozen account stay behind. Undefined when there is nothing to send.
 */
export function exportPayments({ config, db, clock }: Context): Promise<PaymentFile | undefined> {
  const currencies = trustAccountsOf(config).map(({ currency }) => currency);
  return db.transaction(async (tx) => {
    const payments = await tx.rows<FilePayment>(sql`
      SELECT end_to_end_id, queued.currency, queued.amount_minor, payee.name, payee.country,
        account_number, bank_code, town, reference, users.name AS payer
      FROM ${QUEUED} AND suspended_at IS NULL AND frozen_at IS NULL
        AND queued.currency = ANY (${currencies}::currency[])
      ORDER BY queued_at, position LIMIT ${MAX_PAYMENTS_A_FILE} FOR UPDATE OF queued`);
    if (payments.length === 0) return undefined;

    const createdAt = clock.now();
    const day = utcDay(createdAt).replaceAll('-', '');
    const id = `${day}-${randomBytes(6).toString('hex').toUpperCase()}`;
    const batches = inBatches(config, id, payments);
    const content = writePaymentFile(id, createdAt, batches);
    const file = { id, createdAt, payments: payments.length, content };

    tx.send(insertInto('payment_files', [file]));
    for (const batch of batches) {
      tx.send(sql`
        UPDATE payment_instructions SET file_id = ${id}, batch_id = ${batch.id}
        WHERE end_to_end_id = ANY (${batch.payments.map(({ endToEndId }) => endToEndId)})`);
    }
    return { ...file, pending: file.payments };
  });
}

/** One batch an account, with SEPA transfers in their own, as banks require. */
function inBatches(config: Config, fileId: string, payments: readonly FilePayment[]): Batch[] {
  const batches = new Map<string, Batch & { payments: FilePayment[] }>();
  for (const payment of payments) {
    const from = requireTrustAccount(config, payment.currency);
    const sepa = payment.currency === 'EUR' && [from, payment].every(hasSepaIban);
    const id = `${fileId}-${sepa ? 'SEPA' : payment.currency}`;
    const batch = batches.get(id) ?? { id, from, sepa, payments: [] };
    batches.set(id, batch);
    batch.payments.push(payment);
  }
  return [...batches.values()];
}

function hasSepaIban(details: Parameters<typeof bankSchemeOf>[0]): boolean {
  const { kind, id } = bankSchemeOf(details).account;
  return kind === 'iban' && isSEPACountry(id.slice(0, 2));
}

export async function countQueued(db: Queryable): Promise<number> {
  const queued = await db.row<{ count: number }>(sql`SELECT count(*)::int FROM ${QUEUED}`);
  return queued?.count ?? 0;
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
  return file;
}

export function recentPaymentFiles(db: Queryable): Promise<Omit<PaymentFile, 'content'>[]> {
  return db.rows(sql`
    SELECT id, created_at, payments, ${PENDING_IN_FILE} FROM payment_files AS file
    ORDER BY created_at DESC LIMIT 50`);
}
