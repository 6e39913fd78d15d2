import sql, { raw, type Sql } from 'sql-template-tag';

import { columnName } from './names';
import { jsonOf } from './rows';
import { defineWrite, type Write } from './write';

export function defineInsert<Row extends object>(table: string): (row: Row) => Write {
  return defineWrite((rows: Row[]) => insertInto(table, rows));
}

export function insertInto(table: string, rows: readonly object[]): Sql {
  const columns = raw(
    Object.keys(rows[0] ?? {})
      .map(columnName)
      .join(', '),
  );
  return sql`INSERT INTO ${raw(table)} (${columns}) SELECT ${columns} FROM ${oldRowsOf(table, rows)}`;
}

export function oldRowsOf(table: string, rows: readonly object[]): Sql {
  return sql`json_populate_recordset(NULL::${raw(table)}, ${jsonOf(rows)})`;
}
