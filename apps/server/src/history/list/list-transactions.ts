import { Refusal } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { defineRecent, RECORD_COLUMNS, type TransactionRecord } from '../../ledger';
import { defineRead, loadRead, type Queryable, selectOwn, wanted } from '../../platform/db';
import type { Handler, QueryOf } from '../../platform/http/handler';
import { pageOf } from '../../platform/http/page';
import { type Condition, inCategory, inCurrency, onAccount, withinDays } from './filters';
import { matching } from './search';
import { askForBlocks, stretchesWithout } from './search-blocks';

const DEFAULT_PAGE_SIZE = 50;

/** The key is how many. */
const latestTransactions = defineRead(
  selectOwn('transactions')
    .select(RECORD_COLUMNS)
    .orderBy('createdAt', 'desc')
    .orderBy('position', 'desc')
    .limit(sql<number>`${wanted.key}::int`),
);

const recentTransactions = defineRecent();

// OFFSET 0 keeps the planner to one look-up a tag, whatever its statistics say.
const TAGGED_TRANSACTION = selectOwn('transactions', sql.ref<string>('transactionTags.userId'))
  .selectAll()
  .where('id', '=', sql.ref<string>('transactionTags.transactionId'))
  .offset(sql.lit(0))
  .as('transactions');

export const listTransactions: Handler<'listTransactions'> = async (context, { userId, query }) => {
  const { db } = context;
  const { limit = DEFAULT_PAGE_SIZE, order, ...filters } = query;
  const isPlain = Object.keys(filters).length === 0;
  if (order === 'recent') {
    if (!isPlain) throw new Refusal('invalid_request.order');
    return {
      items: await loadRead(db, userId, recentTransactions(String(limit))),
      nextCursor: null,
    };
  }
  // Every open app asks for the plain first page after each movement, so those share a statement.
  const rows = await (isPlain
    ? loadRead(db, userId, latestTransactions(String(limit + 1)))
    : filtered(context, userId, filters, limit + 1));
  return pageOf(rows, limit);
};

async function filtered(
  context: Context,
  userId: string,
  {
    tag,
    account,
    currency,
    type,
    status,
    category,
    payeeId,
    q,
    cursor,
    ...days
  }: QueryOf<'listTransactions'>,
  limit: number,
): Promise<TransactionRecord[]> {
  const { db } = context;
  // The table whose index holds the wanted rows in order, so that a page reads only its own.
  const indexed = tag === undefined ? 'transactions' : 'transactionTags';
  const all = selectOwn('transactions', userId);
  const rows: typeof all =
    tag === undefined
      ? all
      : selectOwn('transactionTags', userId)
          .where('tag', '=', tag)
          .crossJoinLateral(TAGGED_TRANSACTION);

  let page = rows.where(await withinDays(db, userId, days, `${indexed}.createdAt`));
  if (account) page = page.where(onAccount(account, currency));
  if (currency) page = page.where(inCurrency(currency));
  if (type) page = page.where('type', '=', type);
  if (status) page = page.where('status', '=', status);
  if (category) page = page.where(inCategory(category));
  if (payeeId) page = page.where('payeeId', '=', payeeId);
  if (cursor !== undefined) page = page.where(await olderThan(db, userId, cursor, indexed));
  const createdAt = sql.ref(`${indexed}.createdAt`);
  const position = sql.ref(`${indexed}.position`);
  const walk = page
    .select(RECORD_COLUMNS)
    .orderBy(createdAt, 'desc')
    .orderBy(position, 'desc')
    .limit(limit);
  if (q === undefined) return db.rows(walk);

  const { row, block } = await matching(db, userId, q);
  const inStretch = sql<boolean>`${createdAt} >= starts_at AND ${createdAt} < ends_at`;
  const [found] = await Promise.all([
    db.rows(sql<TransactionRecord>`
      SELECT found.* FROM ${stretchesWithout(userId, sql`NOT ${block}`)} AS stretch,
        LATERAL ${walk.select(position.as('position')).where(inStretch).where(row)} AS found
      ORDER BY starts_at DESC, created_at DESC, position DESC LIMIT ${limit}`),
    askForBlocks(context, userId),
  ]);
  return found;
}

/** The cursor is the id of the last row seen, so new transactions never shift a page. */
async function olderThan(
  db: Queryable,
  userId: string,
  cursor: string,
  table: string,
): Promise<Condition> {
  const last = await db.row(
    selectOwn('transactions', userId)
      // As text, since a Date would drop any microseconds.
      .select([sql<string>`created_at::text`.as('createdAt'), 'position'])
      .where('id', '=', cursor),
  );
  if (!last) {
    const message = 'That cursor is not from this list. Start again from the first page';
    throw Refusal.plain('invalid_request', message, { status: 400, field: 'cursor' });
  }
  const row = sql.table(table);
  return sql`(${row}.created_at, ${row}.position) < (${last.createdAt}, ${last.position})`;
}
