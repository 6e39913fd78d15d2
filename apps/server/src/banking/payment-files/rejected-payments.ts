// A rejection that doesn't prove that nothing was paid leaves its payment pending, for an operator.
import type { InferResult } from 'kysely';
import pMap from 'p-map';

import type { Ledger, TransactionRecord } from '../../ledger';
import { finishPayment } from '../../payments';
import { audited, checked } from '../../platform/cli';
import { withTransactions } from '../bank/instructions';
import { bankReference } from '../treasury/commands';

type Doubt = InferResult<typeof doubtedPayments>[number];

/** Enough to fill the ledger's batches, and well inside its queue. */
export const CONCURRENCY = 256;

export const doubtedPayments = withTransactions
  .select(['sent.userId', 'id', 'fileId', 'rejection'])
  .where('rejection', 'is not', null)
  .where('status', '=', 'pending')
  .orderBy('queuedAt');

function inBrackets(rejection: string | null): string {
  return rejection ? ` (${rejection})` : '';
}

export function refundRejected(
  ledger: Ledger,
  { userId, id, rejection }: Omit<Doubt, 'fileId'>,
): Promise<TransactionRecord> {
  const reason = `The bank rejected this payment${inBrackets(rejection)}`;
  return finishPayment(ledger, { initiator: 'bank', userId, id }, { status: 'failed', reason });
}

export function describeDoubt({ id, fileId, rejection }: Omit<Doubt, 'userId'>): string {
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
  async run(open, [given], { reference }) {
    const fileId = given.toUpperCase();
    const { db, ledger } = await open();
    const doubts = await db.rows(doubtedPayments.where('fileId', '=', fileId));
    const payments = await pMap(doubts, (doubt) => refundRejected(ledger, doubt), {
      concurrency: CONCURRENCY,
    });
    const refunded = payments.filter(({ status }) => status === 'failed').length;
    const text =
      refunded > 0 ? `Payments refunded: ${refunded}.` : `No rejection in ${fileId} is waiting.`;
    return { ok: refunded > 0, record: { fileId, refunded, reference }, text };
  },
});
