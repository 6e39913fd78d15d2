import type { Write } from '../platform/db';
import { isCustomerAccount } from './account';
import { entriesOf, insertEntry } from './entries';
import type { Transfer } from './transfer';

/**
 * The entries of a movement that is no customer's, to commit with the row that `id` names.
 * House accounts store no balance, so there is nothing to lock or load.
 */
export function houseMovement(id: string, postedAt: Date, transfers: readonly Transfer[]): Write[] {
  if (transfers.some(({ from, to }) => isCustomerAccount(from) || isCustomerAccount(to))) {
    throw new Error("A customer's money moves only through the ledger's pipeline");
  }
  return entriesOf({ userId: null, transactionId: id, revision: 1, postedAt }, transfers).map(
    insertEntry,
  );
}
