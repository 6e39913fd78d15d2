import { type Deposit, withFeeInside } from '@mca/core/transactions';
import { MAX_REFERENCE_LENGTH } from '@mca/core/limits';
import { min } from '@mca/core/money';

import type { Context } from '../../context';
import {
  accountToCredit,
  type Books,
  type Decision,
  findWallet,
  newTransaction,
  pendingTransactions,
  revised,
  type Transaction,
} from '../../ledger';
import { loadRead } from '../../platform/db';
import { type MoneyRequest, payTowards, requestsQuotedIn, withNotes } from '../../requests';
import { depositTransfers, scheduledFee } from '../../wallets';
import { clipped } from '../iso20022/xml';
import { type BankLine, moveLine, textOf } from './bank-line';

/**
 * Completes the pending deposit that the receipt pays, or else makes a deposit of its own. Most
 * receipts are the second kind, so that is tried first, and takes a single movement.
 */
export async function creditReceipt(
  context: Context,
  line: BankLine,
  userId: string,
): Promise<void> {
  const reads = {
    feeMinor: scheduledFee('deposit', line.currency),
    pending: pendingTransactions(),
    requests: requestsQuotedIn(textOf(line)),
  };
  const movement = { userId, becomes: 'deposit', reads } as const;

  const asNewDeposit = (): Promise<unknown> =>
    moveLine(context, line, {
      ...movement,
      transactionId: line.id,
      decide(books, { feeMinor, pending, requests }) {
        if (requests.length === 0 && pendingDepositFor(books, line, pending)) return undefined;
        return newDeposit(books, line, feeMinor, requests);
      },
    });

  const against = (transactionId: string): Promise<unknown> =>
    moveLine(context, line, {
      ...movement,
      transactionId,
      decide(books, { pending }, deposit) {
        if (
          deposit?.type !== 'deposit' ||
          pendingDepositFor(books, line, pending)?.id !== deposit.id
        )
          return undefined;
        return deposited(line, revised(books, deposit, received(line, deposit.feeMinor)));
      },
    });

  // It goes round again only if the pending deposit has just been cancelled or paid.
  while (!(await asNewDeposit())) {
    const pending = await loadRead(context.db, userId, pendingTransactions());
    const deposit = likeliestDeposit(line, pending);
    if (deposit && (await against(deposit.id))) return;
  }
}

/** Other people pay in too, so another amount is another deposit, unless it opens the wallet. */
function pendingDepositFor(
  books: Books,
  line: BankLine,
  pending: readonly Transaction[],
): Transaction | undefined {
  const deposit = likeliestDeposit(line, pending);
  const opensWallet = findWallet(books, line.currency)?.state === 'reserved';
  return opensWallet || deposit?.paid.amountMinor === line.amountMinor ? deposit : undefined;
}

/** The oldest of the receipt's amount, or else the oldest in its currency. */
function likeliestDeposit(
  line: BankLine,
  pending: readonly Transaction[],
): Transaction | undefined {
  const deposits = pending
    .filter(({ type, paid }) => type === 'deposit' && paid.currency === line.currency)
    .sort((a, b) => a.createdAt.getTime() - b.createdAt.getTime() || a.id.localeCompare(b.id));
  return deposits.find(({ paid }) => paid.amountMinor === line.amountMinor) ?? deposits[0];
}

/** Opens the wallet, if the customer has room for it. */
export function newDeposit(
  books: Books,
  line: BankLine,
  feeMinor: bigint,
  requests: readonly MoneyRequest[],
): Decision {
  const wallet = accountToCredit(books, 'wallet', line.currency);
  const described = { ...line, remittance: withNotes(requests, line.remittance) };
  const facts = { ...received(described, feeMinor), type: 'deposit', walletId: wallet.id } as const;
  return {
    ...deposited(line, newTransaction(books, line.id, facts)),
    accounts: [wallet],
    writes: payTowards(requests, line.id, line),
  };
}

function received(line: BankLine, feeMinor: bigint): Omit<Deposit, 'type' | 'walletId'> {
  return {
    status: 'completed',
    ...withFeeInside(line, min(feeMinor, line.amountMinor)),
    payerName: line.counterparty,
    reference: clipped(line.remittance, MAX_REFERENCE_LENGTH),
  };
}

function deposited({ state }: BankLine, transaction: Transaction<Deposit>): Decision {
  const from = state === 'suspense' ? 'suspense' : 'trust';
  return { transaction, transfers: depositTransfers(from, transaction) };
}
