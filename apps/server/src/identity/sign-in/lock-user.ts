import { lockUser } from '../../ledger';
import { Refusal } from '@mca/core/messages';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import type { SqlTransaction } from '../../platform/db';
import type { Caller } from '../../platform/http/handler';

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
