import {
  type Books,
  feeTransfer,
  findWallet,
  type Ledger,
  pendingTransactions,
  type Revision,
  type Transaction,
  type Transfer,
  transfer,
} from '../../ledger';
import type { FinalOutcome } from '../../providers/bank/bank';

export function depositTransfers(
  from: 'trust' | 'suspense',
  deposit: Pick<Transaction, 'currency' | 'amountMinor' | 'feeMinor'>,
): Transfer[] {
  return [
    transfer(from, 'wallet', deposit.currency, deposit.amountMinor),
    feeTransfer('wallet', 'fees', deposit.currency, deposit.feeMinor),
  ];
}

/** The first outcome stands: a deposit that is no longer pending is left as it is. */
export function finishDeposit(
  ledger: Ledger,
  { userId, id }: Transaction,
  outcome: FinalOutcome,
): Promise<Transaction> {
  return ledger.revise({
    userId,
    id,
    reads: outcome.status === 'failed' ? [pendingTransactions()] : [],
    decide(books, deposit) {
      if (deposit.status !== 'pending') return undefined;
      if (outcome.status === 'failed') return failed(books, deposit, outcome.reason);
      return { changes: { status: 'completed' }, transfers: depositTransfers('trust', deposit) };
    },
  });
}

/** A wallet that was only reserved gives up its place, unless another deposit is waiting on it. */
function failed(books: Books, deposit: Transaction, statusReason: string): Revision {
  const wallet = findWallet(books, deposit.currency);
  const awaited = books
    .rows(pendingTransactions())
    .some(({ id, walletId }) => id !== deposit.id && walletId === deposit.walletId);
  return {
    changes: { status: 'failed', statusReason },
    accounts: wallet?.state === 'reserved' && !awaited ? [{ ...wallet, state: 'closed' }] : [],
  };
}
