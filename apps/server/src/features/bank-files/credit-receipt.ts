import { MAX_REFERENCE_LENGTH } from '@mca/core/limits';
import { min } from '@mca/core/money';

import type { Context } from '../../context';
import { loadRead } from '../../db/read';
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
import { clipped } from '../../providers/bank/iso20022/xml';
import { depositTransfers } from '../deposits';
import { feeIn, scheduledFee } from '../fees';
import { type BankLine, moveLine } from './bank-line';

/**
 * Completes the pending deposit that the receipt pays, or else makes a deposit of its own. Most
 * receipts are the second kind, so that is tried first, and takes a single movement.
 */
export async function creditReceipt(
  context: Context,
  line: BankLine,
  userId: string,
): Promise<void> {
  const fee = scheduledFee('deposit', line.currency);
  const movement = { userId, becomes: 'deposit', reads: [fee, pendingTransactions()] } as const;

  const asNewDeposit = (): Promise<unknown> =>
    moveLine(context, line, {
      ...movement,
      transactionId: line.id,
      decide(books) {
        if (pendingDepositFor(books, line)) return undefined;
        return newDeposit(books, line, feeIn(books.rows(fee)));
      },
    });

  const against = (transactionId: string): Promise<unknown> =>
    moveLine(context, line, {
      ...movement,
      transactionId,
      decide(books, deposit) {
        if (!deposit || pendingDepositFor(books, line)?.id !== deposit.id) return undefined;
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
function pendingDepositFor(books: Books, line: BankLine): Transaction | undefined {
  const deposit = likeliestDeposit(line, books.rows(pendingTransactions()));
  const opensWallet = findWallet(books, line.currency)?.state === 'reserved';
  return opensWallet || deposit?.amountMinor === line.amountMinor ? deposit : undefined;
}

/** The oldest of the receipt's amount, or else the oldest in its currency. */
function likeliestDeposit(
  line: BankLine,
  pending: readonly Transaction[],
): Transaction | undefined {
  const deposits = pending
    .filter(({ type, currency }) => type === 'deposit' && currency === line.currency)
    .sort((a, b) => a.createdAt.getTime() - b.createdAt.getTime() || a.id.localeCompare(b.id));
  return deposits.find(({ amountMinor }) => amountMinor === line.amountMinor) ?? deposits[0];
}

/** Opens the wallet, if the customer has room for it. */
export function newDeposit(books: Books, line: BankLine, feeMinor: bigint): Decision {
  const wallet = accountToCredit(books, 'wallet', line.currency);
  const draft = { ...received(line, feeMinor), type: 'deposit', walletId: wallet.id } as const;
  return { ...deposited(line, newTransaction(books, line.id, draft)), accounts: [wallet] };
}

type Received = Pick<
  Transaction,
  'status' | 'currency' | 'amountMinor' | 'feeMinor' | 'counterparty' | 'reference'
>;

function received(line: BankLine, feeMinor: bigint): Received {
  const { currency, amountMinor, counterparty } = line;
  return {
    status: 'completed',
    currency,
    amountMinor,
    feeMinor: min(feeMinor, amountMinor),
    counterparty,
    reference: clipped(line.remittance, MAX_REFERENCE_LENGTH),
  };
}

function deposited({ state }: BankLine, transaction: Transaction): Decision {
  const from = state === 'suspense' ? 'suspense' : 'trust';
  return { transaction, transfers: depositTransfers(from, transaction) };
}
