// A rejection that doesn't prove that nothing was paid leaves its payment pending, for an operator.
import pMap from 'p-map';
import sql from 'sql-template-tag';

import type { Ledger, TransactionRecord } from '../../ledger';
import { finishPayment } from '../../payments';
import { audited } from '../../platform/cli/audited';
import { checked } from '../../platform/cli/checked';
import { type Queryable, oldRowsOf } from '../../platform/db';
import { bankReference } from '../treasury/commands';

export interface Doubted {
  readonly endToEndId: string;
  /** The bank's reason, which is empty if it gave none. */
  readonly rejection: string;
}

interface Rejected {
  readonly userId: string;
  readonly id: string;
  readonly rejection: string | null;
}

type Doubt = Rejected & { readonly fileId: string };

const CONCURRENCY = 256;

const DOUBTS = sql`
  SELECT paid.user_id, id, file_id, rejection FROM payment_instructions AS paid
  JOIN transactions ON (transactions.user_id, id) = (paid.user_id, transaction_id)
  WHERE rejection IS NOT NULL AND status = 'pending'`;

function inBrackets(rejection: string | null): string {
  return rejection ? ` (${rejection})` : '';
}

export function refundRejected(
  ledger: Ledger,
  { userId, id, rejection }: Rejected,
): Promise<TransactionRecord> {
  const reason = `The bank rejected this payment${inBrackets(rejection)}`;
  return finishPayment(ledger, { initiator: 'bank', userId, id }, { status: 'failed', reason });
}

/** Returns what to tell the operator of each payment that is still pending. */
export async function recordDoubts(db: Queryable, doubted: readonly Doubted[]): Promise<string[]> {
  const recorded = await db.rows<Doubt>(sql`
    UPDATE payment_instructions AS paid SET rejection = doubted.rejection
    FROM ${oldRowsOf('payment_instructions', doubted)} AS doubted, transactions
    WHERE paid.end_to_end_id = doubted.end_to_end_id AND status = 'pending'
      AND (transactions.user_id, id) = (paid.user_id, paid.transaction_id)
    RETURNING paid.user_id, id, paid.file_id, paid.rejection`);
  return recorded.map(describeDoubt);
}

export function doubtedPayments(db: Queryable, limit: number): Promise<Doubt[]> {
  return db.rows(sql`${DOUBTS} ORDER BY queued_at LIMIT ${limit}`);
}

export function describeDoubt({ id, fileId, rejection }: Doubt): string {
  return `Payment ${id} in ${fileId} is rejected${inBrackets(rejection)}, but may be paid. Ask the bank, then use settle-payment, fail-payment or fail-rejected`;
}

export const failRejectedCommand = audited({
  name: 'fail-rejected',
  description: "refund all of a file's payments whose rejection is waiting for an operator",
  configure: (command) =>
    command
      .argument('<file id>')
      .requiredOption(
        '--reference <text>',
        "of the bank's confirmation that it paid none of them",
        checked(bankReference),
      ),
  async run(open, command) {
    const fileId = (command.processedArgs[0] as string).toUpperCase();
    const { db, ledger } = await open();
    const doubts = await db.rows<Doubt>(sql`${DOUBTS} AND file_id = ${fileId}`);
    const payments = await pMap(doubts, (doubt) => refundRejected(ledger, doubt), {
      concurrency: CONCURRENCY,
    });
    const refunded = payments.filter(({ status }) => status === 'failed').length;
    const data = { fileId, refunded, reference: command.opts<{ reference: string }>().reference };
    const text =
      refunded > 0 ? `Payments refunded: ${refunded}.` : `No rejection in ${fileId} is waiting.`;
    return { ok: refunded > 0, data, record: data, text };
  },
});
