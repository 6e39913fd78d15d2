// Statement lines that wait for an operator: receipts in suspense, and unmatched debits.
import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import { isMoney } from '@mca/core/money';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { houseMovement, type Observer, type TransactionRecord, transfer } from '../../ledger';
import { utcDay } from '../../platform/clock';
import { insert, type Queryable, rowsOf, sendWrites, update, type Write } from '../../platform/db';
import { requestsQuotedIn } from '../../requests';
import { scheduledFee } from '../../wallets';
import { AWAITED, confirmTransfers } from '../treasury/confirm-transfers';
import { checkUnused, transferWrites } from '../treasury/trust-transfers';
import { type BankLine, bankLines, lineTaken, lockLine, moveLine, textOf } from './bank-line';
import { newDeposit } from './credit-receipt';
import { screenReceipt } from './screen-receipt';

export type SetAside = Pick<BankLine, 'id' | 'state' | 'problem'>;

/** Lines that are no customer's. Only a receipt in suspense enters the books. */
export async function setAside({ db, clock }: Context, lines: readonly SetAside[]): Promise<void> {
  if (lines.length === 0) return;
  await db.transaction(async (tx) => {
    const changed = await tx.rows(sql<BankLine>`
      UPDATE bank_lines SET state = aside.state, problem = aside.problem
      FROM ${rowsOf('bankLines', lines)} AS aside
      WHERE bank_lines.id = aside.id AND bank_lines.state = 'new'
      RETURNING bank_lines.*`);
    const entries = changed
      .filter(({ state }) => state === 'suspense')
      .flatMap(({ id, currency, amountMinor }) =>
        houseMovement(id, clock.now(), [transfer('trust', 'suspense', currency, amountMinor)]),
      );
    sendWrites(tx, entries);
  });
}

/** A line that an operator has dealt with stays as it is. */
const closeReversedRefunds: Write['statement'] = (rows) => ({
  text: `UPDATE bank_lines SET state = 'reversed', problem = NULL
    FROM json_to_recordset($1) AS given (fingerprint text)
    WHERE bank_lines.fingerprint = given.fingerprint AND state = 'suspense'`,
  values: [JSON.stringify(rows)],
});

/**
 * A card refund to a deleted account goes to suspense. Listing it there lets an operator deal with
 * it as with any receipt. The bank's own line for it is inside the card processor's total.
 */
export const listRefundsInSuspense: Observer = {
  observe({ books: { holder, now }, transaction: { type, status, userId, id, received } }) {
    if (!holder.deletedAt || type !== 'card_refund' || !isMoney(received)) return [];
    const fingerprint = `${userId}/${id}`;
    if (status === 'reversed') return [{ statement: closeReversedRefunds, row: { fingerprint } }];
    if (status !== 'completed') return [];
    const name = { id: randomUUID(), fingerprint, occurrence: 1, part: 0 };
    const dates = { bookedOn: utcDay(now), importedAt: now };
    const problem = `A card refund for account ${userId}, which has been deleted`;
    const rest = { fractionHundredths: 0n, remittance: '', state: 'suspense', problem } as const;
    return [insert('bankLines', { ...name, ...received, ...dates, ...rest })];
  },
};

export const openLines = bankLines
  .selectAll()
  .where('state', 'in', ['suspense', 'unmatched'])
  .orderBy('state', 'desc')
  .orderBy('position');

async function receiptInSuspense(db: Queryable, id: string): Promise<BankLine> {
  const line = await lockLine(db, id);
  if (line?.state !== 'suspense')
    throw Refusal.plain('not_found', `No receipt in suspense has the id ${id}`);
  return line;
}

export async function assignReceipt(
  context: Context,
  id: string,
  userId: string,
  { fee: charged }: { fee: boolean },
): Promise<TransactionRecord> {
  const line = await receiptInSuspense(context.db, id);
  await screenReceipt(context, line, userId);
  const deposit = await moveLine(context, line, {
    userId,
    transactionId: line.id,
    initiator: 'operator',
    reads: {
      feeMinor: scheduledFee('deposit', line.currency),
      requests: requestsQuotedIn(textOf(line)),
    },
    becomes: 'deposit',
    decide: (books, { feeMinor, requests }) =>
      newDeposit(books, line, charged ? feeMinor : 0n, requests),
  });
  if (!deposit) throw lineTaken();
  return deposit;
}

/** Records that the operator has sent a receipt back to its payer. */
export async function returnReceipt(
  context: Context,
  id: string,
  reference: string,
): Promise<BankLine> {
  const receipt = await context.db.transaction(async (tx) => {
    const line = await receiptInSuspense(tx, id);
    const money = { currency: line.currency, amountMinor: -line.amountMinor };
    const leg = { kind: 'suspense_return', reference, ...money } as const;
    await checkUnused(tx, leg);
    tx.write(update('bankLines', { id }, { state: 'transfer' }));
    tx.write(...transferWrites(leg, context.clock.now()));
    return line;
  });
  await confirmTransfers(context);
  return receipt;
}

/** For a line on which the bank left out the reference of a recorded transfer. */
export async function matchLine(context: Context, id: string, reference: string): Promise<void> {
  const marked = await context.db.run(sql`
    UPDATE bank_lines AS line SET matched_by_hand = ${reference}
    WHERE id = ${id} AND state IN ('suspense', 'unmatched') AND EXISTS (
      SELECT FROM ${AWAITED} AS recorded WHERE reference = ${reference}
        AND currency = line.currency AND amount_minor = line.amount_minor
    )`);
  if (marked === 0) {
    throw Refusal.plain(
      'no_match',
      `That needs an open line, and an unconfirmed transfer ${reference} of the same amount`,
    );
  }
  await confirmTransfers(context);
}
