import type { Currency } from '@mca/core/money';

import type { Reads, Write } from '../platform/db';
import type { Account } from './account';
import type { Books } from './books';
import type { Transaction } from './transaction';
import type { Transfer } from './transfer';

/**
 * Who wants the money moved. The card network asks for a hold, and reports everything else.
 * Clearing brings another customer's payment, or takes it back to them.
 */
export type Initiator =
  'holder' | 'schedule' | 'card_request' | 'card_report' | 'bank' | 'clearing' | 'operator';

/** What a decision does beside changing its transaction. It all commits, or none of it does. */
export interface Effects {
  readonly transfers?: readonly Transfer[];
  /** Accounts whose state changes without money moving: a wallet reserved or closed. */
  readonly accounts?: readonly Account[];
  /** Closes this wallet once the transfers have been made, which must leave it empty. */
  readonly closesWallet?: Currency;
  /** The domain's own rows, and follow-up tasks. */
  readonly writes?: readonly Write[];
  /** For what can't be refused, such as a card capture. A wallet is never overdrawn. */
  readonly mayOverdrawCard?: boolean;
  /** When the bank details that a payment goes to were set. Without it they count as new. */
  readonly payeeSetAt?: Date;
}

export interface Decision extends Effects {
  /** From `newTransaction` or `revised`. Returning the stored one unchanged writes nothing. */
  readonly transaction?: Transaction;
}

/** One pass through the pipeline for one user. `Found` is what its reads give, by name. */
export interface Movement<Found = unknown> {
  readonly initiator: Initiator;
  readonly userId: string;
  /** The transaction to load for `decide`, which may not exist yet. */
  readonly transactionId?: string;
  readonly reads?: Reads<Found>;
  /** Pure, as it may run more than once. Throws a Refusal to say no. */
  decide(books: Books, found: Found, stored: Transaction | undefined): Decision;
}

/** Works out the types of a movement's reads, and then hides them from whoever passes it on. */
export function defineMovement<Found>(movement: Movement<Found>): Movement {
  return movement;
}

/** A change to a transaction that is about to be written. */
export interface Posting {
  readonly books: Books;
  readonly previous: Transaction | undefined;
  readonly transaction: Transaction;
  readonly accountsAfter: readonly Account[];
}

/** Adds rows of its own to any domain's postings. It can't refuse one: only the policy can. */
export interface Observer<Found = unknown> {
  /** Loaded with every movement, so keep them cheap. */
  readonly reads?: Reads<Found>;
  observe(posting: Posting, found: Found): readonly Write[];
}
