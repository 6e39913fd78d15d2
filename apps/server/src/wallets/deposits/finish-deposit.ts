import type { Deposit } from '@mca/core/transactions';

import {
  feeTransfer,
  findWallet,
  type Ledger,
  pendingTransactions,
  revised,
  type Transaction,
  type TransactionRecord,
  type Transfer,
  transfer,
} from '../../ledger';
import type { DepositOrder, FinalOutcome } from './funding-provider';

export function depositTransfers(
  from: 'trust' | 'suspense',
  { paid, feeMinor }: Deposit,
): Transfer[] {
  return [
    transfer(from, 'wallet', paid.currency, paid.amountMinor),
    feeTransfer('wallet', 'fees', paid.currency, feeMinor),
  ];
}

export function depositOrderOf(deposit: Transaction<Deposit>): DepositOrder {
  const { userId, id, createdAt, paid } = deposit;
  return { userId, id, createdAt, ...paid };
}

/** The first outcome stands: a deposit that is no longer pending is left as it is. */
export function finishDeposit(
  ledger: Ledger,
  { userId, id }: DepositOrder,
  outcome: FinalOutcome,
): Promise<TransactionRecord> {
  return ledger.revise({
    initiator: 'bank',
    type: 'deposit',
    userId,
    id,
    reads: { pending: pendingTransactions() },
    decide(books, { pending }, deposit) {
      if (deposit.status !== 'pending') return undefined;
      if (outcome.status === 'completed') {
        return {
          transaction: revised(books, deposit, { status: 'completed' }),
          transfers: depositTransfers('trust', deposit),
        };
      }
      // A wallet that was only reserved gives up its place, unless another deposit is waiting on it.
      const wallet = findWallet(books, deposit.paid.currency);
      const isAwaited = pending.some(
        (other) =>
          other.id !== id && other.type === 'deposit' && other.walletId === deposit.walletId,
      );
      return {
        transaction: revised(books, deposit, { status: 'failed', statusReason: outcome.reason }),
        accounts:
          wallet?.state === 'reserved' && !isAwaited ? [{ ...wallet, state: 'closed' }] : [],
      };
    },
  });
}
