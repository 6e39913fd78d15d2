// A payment settled by hand is paid on an operator's word alone, until a statement shows its debit.
import { Refusal } from '@mca/core/messages';

import type { Ledger, Transaction, TransactionRecord } from '../../ledger';
import { refunded } from '../../payments';
import { defineRead, first, query, remove, wanted } from '../../platform/db';
import { endedByHand } from '../bank/instructions';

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
    throw Refusal.plain(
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
      const writes = [
        remove('trustTransfers', { id: debit.id }),
        endedByHand(debit.endToEndId, { outcome: 'failed', cancellationReference }),
      ];
      return { ...refunded(books, payment, reason), writes };
    },
  });
}
