import pLimit from 'p-limit';
import sql, { join, raw, type Sql } from 'sql-template-tag';

import { isOutage, type Pool, type SqlTransaction } from './database';
import { retryWhileLocked } from './locks';
import { columnName } from './names';
import { sharingTrips } from './shared-trips';

/** A row to write. Writes of one kind leave together, as one statement. */
export interface Write {
  readonly statement: (rows: never[]) => Sql;
  readonly row: object;
}

/** Defines a kind of write by its statement for any number of rows. */
export function defineWrite<Row extends object>(
  statement: (rows: Row[]) => Sql,
): (row: Row) => Write {
  return (row) => ({ statement, row });
}

export function defineInsert<Row extends object>(table: string): (row: Row) => Write {
  return defineWrite((rows) => insertInto(table, rows));
}

/** Sends lists of writes in few statements, keeping the order within each list. */
export function sendWrites(tx: SqlTransaction, ...lists: (readonly Write[])[]): void {
  for (const statement of statementsFor(lists)) tx.send(statement);
}

/** Joins writes into a single statement, in which none of them can see another's rows. */
export const atOnce = defineWrite<readonly Write[]>((lists) => {
  const parts = statementsFor(lists).map((part, index) => sql`${raw(`w${index}`)} AS (${part})`);
  return sql`WITH ${join(parts)} SELECT`;
});

function statementsFor(lists: readonly (readonly Write[])[]): Sql[] {
  const groups: { statement: Write['statement']; rows: object[] }[] = [];
  for (const writes of lists) {
    let place = 0;
    for (const { statement, row } of writes) {
      while (place < groups.length && groups[place]?.statement !== statement) place += 1;
      (groups[place] ??= { statement, rows: [] }).rows.push(row);
    }
  }
  return groups.map(({ statement, rows }) => statement(rows as never[]));
}

/** Commits a write that stands alone. */
export const commitWrite = sharingTrips(({ statement }: Write) => statement, writeTogether);

/** Few, so that writes which meet a lock can't take every connection. */
const inTurn = pLimit(2);

async function writeTogether(db: Pool, writes: Write[]): Promise<unknown[]> {
  // One round trip, like a bare statement, but with the transaction's limit on waiting for a lock.
  const commit = (some: Write[]): Promise<void> =>
    db.transaction((tx) => {
      sendWrites(tx, some);
      return Promise.resolve();
    });
  try {
    await commit(writes);
    return writes;
  } catch (error) {
    if (isOutage(error)) throw error;
    // Someone's row was held or rejected. Alone, only that write is affected.
    return writes.map((write) => retryWhileLocked(() => inTurn(commit, [write])));
  }
}

/** Every row must have the same keys: the camelCase names of the columns to fill. */
export function insertInto(table: string, rows: readonly object[]): Sql {
  const columns = raw(
    Object.keys(rows[0] ?? {})
      .map(columnName)
      .join(', '),
  );
  return sql`INSERT INTO ${raw(table)} (${columns}) SELECT ${columns} FROM ${rowsOf(table, rows)}`;
}

/** The rows as a relation with the table's columns and types, sent as a single parameter. */
export function rowsOf(table: string, rows: readonly object[]): Sql {
  return sql`json_populate_recordset(NULL::${raw(table)}, ${JSON.stringify(rows.map(toColumns))})`;
}

function toColumns(row: object): Record<string, unknown> {
  const columns: Record<string, unknown> = {};
  for (const key in row) {
    const value: unknown = row[key as keyof typeof row];
    if (value !== null) columns[columnName(key)] = toJsonValue(value);
  }
  return columns;
}

// The rows of a batch share one posting time, and writing it out each time is a tenth of the work.
let lastTime = { ms: NaN, text: '' };

function toJsonValue(value: unknown): unknown {
  if (typeof value === 'bigint') return String(value);
  if (!(value instanceof Date)) return value;
  if (value.getTime() !== lastTime.ms)
    lastTime = { ms: value.getTime(), text: value.toISOString() };
  return lastTime.text;
}
