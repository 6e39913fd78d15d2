// Locking a user's row puts in order everything that they do, on any number of servers.
import {
  defineRead,
  first,
  query,
  type SqlTransaction,
  type ValueOf,
  wanted,
} from '../platform/db';

// FOR UPDATE would deadlock with inserts whose foreign keys point at the user.
const LOCK = query
  .selectFrom('users')
  .select(['id', 'accessVersion', 'timeZone', 'emailVerifiedAt', 'suspendedAt', 'frozenAt'])
  .select(['deletedAt', 'payeePauseBeganAt', 'payeePauseEndsAt'])
  .select(['hasSecondFactor', 'factorGraceEndsAt'])
  .select(['isIdentified', 'hasAddress', 'identityGraceEndsAt'])
  .forNoKeyUpdate();

/** The pipeline's two ways to take it. */
export const LOCKS = {
  wait: defineRead(LOCK.where('id', '=', wanted.userId), first)(),
  skip: defineRead(LOCK.where('id', '=', wanted.userId).skipLocked(), first)(),
};

export type Holder = NonNullable<ValueOf<typeof LOCKS.wait>>;

/**
 * Takes it for work outside the pipeline. Undefined once the user is deleted. While it is held
 * elsewhere the transaction starts again, so do nothing outside SQL before this.
 */
export function lockUser(tx: SqlTransaction, userId: string): Promise<Holder | undefined> {
  return tx.row(LOCK.where('id', '=', userId).where('deletedAt', 'is', null).noWait());
}
