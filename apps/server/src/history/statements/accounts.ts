import sql from 'sql-template-tag';

import type { Handler, ReplyOf } from '../../platform/http/handler';

type StatementAccount = ReplyOf<'listStatementAccounts'>['items'][number];

export const listStatementAccounts: Handler<'listStatementAccounts'> = async (
  { db },
  { userId },
) => {
  const items = await db.rows<StatementAccount>(sql`
    SELECT kind AS account, currency, state = 'closed' AS closed FROM accounts
    WHERE user_id = ${userId} AND kind IN ('wallet', 'card') AND last_sequence > 0
    ORDER BY closed, kind, created_at, currency`);
  return { items, nextCursor: null };
};
