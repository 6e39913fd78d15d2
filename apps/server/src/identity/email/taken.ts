import { sql } from 'kysely';

import { query, type SqlTransaction } from '../../platform/db';

/**
 * Whether another account has the address, or can still undo a change back to it. The answer holds
 * until the transaction ends, since whoever else asks about that address waits.
 */
export async function isEmailTaken(
  tx: SqlTransaction,
  email: string,
  userId: string,
  now: Date,
): Promise<boolean> {
  const holder = query.selectFrom('users').select('id').where('email', '=', email);
  const formerHolder = query
    .selectFrom('emailLinks')
    .select('userId as id')
    .where((eb) => eb.and({ mailbox: email, purpose: 'undo-email' }))
    .where('expiresAt', '>', now);
  tx.send(sql`SELECT pg_advisory_xact_lock(hashtextextended(${email}, 0))`);
  return (await tx.rows(holder.unionAll(formerHolder))).some(({ id }) => id !== userId);
}
