import { notFound } from '@mca/core/messages';
import { sql } from 'kysely';

import { lockUser } from '../ledger';
import type { Database, SqlTransaction } from '../platform/db';

/**
 * Changes what a user has added to their transactions. It takes their lock, so that racing
 * requests can't pass a limit, and tells their other devices.
 */
export function editHistory<Result>(
  db: Database,
  userId: string,
  change: (tx: SqlTransaction) => Promise<Result>,
): Promise<Result> {
  return db.transaction(async (tx) => {
    if (!(await lockUser(tx, userId))) throw notFound('account');
    tx.send(sql`
      INSERT INTO tag_versions (user_id, version) VALUES (${userId}, 1)
      ON CONFLICT (user_id) DO UPDATE SET version = tag_versions.version + 1`);
    return change(tx);
  });
}
