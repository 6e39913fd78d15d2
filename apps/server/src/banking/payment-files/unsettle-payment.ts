// A payment settled by hand is paid on an operator's word alone, until a statement shows its debit.
import { type Ledger, type Transaction, type TransactionRecord } from '../../ledger';
import { defineRead, first, query, remove, update, wanted } from '../../platform/db';
import { Refusal } from '@mca/core/messages';

import { refunded } from '../../payments';

const lockedDebit = defineRead(
  query
    .selectFrom('paymentInstructions as paid')
    .innerJoin('trustTransfers as debit', 'debit.endToEndId', 'paid.endToEndId')
    .select(['debit.id', 'paid.endToEndId'])
    .where('paid.userId', '=', wanted.userId)
    .where('transactionId', '=', wanted.id)
    .where('confirmedAt', 'is', null)
    .forUpdate('debit'),
  first,
);

/** Fails and refunds it after all. The debit is no longer expected, so would be a break. */
export function unsettlePayment(
  ledger: Ledger,
  { userId, id }: Transaction,
  reason: string,
  cancellationReference: string | undefined,
): Promise<TransactionRecord> {
  if (cancellationReference === undefined) {
    throw new Refusal(
      'already_settled',
      "This payment was settled by hand. Have the bank confirm that it won't be paid, and give that reference",
    );
  }
  return ledger.revise({
    initiator: 'operator',
    type: 'payment',
    userId,
    id,
    reads: { debit: lockedDebit(id) },
    decide(books, { debit }, payment) {
      if (!debit || payment.status !== 'completed') return undefined;
      const { endToEndId } = debit;
      return {
        ...refunded(books, payment, reason),
        writes: [
          remove('trustTransfers', { id: debit.id }),
          update(
            'paymentInstructions',
            { endToEndId },
            { outcome: 'failed', cancellationReference },
          ),
        ],
      };
    },
  });
}
