import type { StatementFormat } from '@mca/core/transactions';
import sql from 'sql-template-tag';

import type { Queryable } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import type { Statement } from './statement';

const MAX_KEPT = 50;

type PastStatement = ReplyOf<'listStatements'>['items'][number];

export const listStatements: Handler<'listStatements'> = async ({ db }, { userId }) => {
  const items = await db.rows<PastStatement>(sql`
    SELECT id, account, currency, first_day AS "from", last_day AS "to", format, generated_at
    FROM statements WHERE user_id = ${userId} ORDER BY generated_at DESC, id`);
  return { items, nextCursor: null };
};

/** Asking for the same one again moves it to the top of the list. */
export async function rememberStatement(
  db: Queryable,
  userId: string,
  { account, currency, from, to, generatedAt }: Statement,
  format: StatementFormat,
): Promise<void> {
  await db.run(sql`
    INSERT INTO statements (user_id, account, currency, first_day, last_day, format, generated_at)
    VALUES (${userId}, ${account}, ${currency}, ${from}, ${to}, ${format}, ${generatedAt})
    ON CONFLICT ON CONSTRAINT statements_pkey DO UPDATE SET generated_at = excluded.generated_at`);
  await db.run(sql`
    DELETE FROM statements WHERE user_id = ${userId} AND id IN (
      SELECT id FROM statements WHERE user_id = ${userId}
      ORDER BY generated_at DESC, id OFFSET ${MAX_KEPT}
    )`);
}
