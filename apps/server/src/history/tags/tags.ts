import { Refusal } from '@mca/core/messages';
import { checkTagCount, MAX_RANGE_TAGGED, MAX_TAGS } from '@mca/core/transactions';
import sql, { type Sql } from 'sql-template-tag';

import type { Handler } from '../../platform/http/handler';
import { createdWithin } from '../list/filters';
import { requireTransaction } from '../list/get-transaction';
import { changeTags } from './change-tags';

const INSERT_TAGS = sql`
  INSERT INTO transaction_tags (user_id, transaction_id, created_at, position, tag)
  SELECT user_id, id, created_at, position`;

function putOn(userId: string, id: string, tags: readonly string[]): Sql {
  return sql`
    ${INSERT_TAGS}, unnest(${tags}::text[]) FROM transactions WHERE user_id = ${userId} AND id = ${id}
    ON CONFLICT DO NOTHING`;
}

function takeOff(userId: string, which: Sql): Sql {
  return sql`DELETE FROM transaction_tags WHERE user_id = ${userId} AND ${which}`;
}

export const setTransactionTags: Handler<'setTransactionTags'> = (
  { db },
  { userId, params: { id }, body: { tags } },
) =>
  changeTags(db, userId, tags, (tx) => {
    tx.send(takeOff(userId, sql`transaction_id = ${id}`));
    tx.send(putOn(userId, id, tags));
    return requireTransaction(tx, userId, id);
  });

export const addTransactionTag: Handler<'addTransactionTag'> = (
  { db },
  { userId, params: { id }, body: { tag } },
) =>
  changeTags(db, userId, [tag], async (tx) => {
    tx.send(putOn(userId, id, [tag]));
    const transaction = await requireTransaction(tx, userId, id);
    checkTagCount(transaction.tags);
    return transaction;
  });

export const removeTransactionTag: Handler<'removeTransactionTag'> = (
  { db },
  { userId, params: { id }, query: { tag } },
) =>
  changeTags(db, userId, [], (tx) => {
    tx.send(takeOff(userId, sql`transaction_id = ${id} AND tag = ${tag}`));
    return requireTransaction(tx, userId, id);
  });

export const tagRange: Handler<'tagRange'> = async ({ db }, { userId, body }) => {
  const { tag } = body;
  const inRange = await createdWithin(db, userId, body, sql`created_at`);
  return changeTags(db, userId, [tag], async (tx) => {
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

export const removeTag: Handler<'removeTag'> = ({ db }, { userId, query: { tag } }) =>
  changeTags(db, userId, [], (tx) => tx.run(takeOff(userId, sql`tag = ${tag}`)));
