import { randomBytes } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { utcDay } from '../../platform/clock';
import type { Config } from '../../platform/config';
import {
  insert,
  type Query,
  query,
  type Queryable,
  type Row,
  type SqlTransaction,
} from '../../platform/db';
import { requireTrustAccount, routeFromTrust } from '../../wallets';
import { isSealIntact } from '../bank/export-seal';
import { idIsAmong, putInFile, unfiled, withTransactions } from '../bank/instructions';
import { type Batch, writePaymentFile } from '../iso20022/payment-file';
import { spendable } from '../treasury/spendable';
import { lockTrust } from '../treasury/trust-transfers';
import { fund } from './funding';
import { EXPORTS_HELD } from './resume-exports';
import { screenWaitingPayments } from './screen-waiting';
import { isReady, waitingPayments } from './waiting-payments';

/** `pending` counts the payments in it that have been neither paid nor refunded. */
export type PaymentFile = Row<'paymentFiles'> & { readonly pending: number };

const MAX_PAYMENTS_AN_EXPORT = 5000;

interface ExportOptions {
  readonly most?: number;
  /** A statement to commit with each file. */
  readonly alongWith?: (fileId: string) => Query;
}

/**
 * Puts the waiting payments in new files, SEPA's first, which are kept in the same commit. Those of
 * a stopped account stay behind, as do those that a bank would reject for a missing detail and those
 * that the trust account can't cover.
 */
export async function exportPayments(
  context: Context,
  { most = MAX_PAYMENTS_AN_EXPORT, alongWith }: ExportOptions = {},
): Promise<PaymentFile[]> {
  const { config, db, clock } = context;
  await screenWaitingPayments(context);
  return db.transaction(async (tx) => {
    // On this connection, since a failover may have come since the command last asked.
    if (!(await isSealIntact(tx))) throw Refusal.plain('exports_held', EXPORTS_HELD);
    tx.send(lockTrust);
    const allowed = (await waitingPayments(tx)).filter((payment) => isReady(config, payment));
    const { funded } = fund(allowed, await spendable(tx, clock.now()));
    const ready = funded.slice(0, most);
    // An operator may have taken some since they were read.
    const asked = unfiled.select('endToEndId').where(idIsAmong(endToEndIdsOf(ready)));
    const locked = new Set(endToEndIdsOf(await tx.rows(asked.orderBy('endToEndId').forUpdate())));
    const payments = ready.filter(({ endToEndId }) => locked.has(endToEndId));

    const kept = [true, false].flatMap((sepa) => {
      const own = payments.filter(
        (each) => (routeFromTrust(config, each).kind === 'sepa') === sepa,
      );
      return keepFile(tx, config, clock.now(), { sepa, payments: own }) ?? [];
    });
    if (alongWith) for (const { id } of kept) tx.send(alongWith(id));
    return kept;
  });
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
  tx.write(insert('paymentFiles', file));
  for (const batch of [first, ...others])
    tx.send(putInFile(id, batch.id, endToEndIdsOf(batch.payments)));
  return { ...file, pending: file.payments };
}

function endToEndIdsOf(payments: readonly { endToEndId: string }[]): string[] {
  return payments.map(({ endToEndId }) => endToEndId);
}

const pendingInFile = withTransactions
  .select(sql<number>`count(*)::int`.as('count'))
  .where(sql<boolean>`file_id = file.id AND outcome IS NULL AND status = 'pending'`);

const files = query
  .selectFrom('paymentFiles as file')
  .select(['id', 'createdAt', 'payments', sql<number>`${pendingInFile}`.as('pending')]);

export const recentPaymentFiles = files.orderBy('createdAt', 'desc').limit(50);

export async function paymentFileById(db: Queryable, id: string): Promise<PaymentFile> {
  const file = await db.row(files.select('content').where('id', '=', id.toUpperCase()));
  if (!file) throw Refusal.plain('not_found', `No payment file has the id ${id}`);
  if (file.content === '') {
    throw Refusal.plain('not_kept', `The bank already has ${file.id}, and only its ids are kept`);
  }
  return file;
}
