import { notFound, Refusal } from '@mca/core/messages';
import { MAX_ACCOUNT_TAGS } from '@mca/core/transactions';
import { sql } from 'kysely';

import { lockUser } from '../../ledger';
import { type Database, selectOwn, type SqlTransaction } from '../../platform/db';

/**
 * Every change to tags goes through here. It takes the user's lock, so that racing requests can't
 * pass a limit, and tells their other devices. `added` are the tags that `change` may put on.
 */
export function changeTags<Result>(
  db: Database,
  userId: string,
  added: readonly string[],
  change: (tx: SqlTransaction) => Promise<Result>,
): Promise<Result> {
  return db.transaction(async (tx) => {
    const [user, firstUse] = await Promise.all([
      lockUser(tx, userId),
      tx.row(sql`
        SELECT FROM unnest(${added}::text[]) AS added (tag) WHERE NOT EXISTS (
          SELECT FROM transaction_tags WHERE user_id = ${userId} AND tag = added.tag
        ) LIMIT 1`),
    ]);
    if (!user) throw notFound('account');
    tx.send(sql`
      INSERT INTO tag_versions (user_id, version) VALUES (${userId}, 1)
      ON CONFLICT (user_id) DO UPDATE SET version = tag_versions.version + 1`);
    const result = await change(tx);
    // An account that is already over the limit can go on using the tags that it has.
    if (firstUse) await checkAccountLimit(tx, userId);
    return result;
  });
}

async function checkAccountLimit(tx: SqlTransaction, userId: string): Promise<void> {
  const tags = selectOwn('transactionTags', userId).select('tag').groupBy('tag');
  if (!(await tx.row(tags.offset(MAX_ACCOUNT_TAGS).limit(1)))) return;
  throw new Refusal(
    'tag_limit',
    `You can have up to ${MAX_ACCOUNT_TAGS} different tags. Use one that you have, or remove one in Trips`,
  );
}
