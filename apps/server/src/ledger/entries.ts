import type { Currency } from '@mca/core/currency';
import { formatMoney, min } from '@mca/core/money';
import { Refusal } from '@mca/core/refusal';

import { defineInsert } from '../db/write';
import { type Account, type AccountKind, isCustomerAccount } from './account';
import { accountToCredit, balanceOf, type Books, findAccount, isDebt } from './books';
import { type Transfer, transfer } from './transfer';

export interface Entry {
  readonly userId: string | null;
  readonly transactionId: string;
  readonly revision: number;
  readonly postedAt: Date;
  readonly account: AccountKind;
  readonly counterAccount: AccountKind;
  readonly currency: Currency;
  readonly amountMinor: bigint;
  readonly isFee: boolean;
  /** Set on customers' accounts only. */
  readonly sequence: bigint | null;
  readonly balanceAfterMinor: bigint | null;
}

type Owner = Pick<Entry, 'userId' | 'transactionId' | 'revision' | 'postedAt'>;

export const insertEntry = defineInsert<Entry>('entries');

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

/**
 * Numbers the customer's entries and gives the accounts as they then stand. Whatever has reached a
 * wallet, by any route, first repays a debt in its currency.
 */
export function applyEntries(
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

export function withAccount(accounts: readonly Account[], changed: Account): Account[] {
  const { kind, currency } = changed;
  return [
    ...accounts.filter((other) => other.kind !== kind || other.currency !== currency),
    changed,
  ];
}

export function withWalletClosed(accounts: readonly Account[], currency: Currency): Account[] {
  const wallet = findAccount(accounts, 'wallet', currency);
  return accounts.map((account) => (account === wallet ? { ...wallet, state: 'closed' } : account));
}

/** Checks the whole debit, fee included. A negative card may still be topped up. */
export function checkFunds(books: Books, after: Account, mayOverdrawCard: boolean): void {
  const { kind, currency, balanceMinor } = after;
  const beforeMinor = balanceOf(books.accounts, kind, currency);
  if (balanceMinor >= 0n || balanceMinor >= beforeMinor) return;
  if (kind === 'debt' || (kind === 'card' && mayOverdrawCard)) return;

  const needed = formatMoney(beforeMinor - balanceMinor, currency);
  const held = `${kind === 'wallet' ? 'you have' : 'the card has'} ${formatMoney(beforeMinor, currency)}`;
  throw new Refusal(
    'insufficient_funds',
    `Not enough ${currency}: this needs ${needed} and ${held}`,
  );
}
