import { sql } from 'kysely';

import { selectOwn } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import type { Condition } from '../list/filters';

const DEFAULT_PAGE_SIZE = 100;

const LAST_AT = sql<Date>`date_trunc('milliseconds', max(created_at))`;
const TAG_BYTES = sql`convert_to(tag, 'UTF8')`;

export const listTags: Handler<'listTags'> = async ({ db }, { userId, query }) => {
  const { cursor, limit = DEFAULT_PAGE_SIZE } = query;
  const rows = await db.rows(
    selectOwn('transactionTags', userId)
      .select(['tag', sql<number>`count(*)::int`.as('count'), LAST_AT.as('lastAt')])
      .select((eb) => eb.fn.min('createdAt').as('firstAt'))
      .groupBy('tag')
      .having(cursor === undefined ? sql.lit(true) : following(cursor))
      .orderBy('lastAt', 'desc')
      .orderBy(TAG_BYTES)
      .limit(limit + 1),
  );
  const last = rows.length > limit ? rows[limit - 1] : undefined;
  return { items: rows.slice(0, limit), nextCursor: last ? cursorAt(last.lastAt, last.tag) : null };
};

/** Names a place in the order, so it still works after its tag has been removed or used again. */
function cursorAt(lastAt: Date, tag: string): string {
  return `${lastAt.getTime()}.${Buffer.from(tag).toString('base64url')}`;
}

function following(cursor: string): Condition {
  const [ms, encodedTag = ''] = cursor.split('.');
  const lastAt = new Date(Number(ms));
  const tag = Buffer.from(encodedTag, 'base64url');
  return sql`${LAST_AT} < ${lastAt} OR ${LAST_AT} = ${lastAt} AND ${TAG_BYTES} > ${tag}`;
}
