import type { Effects } from './movement';
import type { Transaction } from './transaction';
import { Refusal } from '@mca/core/messages';
import { type Currency, min } from '@mca/core/money';

import { insert, type Row, type Write } from '../platform/db';
import { type Account, type AccountKind, isCustomerAccount } from './account';
import { accountToCredit, balanceOf, type Books, findAccount, isDebt } from './books';
import { type Transfer, transfer } from './transfer';

/** Only those on customers' accounts have a sequence number and a balance. */
type Entry = Row<'entries'>;

type Owner = Pick<Entry, 'userId' | 'transactionId' | 'revision' | 'postedAt'>;

export function insertEntry(entry: Entry): Write {
  return insert('entries', entry);
}

/** Two entries for each transfer that moves anything, not yet numbered. */
export function entriesOf(owner: Owner, transfers: readonly Transfer[]): Entry[] {
  return transfers.flatMap(({ from, to, currency, amountMinor, isFee }) => {
    if (amountMinor < 0n) throw new RangeError('A transfer is never negative');
    if (amountMinor === 0n) return [];
    const side = (account: AccountKind, counterAccount: AccountKind, signed: bigint): Entry => ({
      userId: owner.userId,
      transactionId: owner.transactionId,
      revision: owner.revision,
      postedAt: owner.postedAt,
      account,
      counterAccount,
      currency,
      amountMinor: signed,
      isFee,
      sequence: null,
      balanceAfterMinor: null,
    });
    return [side(from, to, -amountMinor), side(to, from, amountMinor)];
  });
}

interface Applied {
  readonly entries: Entry[];
  readonly accounts: readonly Account[];
}

/** The entries that a decision's effects make, and the accounts as they then stand. */
export function post(
  books: Books,
  effects: Effects,
  transaction: Transaction | undefined,
): Applied {
  const { transfers = [], accounts: restated = [], closesWallet } = effects;
  if (!transaction && transfers.length > 0) throw new Error('Money moves only with a transaction');
  const owner = transaction && {
    userId: transaction.userId,
    transactionId: transaction.id,
    revision: transaction.revision,
    postedAt: books.postingTime,
  };
  const { entries, accounts } = applyEntries(
    books,
    restated.reduce(withAccount, books.accounts),
    owner ? entriesOf(owner, transfers) : [],
  );
  return { entries, accounts: closesWallet ? withWalletClosed(accounts, closesWallet) : accounts };
}

/**
 * Numbers the customer's entries and gives the accounts as they then stand. Whatever has reached a
 * wallet, by any route, first repays a debt in its currency.
 */
function applyEntries(
  books: Books,
  accountsBefore: readonly Account[],
  unnumbered: readonly Entry[],
): Applied {
  const moved = numbered(books, accountsBefore, unnumbered);
  const [owner] = unnumbered;
  if (!owner || !moved.accounts.some(isDebt)) return moved;

  const repayments = moved.accounts.filter(isDebt).map(({ currency, balanceMinor }) => {
    const inWalletMinor = balanceOf(moved.accounts, 'wallet', currency);
    const repaidMinor = inWalletMinor > 0n ? min(inWalletMinor, -balanceMinor) : 0n;
    return transfer('wallet', 'debt', currency, repaidMinor);
  });
  const { entries, accounts } = numbered(books, moved.accounts, entriesOf(owner, repayments));
  return { entries: [...moved.entries, ...entries], accounts };
}

function numbered(
  { holder, postingTime }: Books,
  accountsBefore: readonly Account[],
  unnumbered: readonly Entry[],
): Applied {
  let accounts = accountsBefore;
  const entries = unnumbered.map((entry) => {
    if (!isCustomerAccount(entry.account)) return entry;
    const before = accountToCredit(
      { holder, postingTime, accounts },
      entry.account,
      entry.currency,
    );
    const balanceMinor = before.balanceMinor + entry.amountMinor;
    const lastSequence = before.lastSequence + 1n;
    accounts = withAccount(accounts, {
      ...before,
      state: 'open',
      balanceMinor,
      lastSequence,
      updatedAt: postingTime,
    });
    return { ...entry, sequence: lastSequence, balanceAfterMinor: balanceMinor };
  });
  return { entries, accounts };
}

function withAccount(accounts: readonly Account[], changed: Account): Account[] {
  const { kind, currency } = changed;
  return [
    ...accounts.filter((other) => other.kind !== kind || other.currency !== currency),
    changed,
  ];
}

function withWalletClosed(accounts: readonly Account[], currency: Currency): Account[] {
  const wallet = findAccount(accounts, 'wallet', currency);
  return accounts.map((account) => (account === wallet ? { ...wallet, state: 'closed' } : account));
}

/** Checks the whole debit, fee included. A negative card may still be topped up. */
export function checkFunds(books: Books, after: Account, mayOverdrawCard: boolean): void {
  const { kind, currency, balanceMinor } = after;
  const beforeMinor = balanceOf(books.accounts, kind, currency);
  if (balanceMinor >= 0n || balanceMinor >= beforeMinor) return;
  if (kind === 'debt' || (kind === 'card' && mayOverdrawCard)) return;

  throw new Refusal('insufficient_funds', {
    currency,
    neededMinor: beforeMinor - balanceMinor,
    heldMinor: beforeMinor,
    onCard: kind !== 'wallet',
  });
}
