import type { Currency } from '@mca/core/money';

import { defineRead, insert, selectOwn, update, type Write } from '../platform/db';

/** A debt is below zero by what a wallet could not give back when a receipt was reversed. */
export type CustomerAccountKind = 'wallet' | 'card' | 'card_hold' | 'debt';
export type HouseAccountKind =
  'trust' | 'fx' | 'fees' | 'outbound' | 'clearing' | 'suspense' | 'rounding';
export type AccountKind = CustomerAccountKind | HouseAccountKind;

export interface Account {
  readonly userId: string;
  readonly kind: CustomerAccountKind;
  readonly currency: Currency;
  readonly id: string;
  /** A wallet is reserved while it waits for its first deposit. */
  readonly state: 'reserved' | 'open' | 'closed';
  readonly balanceMinor: bigint;
  readonly lastSequence: bigint;
  readonly updatedAt: Date;
}

export function isCustomerAccount(kind: AccountKind): kind is CustomerAccountKind {
  return kind === 'wallet' || kind === 'card' || kind === 'card_hold' || kind === 'debt';
}

const ACCOUNTS = selectOwn('accounts')
  .select([
    'userId',
    'kind',
    'currency',
    'id',
    'state',
    'balanceMinor',
    'lastSequence',
    'updatedAt',
  ])
  .$narrowType<{ kind: CustomerAccountKind }>();

export const accountsOfUser = defineRead<Account>(ACCOUNTS);

export const accountsOldestFirst = defineRead<Account>(
  ACCOUNTS.orderBy('createdAt').orderBy('currency'),
);

export function saveAccount(account: Account, stored: readonly Account[]): Write {
  if (!stored.some(({ id }) => id === account.id)) {
    return insert('accounts', { createdAt: account.updatedAt, ...account });
  }
  const { userId, kind, currency, state, balanceMinor, lastSequence, updatedAt } = account;
  return update(
    'accounts',
    { userId, kind, currency },
    { state, balanceMinor, lastSequence, updatedAt },
  );
}
