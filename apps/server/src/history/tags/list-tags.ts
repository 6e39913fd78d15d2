import sql, { type Sql } from 'sql-template-tag';

import type { Handler, ReplyOf } from '../../platform/http/handler';

const DEFAULT_PAGE_SIZE = 100;

type Tag = ReplyOf<'listTags'>['items'][number] & { readonly lastAt: Date };

export const listTags: Handler<'listTags'> = async ({ db }, { userId, query }) => {
  const { cursor, limit = DEFAULT_PAGE_SIZE } = query;
  const rows = await db.rows<Tag>(sql`
    SELECT * FROM (
      SELECT tag, count(*)::int, min(created_at) AS first_at,
        date_trunc('milliseconds', max(created_at)) AS last_at
      FROM transaction_tags WHERE user_id = ${userId} GROUP BY tag
    ) AS tags
    WHERE ${cursor === undefined ? sql`true` : following(cursor)}
    ORDER BY last_at DESC, convert_to(tag, 'UTF8') LIMIT ${limit + 1}`);
  const last = rows.length > limit ? rows[limit - 1] : undefined;
  return { items: rows.slice(0, limit), nextCursor: last ? cursorAt(last) : null };
};

/** Names a place in the order, so it still works after its tag has been removed or used again. */
function cursorAt({ lastAt, tag }: Tag): string {
  return `${lastAt.getTime()}.${Buffer.from(tag).toString('base64url')}`;
}

function following(cursor: string): Sql {
  const [ms, encodedTag = ''] = cursor.split('.');
  const lastAt = new Date(Number(ms));
  const tag = Buffer.from(encodedTag, 'base64url');
  return sql`last_at < ${lastAt} OR last_at = ${lastAt} AND convert_to(tag, 'UTF8') > ${tag}`;
}
