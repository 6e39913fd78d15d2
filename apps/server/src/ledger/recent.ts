import { FINISHING_LATER_TYPES } from '@mca/core/transactions';
import { type Expression, sql, type SqlBool } from 'kysely';

import { defineRead, query, type Read, selectOwn, wanted } from '../platform/db';
import { RECORD_COLUMNS, type TransactionRecord } from './transaction';

/** Open apps ask after every movement, so a rare kind must not cost a read of all history. */
const MAX_SEARCHED = 1000;

/** In literals, so that the planner can see that the index `transactions_finished_later` fits. */
const FINISHED_LATER = sql<boolean>`type IN (${sql.join(FINISHING_LATER_TYPES.map((type) => sql.lit(type)))})
  AND completed_at > created_at`;

const HOW_MANY = sql<number>`${wanted.key}::int`;
const OWN = selectOwn('transactions').selectAll();

/**
 * Defines a read of the latest transactions of a kind, whose key is how many. A hotel's charge or a
 * deposit counts from when it finished, which can be weeks after it began.
 */
export function defineRecent(
  kind: Expression<SqlBool> = sql`true`,
): (count: string) => Read<TransactionRecord[]> {
  const latest = (rows: typeof OWN, by: 'createdAt' | 'completedAt'): typeof OWN => {
    const newestFirst = sql`${sql.ref(by)} DESC, position DESC`;
    return query
      .selectFrom(rows.orderBy(newestFirst).limit(MAX_SEARCHED).as('transactions'))
      .selectAll()
      .where(kind)
      .orderBy(newestFirst)
      .limit(HOW_MANY);
  };
  const candidates = query
    .selectFrom(latest(OWN, 'createdAt').as('begun'))
    .selectAll()
    .union(
      query.selectFrom(latest(OWN.where(FINISHED_LATER), 'completedAt').as('ended')).selectAll(),
    );

  return defineRead(
    query
      .selectFrom(candidates.as('transactions'))
      .select(RECORD_COLUMNS)
      .orderBy(
        sql`CASE WHEN ${FINISHED_LATER} THEN completed_at ELSE created_at END DESC, position DESC`,
      )
      .limit(HOW_MANY),
  );
}
