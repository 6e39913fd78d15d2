import { hash } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import sql from 'sql-template-tag';

import type { PaymentOrder, Resolution } from '../../payments';
import { after, type Clock, DAY_MS } from '../../platform/clock';
import { type Database, insertInto, type Queryable } from '../../platform/db';
import type { BankOutcome, FinalOutcome } from '../../wallets';
import type { Bank } from './bank';
import { isSealIntact } from './export-seal';

interface Instruction {
  readonly endToEndId: string;
  readonly fileId: string | null;
  readonly outcome: FinalOutcome['status'] | null;
  readonly reason: string | null;
}

/**
 * A bank reached by files. Payments queue here for the next pain.001; the answers come when an
 * operator imports the bank's reports and statements, so asking again finds nothing new.
 */
export function createFileBank(db: Database, clock: Clock): Bank {
  const pending = (): BankOutcome => ({
    status: 'pending',
    checkAgainAt: after(clock.now(), DAY_MS),
  });

  return {
    createDeposit: () => Promise.resolve(),
    confirmDeposit: () => Promise.resolve(pending()),
    // Nothing stops a transfer on its way here. It is a receipt like any other when it arrives.
    cancelDeposit: (_order, reason) => Promise.resolve({ status: 'failed', reason }),
    async settle(order) {
      const { outcome, reason } = await lockInstruction(db, order);
      return outcome === 'failed' ? { status: 'failed', reason: reason ?? '' } : pending();
    },
    resolve: (order, outcome, bankReference) =>
      db.transaction((tx) => resolve(tx, order, outcome, bankReference)),
    transfer: () => Promise.resolve('awaited'),
  };
}

/** Queues the payment if it is new. An export needs the same row lock. */
async function lockInstruction(db: Queryable, order: PaymentOrder): Promise<Instruction> {
  const { userId, id: transactionId, currency, amountMinor, createdAt: queuedAt } = order;
  // Derived, so that a database restored from before this moment gives the id that the bank has.
  const endToEndId = hash('sha256', `${userId}/${transactionId}`).slice(0, 30).toUpperCase();
  const row = { userId, transactionId, endToEndId, currency, amountMinor, queuedAt };
  const instruction = await db.row<Instruction>(sql`
    ${insertInto('payment_instructions', [row])}
    ON CONFLICT (user_id, transaction_id) DO UPDATE SET queued_at = excluded.queued_at
    RETURNING end_to_end_id, file_id, outcome, reason`);
  if (!instruction) throw new Error('An upsert returned no row');
  return instruction;
}

async function resolve(
  tx: Queryable,
  order: PaymentOrder,
  wanted: FinalOutcome,
  bankReference: string | undefined,
): Promise<Resolution> {
  const { endToEndId, fileId, outcome, reason } = await lockInstruction(tx, order);
  if (outcome === 'failed') return { outcome: { status: 'failed', reason: reason ?? '' } };
  if (outcome === 'completed') return { outcome: { status: 'completed' }, endToEndId };

  const failed = wanted.status === 'failed';
  if (failed && fileId !== null && bankReference === undefined) {
    throw new Refusal(
      'already_exported',
      `This payment is in file ${fileId}, so the bank may pay it. Have the bank cancel it, and give the cancellation's reference`,
    );
  }
  if (failed && bankReference === undefined && !(await isSealIntact(tx))) {
    throw new Refusal(
      'exports_held',
      "This database may have forgotten a file, so the bank may pay this. Run resume-exports first, or give the bank's cancellation reference",
    );
  }
  if (!failed && fileId === null && bankReference === undefined) {
    throw new Refusal(
      'not_exported',
      "This payment is in no file, so the bank hasn't been asked to pay it. If you paid it another way, give the debit's reference",
    );
  }
  await tx.run(sql`
    UPDATE payment_instructions
    SET outcome = ${wanted.status}, reason = ${failed ? wanted.reason : null},
      cancellation_reference = ${failed ? (bankReference ?? null) : null}
    WHERE end_to_end_id = ${endToEndId}`);
  return { outcome: wanted, endToEndId: failed ? undefined : endToEndId };
}
