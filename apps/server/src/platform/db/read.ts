// Look-ups by user and key. Those of one kind leave together, as one statement.
import { type Expression, type SelectQueryBuilder, sql } from 'kysely';

import { coalesceQueries } from './coalesce';
import type { Queryable } from './database';
import { query, type Table, textOf } from './query';
import type { DB } from './schema.gen';

interface Lookup {
  readonly text: string;
  readonly key: string;
  readonly isShared?: boolean;
}

/** A value to load for one user. */
export interface Read<Value> {
  readonly lookups: readonly Lookup[];
  /** `next` gives the rows of each look-up in turn. */
  readonly toValue: (next: () => unknown[]) => Value;
}

export type ValueOf<Some> = Some extends Read<infer Value> ? Value : never;

export type Reads<Found> = { readonly [Name in keyof Found]: Read<Found[Name]> };

/** What a read's query may compare with: the user, and the read's key as text or as an id. */
export const wanted = {
  userId: sql<string>`wanted.user_id`,
  key: sql<string>`wanted.key`,
  id: sql<string>`wanted.key::uuid`,
};

/** Begins a query of one user's rows: by default, those of the user that a read is for. */
export function selectOwn<Name extends UsersTable>(
  table: Name,
  userId: string | Expression<string> = wanted.userId,
): SelectQueryBuilder<DB, Name, object> {
  const all = query.selectFrom(table) as unknown as SelectQueryBuilder<DB, Name, object>;
  return all.where(sql.ref(`${table}.userId`), '=', userId);
}

type UsersTable = { [Name in Table]: 'userId' extends keyof DB[Name] ? Name : never }[Table];

/** For a read that only some requests need. */
export const NO_READ: Read<undefined> = { lookups: [], toValue: () => undefined };

export const first = <Row>(rows: Row[]): Row | undefined => rows[0];

/** `fromRows` must not refuse, since a decision may have reasons to ignore what was read. */
export function defineRead<Row, Value = Row[]>(
  built: Expression<Row>,
  fromRows: (rows: Row[]) => Value = (rows) => rows as Value,
): (key?: string) => Read<Value> {
  // OFFSET 0 keeps the planner to one index look-up a user, whatever its statistics say.
  const text = `
    SELECT found.*, wanted.place::int - 1
    FROM unnest($1::uuid[], $2::text[]) WITH ORDINALITY AS wanted (user_id, key, place),
      LATERAL (SELECT * FROM (${textOf(built)}) AS query OFFSET 0) AS found`;
  const toValue: Read<Value>['toValue'] = (next) => fromRows(next() as Row[]);
  return (key = '') => ({ lookups: [{ text, key }], toValue });
}

/** For a read that is the same for every user, so that a batch loads each of its keys once. */
export function shared<Value>({ lookups, toValue }: Read<Value>): Read<Value> {
  return { lookups: lookups.map(({ text, key }) => ({ text, key, isShared: true })), toValue };
}

/** One read that gives the values of several, by name. */
export function together<Found>(reads: Reads<Found> | undefined): Read<Found> {
  const named = (reads ?? {}) as Record<string, Read<unknown>>;
  const lookups: Lookup[] = [];
  for (const name in named) for (const lookup of named[name]?.lookups ?? []) lookups.push(lookup);
  return {
    lookups,
    toValue(next) {
      const found: Record<string, unknown> = {};
      for (const name in named) found[name] = named[name]?.toValue(next);
      return found as Found;
    },
  };
}

interface Wanted<Value> {
  readonly userId: string;
  readonly read: Read<Value>;
}

/** Kinds of look-up are sent in the order in which they first appear. */
export async function loadReads<Value>(
  db: Queryable,
  all: readonly Wanted<Value>[],
): Promise<Value[]> {
  const byKind = new Map<string, { userIds: string[]; keys: string[]; lists: unknown[][] }>();
  const lists: unknown[][] = [];
  for (const { userId, read } of all) {
    for (const { text, key, isShared } of read.lookups) {
      let kind = byKind.get(text);
      const loaded = isShared && kind?.lists[kind.keys.indexOf(key)];
      if (loaded) {
        lists.push(loaded);
        continue;
      }
      if (!kind) byKind.set(text, (kind = { userIds: [], keys: [], lists: [] }));
      const list: unknown[] = [];
      kind.userIds.push(userId);
      kind.keys.push(key);
      kind.lists.push(list);
      lists.push(list);
    }
  }
  await Promise.all(
    [...byKind].map(([text, kind]) =>
      db.sortInto(kind.lists, { text, values: [kind.userIds, kind.keys] }),
    ),
  );
  let place = 0;
  const next = (): unknown[] => lists[place++] ?? [];
  return all.map(({ read }) => read.toValue(next));
}

const load = coalesceQueries(({ read }: Wanted<unknown>) => read.lookups[0]?.text, loadReads);

export function loadRead<Value>(db: Queryable, userId: string, read: Read<Value>): Promise<Value> {
  return load(db, { userId, read }) as Promise<Value>;
}

const NO_USER = '00000000-0000-0000-0000-000000000000';

/** For a read that needs only its key, such as one that finds out who the user is. */
export function loadByKey<Value>(db: Queryable, read: Read<Value>): Promise<Value> {
  return loadRead(db, NO_USER, read);
}
