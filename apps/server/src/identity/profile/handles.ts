// A handle belongs for good to the first account that takes it, even once it is changed or the
// account is deleted. So an old link or QR code leads to that person, or to nobody.
import { Refusal } from '@mca/core/messages';
import { sql } from 'kysely';

import { query, selectOwn, type SqlTransaction, update, upsert } from '../../platform/db';
import { sha256 } from '../factors/secrets';

/** In an account's life, since each is lost to everyone else. */
const MAX_HANDLES = 10;

/** A payer might take these for the firm's own. */
const RESERVED = /^(admin|help|official|refunds?|security|staff|support|team)[\d_]*$/;

/** Needs the user's lock. Null leaves them with no handle. */
export async function setHandle(
  tx: SqlTransaction,
  userId: string,
  handle: string | null,
): Promise<void> {
  tx.write(update('handles', { userId }, { handle: null }));
  if (handle === null) return;

  const digest = sha256(handle);
  tx.send(sql`SELECT pg_advisory_xact_lock(hashtextextended(${digest}, 0))`);
  const [taken, own] = await Promise.all([
    tx.row(query.selectFrom('handles').select('userId').where('digest', '=', digest)),
    tx.rows(selectOwn('handles', userId).select('digest')),
  ]);
  if (taken ? taken.userId !== userId : RESERVED.test(handle)) throw new Refusal('handle_taken');
  if (!taken && own.length >= MAX_HANDLES) throw new Refusal('handle_limit', { most: MAX_HANDLES });
  tx.write(upsert('handles', ['digest'], { digest, userId, handle }));
}
