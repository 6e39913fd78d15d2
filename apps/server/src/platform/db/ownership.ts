// Every table has one owner. Only that domain writes it, and says how it is downloaded and erased.
import type { Row, Table } from './query';

/** One list in a user's data download. */
export interface Download<Column = string> {
  readonly as: string;
  /** Named one by one, so that no hash or key is ever handed out. */
  readonly columns: readonly Column[];
  /** Unique within a user's rows. Left out for a table with one row a user. */
  readonly order?: readonly Column[];
  /** Rows in which this column is null are left out. */
  readonly onlyWith?: Column;
  /** How many rows to read at a time, where they hold files. */
  readonly pageSize?: number;
}

export interface UsersRows<Shape = Record<string, unknown>> {
  /** `blank` gives the value that each personal column is left with, and `keep` a reason. */
  readonly onDeletion: 'delete' | { readonly blank: Partial<Shape> } | { readonly keep: string };
  readonly download?: Download<keyof Shape>;
}

/** A table with a `user_id` must say what becomes of a user's rows. */
export type Tables = {
  readonly [Name in Table]?: 'userId' extends keyof Row<Name> ? UsersRows<Row<Name>> : 'no_user_id';
};

export function usersTables(owners: readonly { tables: Tables }[]): [Table, UsersRows][] {
  return owners
    .flatMap(({ tables }) => Object.entries(tables))
    .filter(([, rules]) => rules !== 'no_user_id') as [Table, UsersRows][];
}
