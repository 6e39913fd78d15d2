// What the statements screen offers: the balances to choose from, and the latest statements made.
import type { StatementFormat, StatementScope } from '@mca/core/transactions';
import { sql } from 'kysely';

import { commitWrite, type Database, query, selectOwn, upsert } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import type { Statement } from './statement';

const MAX_KEPT = 50;

export const listStatementAccounts: Handler<'listStatementAccounts'> = async ({ db }, call) => {
  const used = selectOwn('accounts', call.userId)
    .select(['kind as account', 'currency', sql<boolean>`state = 'closed'`.as('closed')])
    .where('kind', 'in', ['wallet', 'card'])
    .where('lastSequence', '>', 0n)
    .$narrowType<Pick<StatementScope, 'account'>>()
    .orderBy(sql`closed, kind, created_at, currency`);
  return { items: await db.rows(used), nextCursor: null };
};

const NEWEST_FIRST = sql`generated_at DESC, id`;

export const listStatements: Handler<'listStatements'> = async ({ db }, { userId }) => {
  const made = selectOwn('statements', userId)
    .select(['id', 'account', 'currency', 'firstDay as from', 'lastDay as to'])
    .select(['format', 'generatedAt'])
    .$narrowType<Pick<StatementScope, 'account'> & { format: StatementFormat }>();
  return { items: await db.rows(made.orderBy(NEWEST_FIRST)), nextCursor: null };
};

/** Asking for the same one again moves it to the top of the list. */
export async function rememberStatement(
  db: Database,
  userId: string,
  { account, currency, from, to, generatedAt }: Statement,
  format: StatementFormat,
): Promise<void> {
  const key = ['userId', 'account', 'currency', 'firstDay', 'lastDay', 'format'] as const;
  const row = { userId, account, currency, firstDay: from, lastDay: to, format, generatedAt };
  await commitWrite(db, upsert('statements', key, row));
  const old = selectOwn('statements', userId).select('id').orderBy(NEWEST_FIRST).offset(MAX_KEPT);
  await db.run(query.deleteFrom('statements').where('userId', '=', userId).where('id', 'in', old));
}
