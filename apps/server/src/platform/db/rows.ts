// Any number of rows travel as one JSON parameter, so a statement's text and plan never vary.
import { type RawBuilder, sql } from 'kysely';

import { columnName } from './names';
import type { Row, Table } from './query';

/** The rows as a relation with the table's columns and types. What a row leaves out is null. */
export function rowsOf<Name extends Table>(
  table: Name,
  rows: readonly Partial<Row<Name>>[],
): RawBuilder<Row<Name>> {
  return sql`json_populate_recordset(NULL::${sql.table(table)}, ${jsonOf(rows)})`;
}

export function jsonOf(rows: readonly object[]): string {
  return JSON.stringify(rows.map(toColumns));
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
