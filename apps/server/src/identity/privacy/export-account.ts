import { Readable } from 'node:stream';

import { sql } from 'kysely';

import type { Context } from '../../context';
import { type Download, type Queryable, type Table, toJson, usersTables } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { profileOf } from '../profile/profile';

const PAGE_SIZE = 1000;

export const exportAccount: Handler<'exportAccount'> = async (context, { userId }) => {
  const { db, clock, monitor } = context;
  const pieces = asJson(context, await profileOf(db, userId), clock.now());
  const content = Readable.from(pieces, { objectMode: false });
  content.on('error', (error) => monitor.report(error, 'account_export'));
  return { mediaType: 'application/json', content, fileName: 'account-data.json' };
};

async function* asJson(
  { db, domains }: Context,
  profile: { readonly id: string },
  now: Date,
): AsyncGenerator<string> {
  yield `{\n"exportedAt": ${toJson(now)},\n"profile": ${toJson(profile)}`;
  for (const [table, { download }] of usersTables(domains)) {
    if (!download) continue;
    yield `,\n"${download.as}": [`;
    let separator = '';
    for await (const page of pagesOf(db, profile.id, table, download)) {
      yield separator + page.map((row) => `\n  ${toJson(withBytesInBase64(row))}`).join(',');
      separator = ',';
    }
    yield '\n]';
  }
  yield '\n}\n';
}

function withBytesInBase64(row: object): object {
  return Object.fromEntries(
    Object.entries(row).map(([column, value]: [string, unknown]) => [
      column,
      Buffer.isBuffer(value) ? value.toString('base64') : value,
    ]),
  );
}

/** A query a page, so that a slow download holds no connection. */
async function* pagesOf(
  db: Queryable,
  userId: string,
  table: Table,
  download: Download,
): AsyncGenerator<object[]> {
  const { columns, order = ['userId'], onlyWith = 'userId', pageSize = PAGE_SIZE } = download;
  const key = order.map((column) => sql.ref(column));
  const place = sql.join(key.map((column) => sql`${column}::text`));
  const chosen = sql.join(columns.map((column) => sql.ref(column)));
  let onwards = sql``;
  for (;;) {
    const rows = await db.rows(sql<{ place: string[] }>`
      SELECT ${chosen}, ARRAY[${place}] AS place FROM ${sql.table(table)}
      WHERE user_id = ${userId} AND ${sql.ref(onlyWith)} IS NOT NULL ${onwards}
      ORDER BY ${sql.join(key)} LIMIT ${pageSize}`);
    const last = rows.at(-1);
    if (last) yield rows.map(({ place: _place, ...row }) => row);
    if (!last || rows.length < pageSize) return;
    onwards = sql`AND (${sql.join(key)}) > (${sql.join(last.place)})`;
  }
}
