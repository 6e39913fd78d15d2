import type { Query } from './query';
import type { Write } from './write';

/** Rows come back with camelCase keys, `bigint` for bigint and a string for numeric and date. */
export interface Queryable {
  rows<Row>(query: Query<Row>): Promise<Row[]>;
  row<Row>(query: Query<Row>): Promise<Row | undefined>;
  /** Adds each row to the list whose index is in its last column, which the row leaves out. */
  sortInto(lists: readonly unknown[][], query: Query): Promise<void>;
  /** Returns the number of rows affected. */
  run(query: Query): Promise<number>;
}

export interface SqlTransaction extends Queryable {
  /** Sends a statement without waiting for it. If it fails, so does the commit. */
  send(query: Query): void;
  /** The same for rows, in order. */
  write(...writes: readonly Write[]): void;
}

export interface Pool extends Queryable {
  /**
   * Inside `work`, use only its argument: the embedded database has a single connection. Lock rows
   * that a request can name with `NOWAIT`, and `work` runs again from its start when they are held.
   */
  transaction<Result>(work: (tx: SqlTransaction) => Result | Promise<Result>): Promise<Result>;
  /** `waiting` counts the queries that have no connection yet. */
  connections(): { busy: number; idle: number; waiting: number };
  close(): Promise<void>;
}

export type HealthCheck = (db: Queryable) => Promise<void>;

export interface Database extends Pool {
  /**
   * Connections kept for defined reads and writes, which find their rows by key. A slow report
   * can't take them all, they plan each statement once, and they give up on a held lock at once.
   */
  readonly byKey: Pool;
  /** Runs `check` every second until the database is closed, on a connection kept for that. */
  readonly addCheck: (check: HealthCheck) => void;
  /** Why it can't take work just now, if it can't. */
  readonly problem: () => Promise<string | undefined>;
}

/** The database could not be reached or answered too late. A commit may still have happened. */
export class DatabaseUnavailable extends Error {
  override readonly name = 'DatabaseUnavailable';
}

/** Someone else holds a row or a table that this needs. Nothing was changed. */
export class LockHeld extends DatabaseUnavailable {}

export class DiskFull extends DatabaseUnavailable {}

/** Whether any other work would have failed as well. */
export function isOutage(error: unknown): error is DatabaseUnavailable {
  return error instanceof DatabaseUnavailable && !(error instanceof LockHeld);
}
