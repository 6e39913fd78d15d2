import { Refusal } from '@mca/core/messages';
import sql, { join, type Sql } from 'sql-template-tag';

import { type TransactionRecord, TRANSACTION_COLUMNS } from '../../ledger';
import { defineRead, loadRead, type Queryable } from '../../platform/db';
import type { Handler, QueryOf } from '../../platform/http/handler';
import { pageOf } from '../../platform/http/page';
import { createdWithin, onAccount } from './filters';
import { matching } from './search';

const DEFAULT_PAGE_SIZE = 50;

/** Rows to page through, and the columns of the index that holds them in order. */
interface Source {
  readonly rows: Sql;
  readonly createdAt: Sql;
  readonly position: Sql;
}

function allOf(userId: string): Source {
  return {
    rows: sql`transactions WHERE user_id = ${userId}`,
    createdAt: sql`created_at`,
    position: sql`position`,
  };
}

// OFFSET 0 keeps the planner to one look-up a tag, whatever its statistics say.
function taggedWith(userId: string, tag: string): Source {
  return {
    rows: sql`transaction_tags AS tagged, LATERAL (
        SELECT * FROM transactions WHERE user_id = tagged.user_id AND id = transaction_id OFFSET 0
      ) AS transactions
      WHERE tagged.user_id = ${userId} AND tag = ${tag}`,
    createdAt: sql`tagged.created_at`,
    position: sql`tagged.position`,
  };
}

/** The key is how many. */
const latestTransactions = defineRead<TransactionRecord>(sql`
  SELECT ${TRANSACTION_COLUMNS} FROM transactions WHERE user_id = wanted.user_id
  ORDER BY created_at DESC, position DESC LIMIT wanted.key::int`);

export const listTransactions: Handler<'listTransactions'> = async ({ db }, { userId, query }) => {
  const { limit = DEFAULT_PAGE_SIZE, ...filters } = query;
  // Every open app asks for the plain first page after each movement, so those share a statement.
  const rows = await (Object.keys(filters).length === 0
    ? loadRead(db, userId, latestTransactions(String(limit + 1)))
    : filtered(db, userId, filters, limit + 1));
  return pageOf(rows, limit);
};

async function filtered(
  db: Queryable,
  userId: string,
  filters: QueryOf<'listTransactions'>,
  limit: number,
): Promise<TransactionRecord[]> {
  const { tag, q, cursor } = filters;
  const source = tag === undefined ? allOf(userId) : taggedWith(userId, tag);
  const conditions = [
    await createdWithin(db, userId, filters, source.createdAt),
    onAccount(filters.account, filters.currency),
    ...(q === undefined ? [] : [await matching(db, userId, q)]),
    ...(cursor === undefined ? [] : [await olderThan(db, userId, cursor, source)]),
  ];
  return db.rows(sql`
    SELECT ${TRANSACTION_COLUMNS} FROM ${source.rows} AND ${join(conditions, ' AND ')}
    ORDER BY ${source.createdAt} DESC, ${source.position} DESC LIMIT ${limit}`);
}

/** The cursor is the id of the last row seen, so new transactions never shift a page. */
async function olderThan(
  db: Queryable,
  userId: string,
  cursor: string,
  { createdAt, position }: Source,
): Promise<Sql> {
  // As text, since a Date would drop any microseconds.
  const last = await db.row<{ createdAt: string; position: bigint }>(sql`
    SELECT created_at::text, position FROM transactions
    WHERE user_id = ${userId} AND id = ${cursor}`);
  if (!last) {
    const message = 'That cursor is not from this list. Start again from the first page';
    throw new Refusal('invalid_request', message, { status: 400, field: 'cursor' });
  }
  return sql`(${createdAt}, ${position}) < (${last.createdAt}, ${last.position})`;
}
