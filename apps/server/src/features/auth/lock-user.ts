import { Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import type { SqlTransaction } from '../../db/database';
import type { Caller } from '../../http/handler';

interface LockedUser {
  readonly accessVersion: number;
  readonly timeZone: string;
  readonly emailVerifiedAt: Date | null;
  readonly frozenAt: Date | null;
}

/**
 * Takes the lock that the user's movements and sign-ins take. Undefined once they are deleted.
 * While it is held elsewhere the transaction starts again, so do nothing outside SQL before this.
 */
export function lockUser(tx: SqlTransaction, userId: string): Promise<LockedUser | undefined> {
  return tx.row<LockedUser>(sql`
    SELECT access_version, time_zone, email_verified_at, frozen_at FROM users
    WHERE id = ${userId} AND deleted_at IS NULL FOR NO KEY UPDATE NOWAIT`);
}

/** For a change that a session asked for: a reset or a freeze that got in first stops it. */
export function asCaller<Result>(
  { db }: Context,
  { userId, sessionId }: Caller,
  work: (tx: SqlTransaction) => Result | Promise<Result>,
): Promise<Result> {
  return db.transaction(async (tx) => {
    const [user, session] = await Promise.all([
      lockUser(tx, userId),
      tx.row(sql`SELECT id FROM sessions WHERE id = ${sessionId}`),
    ]);
    if (!user || !session) throw sessionEnded();
    return work(tx);
  });
}

export function sessionEnded(): Refusal {
  return new Refusal('unauthenticated', 'Your session has ended. Sign in again', { status: 401 });
}
