import type { Currency } from '@mca/core/currency';
import sql from 'sql-template-tag';

import { defineRead } from '../db/read';
import { defineInsert, defineWrite, rowsOf, type Write } from '../db/write';

/** A debt is below zero by what a wallet could not give back when a receipt was reversed. */
export type CustomerAccountKind = 'wallet' | 'card' | 'card_hold' | 'debt';
export type HouseAccountKind = 'trust' | 'fx' | 'fees' | 'outbound' | 'suspense' | 'rounding';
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

export const accountsOfUser = defineRead<Account>(sql`
  SELECT user_id, kind, currency, id, state, balance_minor, last_sequence, updated_at FROM accounts
  WHERE user_id = wanted.user_id`);

const insertAccount = defineInsert<Account & { createdAt: Date }>('accounts');

const updateAccount = defineWrite<Account>(
  (accounts) => sql`
    UPDATE accounts
    SET state = changed.state, balance_minor = changed.balance_minor,
      last_sequence = changed.last_sequence, updated_at = changed.updated_at
    FROM ${rowsOf('accounts', accounts)} AS changed
    WHERE accounts.user_id = changed.user_id AND accounts.kind = changed.kind
      AND accounts.currency = changed.currency`,
);

export function saveAccount(account: Account, stored: readonly Account[]): Write {
  return stored.some(({ id }) => id === account.id)
    ? updateAccount(account)
    : insertAccount({ createdAt: account.updatedAt, ...account });
}
