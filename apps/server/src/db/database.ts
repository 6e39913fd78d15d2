import type { Sql } from 'sql-template-tag';

/** Rows come back with camelCase keys, `bigint` for bigint and a string for numeric and date. */
export interface Queryable {
  rows<Row>(query: Sql): Promise<Row[]>;
  row<Row>(query: Sql): Promise<Row | undefined>;
  /** Adds each row to the list whose index is in its last column, which the row leaves out. */
  deal(query: Sql, lists: readonly unknown[][]): Promise<void>;
  /** Returns the number of rows affected. */
  run(query: Sql): Promise<number>;
}

export interface SqlTransaction extends Queryable {
  /** Sends a statement without waiting for it. If it fails, so does the commit. */
  send(query: Sql): void;
}

export interface Pool extends Queryable {
  /** Inside `work`, use only its argument: the embedded database has a single connection. */
  transaction<Result>(work: (tx: SqlTransaction) => Promise<Result>): Promise<Result>;
  /** `waiting` counts the queries that have no connection yet. */
  connections(): { busy: number; idle: number; waiting: number };
  close(): Promise<void>;
}

export interface Database extends Pool {
  /**
   * Connections kept for defined reads and writes, which find their rows by key. A slow report
   * can't take them all, and they plan each statement once.
   */
  readonly byKey: Pool;
}

/** The database could not be reached or answered too late. A commit may still have happened. */
export class DatabaseUnavailable extends Error {
  override readonly name = 'DatabaseUnavailable';
}
