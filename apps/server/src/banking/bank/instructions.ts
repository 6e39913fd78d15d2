// An instruction is a payment as the bank knows it. Every change to one is made here.
import { hash } from 'node:crypto';

import { type RawBuilder, sql } from 'kysely';

import type { PaymentOrder } from '../../payments';
import { type Query, query, type Queryable, type Row, update, type Write } from '../../platform/db';

type Instruction = Row<'paymentInstructions'>;

export const instructions = query.selectFrom('paymentInstructions');

/** Those that the next export may take. */
export const unfiled = instructions.where('fileId', 'is', null).where('outcome', 'is', null);

export const withTransactions = query
  .selectFrom('paymentInstructions as sent')
  .innerJoin('transactions', (join) =>
    join.onRef('transactions.userId', '=', 'sent.userId').onRef('id', '=', 'transactionId'),
  );

export const idIsAmong = (ids: readonly string[]): RawBuilder<boolean> =>
  sql`end_to_end_id = ANY (${ids})`;

/** Queues the payment if it is new. An export needs the same row lock. */
export async function lockInstruction(db: Queryable, order: PaymentOrder): Promise<Instruction> {
  const { userId, id: transactionId, currency, amountMinor, createdAt: queuedAt } = order;
  // Derived, so that a database restored from before this moment gives the id that the bank has.
  const endToEndId = hash('sha256', `${userId}/${transactionId}`).slice(0, 30).toUpperCase();
  const instruction = await db.row(
    query
      .insertInto('paymentInstructions')
      .values({ userId, transactionId, endToEndId, currency, amountMinor, queuedAt })
      .onConflict((same) => same.columns(['userId', 'transactionId']).doUpdateSet({ queuedAt }))
      .returningAll(),
  );
  if (!instruction) throw new Error('An upsert returned no row');
  return instruction;
}

/** A payment is never in two files, and a refunded one enters none. */
export function putInFile(fileId: string, batchId: string, endToEndIds: readonly string[]): Query {
  return query
    .updateTable('paymentInstructions')
    .set({ fileId, batchId })
    .where(idIsAmong(endToEndIds))
    .where('fileId', 'is', null)
    .where('outcome', 'is distinct from', 'failed');
}

export function endedByHand(
  endToEndId: string,
  ending: Partial<Pick<Instruction, 'outcome' | 'reason' | 'cancellationReference'>>,
): Write {
  return update('paymentInstructions', { endToEndId }, ending);
}

/** `rejection` is the bank's reason, which is empty if it gave none. */
export function inDoubt(endToEndId: string, rejection: string): Write {
  return update('paymentInstructions', { endToEndId }, { rejection });
}
