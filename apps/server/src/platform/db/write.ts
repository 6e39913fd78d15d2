import { coalesceCommits } from './coalesce';
import type { SqlTransaction } from './database';
import { compile, type Query, type SqlText } from './query';

/** A row to write. Writes of one kind leave together, as one statement. */
export interface Write {
  readonly statement: (rows: never[]) => Query;
  readonly row: object;
}

/** Defines a kind of write that row-writes.ts can't express, by its query for any number of rows. */
export function defineWrite<Row extends object>(
  statement: (rows: Row[]) => Query,
): (row: Row) => Write {
  return (row) => ({ statement, row });
}

/** Sends lists of writes in few statements, keeping the order within each list. */
export function sendWrites(tx: SqlTransaction, ...lists: (readonly Write[])[]): void {
  for (const statement of statementsFor(lists)) tx.send(statement);
}

/** Joins writes into a single statement, in which none of them can see another's rows. */
export const inOneStatement = defineWrite<readonly Write[]>((lists) => {
  const values: unknown[] = [];
  const parts = statementsFor(lists).map((part, index) => {
    const text = part.text.replace(/(?<=\$)\d+/g, (place) => String(values.length + Number(place)));
    values.push(...(part.values ?? []));
    return `w${index} AS (${text})`;
  });
  return { text: `WITH ${parts.join()} SELECT`, values };
});

function statementsFor(lists: readonly (readonly Write[])[]): SqlText[] {
  const groups: { statement: Write['statement']; rows: object[] }[] = [];
  for (const writes of lists) {
    let place = 0;
    for (const { statement, row } of writes) {
      while (place < groups.length && groups[place]?.statement !== statement) place += 1;
      (groups[place] ??= { statement, rows: [] }).rows.push(row);
    }
  }
  return groups.map(({ statement, rows }) => compile(statement(rows as never[])));
}

/** Commits a write that stands alone. */
export const commitWrite = coalesceCommits(
  ({ statement }: Write) => statement,
  (tx, writes): unknown[] => {
    sendWrites(tx, writes);
    return writes;
  },
);
