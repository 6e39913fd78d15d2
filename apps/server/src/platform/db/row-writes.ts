// The ordinary writes of one row. Those with the same table and columns are one kind of write.
import type { Insertable } from 'kysely';

import { columnName } from './names';
import type { Row, Table } from './query';
import { jsonOf } from './rows';
import type { DB } from './schema.gen';
import type { Write } from './write';

type Column<Name extends Table> = keyof Row<Name> & string;
type Some<Name extends Table> = Partial<Row<Name>>;
/** Every key becomes a column, so a row may have no others. */
type Only<Given, Name extends Table> = Given & Record<Exclude<keyof Given, Column<Name>>, never>;

export function insert<Name extends Table, Given extends Insertable<DB[Name]>>(
  table: Name,
  row: Only<Given, Name>,
): Write {
  return writeOf('insert', table, [], row);
}

/** Leaves alone a row that has the same value in any unique key. */
export function insertIfNew<Name extends Table, Given extends Insertable<DB[Name]>>(
  table: Name,
  row: Only<Given, Name>,
): Write {
  return writeOf('insertIfNew', table, [], row);
}

export function upsert<Name extends Table, Given extends Insertable<DB[Name]>>(
  table: Name,
  key: readonly Column<Name>[],
  row: Only<Given, Name>,
): Write {
  return writeOf('upsert', table, key, row);
}

/** Changes the rows whose columns equal `key`'s. An undefined change is left out. */
export function update<Name extends Table, Key extends Some<Name>, Given extends Some<Name>>(
  table: Name,
  key: Only<Key, Name>,
  changes: Only<Given, Name>,
): Write {
  return writeOf('update', table, Object.keys(key), Object.assign({}, changes, key));
}

export function remove<Name extends Table, Key extends Some<Name>>(
  table: Name,
  key: Only<Key, Name>,
): Write {
  return writeOf('remove', table, Object.keys(key), key);
}

type Verb = 'insert' | 'insertIfNew' | 'upsert' | 'update' | 'remove';

interface Kind {
  readonly verb: Verb;
  readonly key: readonly string[];
  readonly columns: readonly string[];
  readonly statement: Write['statement'];
}

// A table has only a few kinds, and comparing them costs less than making up a name for each write.
const kindsByTable = new Map<Table, Kind[]>();

function writeOf(verb: Verb, table: Table, key: readonly string[], row: object): Write {
  const columns: string[] = [];
  for (const name in row) if (Reflect.get(row, name) !== undefined) columns.push(name);
  const kinds = kindsByTable.get(table) ?? [];
  let kind = kinds.find(
    (it) => it.verb === verb && isSame(it.key, key) && isSame(it.columns, columns),
  );
  if (!kind) {
    const text = textOf(verb, columnName(table), key.map(columnName), columns.map(columnName));
    kind = { verb, key, columns, statement: (rows) => ({ text, values: [jsonOf(rows)] }) };
    kindsByTable.set(table, [...kinds, kind]);
  }
  return { statement: kind.statement, row };
}

function isSame(some: readonly string[], others: readonly string[]): boolean {
  return some.length === others.length && some.every((name, place) => name === others[place]);
}

function textOf(verb: Verb, table: string, key: string[], columns: string[]): string {
  const given = `json_populate_recordset(NULL::${table}, $1) AS given`;
  const inserting = `INSERT INTO ${table} (${columns.join()}) SELECT ${columns.join()} FROM ${given}`;
  const matching = key.map((name) => `${table}.${name} = given.${name}`).join(' AND ');
  const setFrom = (source: string): string =>
    columns.flatMap((name) => (key.includes(name) ? [] : `${name} = ${source}.${name}`)).join();
  return {
    insert: inserting,
    insertIfNew: `${inserting} ON CONFLICT DO NOTHING`,
    upsert: `${inserting} ON CONFLICT (${key.join()}) DO UPDATE SET ${setFrom('excluded')}`,
    update: `UPDATE ${table} SET ${setFrom('given')} FROM ${given} WHERE ${matching}`,
    remove: `DELETE FROM ${table} USING ${given} WHERE ${matching}`,
  }[verb];
}
