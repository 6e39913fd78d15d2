import type { Holder } from './user-lock';
import { randomUUID } from 'node:crypto';

import { MAX_WALLETS } from '@mca/core/limits';
import { Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';

import type { Account, CustomerAccountKind } from './account';

/** One user's state, loaded under their lock. A decision depends only on this and its reads. */
export interface Books {
  readonly holder: Holder;
  readonly accounts: readonly Account[];
  readonly now: Date;
  /** Never earlier than the user's last posting, so a clock set back can't reorder a statement. */
  readonly postingTime: Date;
}

export function booksOf(holder: Holder, accounts: readonly Account[], now: Date): Books {
  const postingTime = accounts.reduce(
    (at, { updatedAt }) => (updatedAt.getTime() > at.getTime() ? updatedAt : at),
    now,
  );
  return { holder, accounts, now, postingTime };
}

export function findAccount(
  accounts: readonly Account[],
  kind: CustomerAccountKind,
  currency: Currency,
): Account | undefined {
  return accounts.find((account) => account.kind === kind && account.currency === currency);
}

export function balanceOf(
  accounts: readonly Account[],
  kind: CustomerAccountKind,
  currency: Currency,
): bigint {
  return findAccount(accounts, kind, currency)?.balanceMinor ?? 0n;
}

export function isHeldWallet(account: Account): boolean {
  return account.kind === 'wallet' && account.state !== 'closed';
}

export function isDebt({ kind, balanceMinor }: Account): boolean {
  return kind === 'debt' && balanceMinor < 0n;
}

export function findWallet(books: Books, currency: Currency): Account | undefined {
  return books.accounts.find((account) => isHeldWallet(account) && account.currency === currency);
}

/** The wallet to pay from. */
export function requireWallet(books: Books, currency: Currency): Account {
  const wallet = findWallet(books, currency);
  if (!wallet) {
    throw new Refusal('insufficient_funds.none', { currency });
  }
  return wallet;
}

/** The account as it stands, or a new one. Every wallet is opened here, which keeps the limit. */
export function accountToCredit(
  books: Pick<Books, 'holder' | 'accounts' | 'postingTime'>,
  kind: CustomerAccountKind,
  currency: Currency,
): Account {
  const account = findAccount(books.accounts, kind, currency);
  if (account && account.state !== 'closed') return account;
  if (kind === 'wallet' && books.accounts.filter(isHeldWallet).length >= MAX_WALLETS) {
    throw new Refusal('wallet_limit', { most: MAX_WALLETS });
  }
  return {
    userId: books.holder.id,
    kind,
    currency,
    id: account?.id ?? randomUUID(),
    state: 'reserved',
    balanceMinor: 0n,
    lastSequence: account?.lastSequence ?? 0n,
    updatedAt: books.postingTime,
  };
}
