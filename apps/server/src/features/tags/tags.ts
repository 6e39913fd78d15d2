import { MAX_RANGE_TAGGED, MAX_TAGS } from '@mca/core/hashtag';
import { notFound, Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import type { Database, SqlTransaction } from '../../db/database';
import type { Handler, ReplyOf } from '../../http/handler';
import { lockUser } from '../auth';
import { createdWithin, requireTransaction } from '../transactions';

const INSERT_TAGS = sql`
  INSERT INTO transaction_tags (user_id, transaction_id, created_at, position, tag)
  SELECT user_id, id, created_at, position`;

export const listTags: Handler<'listTags'> = async ({ db }, { userId }) => ({
  items: await db.rows<ReplyOf<'listTags'>['items'][number]>(sql`
    SELECT tag, count(*)::int, min(created_at) AS first_at, max(created_at) AS last_at
    FROM transaction_tags WHERE user_id = ${userId}
    GROUP BY tag ORDER BY last_at DESC, tag`),
  nextCursor: null,
});

export const setTransactionTags: Handler<'setTransactionTags'> = (
  { db },
  { userId, params, body },
) =>
  withUserLocked(db, userId, (tx) => {
    tx.send(sql`
      DELETE FROM transaction_tags WHERE user_id = ${userId} AND transaction_id = ${params.id}`);
    tx.send(sql`
      ${INSERT_TAGS}, unnest(${body.tags}::text[])
      FROM transactions WHERE user_id = ${userId} AND id = ${params.id}`);
    return requireTransaction(tx, userId, params.id);
  });

export const tagRange: Handler<'tagRange'> = async ({ db }, { userId, body }) => {
  const { tag } = body;
  const inRange = await createdWithin(db, userId, body, sql`created_at`);
  return withUserLocked(db, userId, async (tx) => {
    const { tagged = 0, full = 0 } = {
      ...(await tx.row<{ tagged: number; full: number }>(sql`
        WITH found AS MATERIALIZED (
          SELECT user_id, id, created_at, position, (
            SELECT count(*) < ${MAX_TAGS} FROM transaction_tags
            WHERE user_id = transactions.user_id AND transaction_id = id AND tag <> ${tag}
          ) AS has_room
          FROM transactions WHERE user_id = ${userId} AND ${inRange} LIMIT ${MAX_RANGE_TAGGED + 1}
        ), added AS (
          ${INSERT_TAGS}, ${tag} FROM found
          WHERE has_room AND (SELECT count(*) FROM found) <= ${MAX_RANGE_TAGGED}
          ON CONFLICT DO NOTHING
        )
        SELECT count(*) FILTER (WHERE has_room)::int AS tagged,
          count(*) FILTER (WHERE NOT has_room)::int AS full
        FROM found`)),
    };
    if (tagged + full > MAX_RANGE_TAGGED) {
      const message = `Those days have more than ${MAX_RANGE_TAGGED} transactions. Tag fewer days at a time`;
      throw new Refusal('range_too_large', message);
    }
    return { tag, tagged, full };
  });
};

export const removeTag: Handler<'removeTag'> = ({ db }, { userId, query }) =>
  db.run(sql`DELETE FROM transaction_tags WHERE user_id = ${userId} AND tag = ${query.tag}`);

/** Takes the user's lock, so that two requests can't each add a tenth tag. */
function withUserLocked<Result>(
  db: Database,
  userId: string,
  work: (tx: SqlTransaction) => Promise<Result>,
): Promise<Result> {
  return db.transaction(async (tx) => {
    if (!(await lockUser(tx, userId))) throw notFound('account');
    return work(tx);
  });
}
