import { Refusal } from '@mca/core/messages';
import {
  checkTagCount,
  MAX_ACCOUNT_TAGS,
  MAX_RANGE_TAGGED,
  MAX_TAGS,
} from '@mca/core/transactions';
import { sql } from 'kysely';

import type { Context } from '../../context';
import type { TransactionRecord } from '../../ledger';
import {
  type Database,
  type Query,
  query,
  selectOwn,
  type SqlTransaction,
} from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { editHistory } from '../edit';
import { type Condition, withinDays } from '../list/filters';
import { requireTransaction } from '../list/get-transaction';

const INSERT_TAGS = sql`
  INSERT INTO transaction_tags (user_id, transaction_id, created_at, position, tag)
  SELECT user_id, id, created_at, position`;

export const setTransactionTags: Handler<'setTransactionTags'> = (context, call) =>
  retag(context, call, { off: sql`true`, on: call.body.tags });

export const addTransactionTag: Handler<'addTransactionTag'> = (context, call) =>
  retag(context, call, { on: [call.body.tag] });

export const removeTransactionTag: Handler<'removeTransactionTag'> = (context, call) =>
  retag(context, call, { off: sql`tag = ${call.query.tag}` });

/** Takes some tags off one transaction, and then puts others on. */
function retag(
  { db }: Context,
  { userId, params: { id } }: { userId: string; params: { id: string } },
  { off, on }: { off?: Condition; on?: readonly string[] },
): Promise<TransactionRecord> {
  return changeTags(db, userId, on ?? [], async (tx) => {
    if (off) tx.send(takeOff(userId, sql`transaction_id = ${id} AND ${off}`));
    if (on) {
      tx.send(sql`${INSERT_TAGS}, unnest(${on}::text[]) FROM transactions
        WHERE user_id = ${userId} AND id = ${id} ON CONFLICT DO NOTHING`);
    }
    const transaction = await requireTransaction(tx, userId, id);
    if (on) checkTagCount(transaction.tags);
    return transaction;
  });
}

function takeOff(userId: string, which: Condition): Query {
  return query.deleteFrom('transactionTags').where('userId', '=', userId).where(which);
}

export const tagRange: Handler<'tagRange'> = async ({ db }, { userId, body }) => {
  const { tag } = body;
  const inRange = await withinDays(db, userId, body, 'createdAt');
  return changeTags(db, userId, [tag], async (tx) => {
    const counts = await tx.row(sql<{ tagged: number; full: number }>`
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
      FROM found`);
    const { tagged, full } = counts ?? { tagged: 0, full: 0 };
    if (tagged + full > MAX_RANGE_TAGGED) {
      throw new Refusal('range_too_large', { most: MAX_RANGE_TAGGED });
    }
    return { tag, tagged, full };
  });
};

export const removeTag: Handler<'removeTag'> = ({ db }, { userId, query: { tag } }) =>
  changeTags(db, userId, [], (tx) => tx.run(takeOff(userId, sql`tag = ${tag}`)));

/** Every change to tags goes through here. `added` are the tags that `change` may put on. */
function changeTags<Result>(
  db: Database,
  userId: string,
  added: readonly string[],
  change: (tx: SqlTransaction) => Promise<Result>,
): Promise<Result> {
  return editHistory(db, userId, async (tx) => {
    const firstUse = await tx.row(sql`
      SELECT FROM unnest(${added}::text[]) AS added (tag) WHERE NOT EXISTS (
        SELECT FROM transaction_tags WHERE user_id = ${userId} AND tag = added.tag
      ) LIMIT 1`);
    const result = await change(tx);
    // An account that is already over the limit can go on using the tags that it has.
    if (firstUse) await checkAccountLimit(tx, userId);
    return result;
  });
}

async function checkAccountLimit(tx: SqlTransaction, userId: string): Promise<void> {
  const tags = selectOwn('transactionTags', userId).select('tag').groupBy('tag');
  if (!(await tx.row(tags.offset(MAX_ACCOUNT_TAGS).limit(1)))) return;
  throw new Refusal('tag_limit', { most: MAX_ACCOUNT_TAGS });
}
