import sql, { type Sql } from 'sql-template-tag';

import type { Queryable } from './database';
import { sharingTrips } from './shared-trips';

/** Rows to load for one user. Reads of one kind leave together, as one statement. */
export interface Read<Row = unknown> {
  readonly query: Sql;
  readonly key: string;
  /** Carries the type only. */
  readonly row?: Row;
}

/** Defines a kind of read by a query that may use `wanted.user_id` and the text `wanted.key`. */
export function defineRead<Row>(query: Sql): (key?: string) => Read<Row> {
  return (key = '') => ({ query, key });
}

export interface Wanted {
  readonly userId: string;
  readonly read: Read;
}

/** Returns the rows of each wanted read. Kinds are sent in the order in which they first appear. */
export async function loadReads(db: Queryable, wanted: readonly Wanted[]): Promise<unknown[][]> {
  const byKind = new Map<Sql, { userIds: string[]; keys: string[]; lists: unknown[][] }>();
  const found = wanted.map(({ userId, read }) => {
    let kind = byKind.get(read.query);
    if (!kind) byKind.set(read.query, (kind = { userIds: [], keys: [], lists: [] }));
    const list: unknown[] = [];
    kind.userIds.push(userId);
    kind.keys.push(read.key);
    kind.lists.push(list);
    return list;
  });

  await Promise.all(
    [...byKind].map(([query, { userIds, keys, lists }]) => {
      // OFFSET 0 keeps the planner to one index look-up a user, whatever its statistics say.
      const statement = sql`
        SELECT found.*, wanted.place::int - 1
        FROM unnest(${userIds}::uuid[], ${keys}::text[])
            WITH ORDINALITY AS wanted (user_id, key, place),
          LATERAL (SELECT * FROM (${query}) AS query OFFSET 0) AS found`;
      return db.deal(statement, lists);
    }),
  );
  return found;
}

const load = sharingTrips(({ read }: Wanted) => read.query, loadReads);

export function loadRead<Row>(db: Queryable, userId: string, read: Read<Row>): Promise<Row[]> {
  return load(db, { userId, read }) as Promise<Row[]>;
}

const NO_USER = '00000000-0000-0000-0000-000000000000';

/** For a read that needs only its key, such as one that finds out who the user is. */
export function loadByKey<Row>(db: Queryable, read: Read<Row>): Promise<Row[]> {
  return loadRead(db, NO_USER, read);
}
