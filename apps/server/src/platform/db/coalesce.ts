// Requests that arrive together and want the same kind of read or write share one statement.
import pLimit from 'p-limit';

import { createBatcher } from './batcher';
import {
  type Database,
  isOutage,
  type Pool,
  type Queryable,
  type SqlTransaction,
} from './database';
import { retryWhileLocked } from './locks';

type Run<Db, Item, Result> = (
  db: Db | Pool,
  items: Item[],
) => Promise<(Result | Promise<Result>)[]>;

/** Gives a function that sends an item with the others of its kind on the same database. */
export function coalesceQueries<Db extends Queryable, Item, Result>(
  kindOf: (item: Item) => unknown,
  run: Run<Db, Item, Result>,
): (db: Db | Database, item: Item) => Promise<Result> {
  type Submit = (item: Item) => Promise<Result>;
  const batchers = new WeakMap<Queryable, Map<unknown, Submit>>();

  function addBatcher(db: Db | Database, kind: unknown): Submit {
    const submit = createBatcher({
      maxSize: 256,
      maxInFlight: 1,
      maxQueued: 4000,
      run: (items: Item[]) => run('byKey' in db ? db.byKey : db, items),
    });
    batchers.set(db, new Map(batchers.get(db)).set(kind, submit));
    return submit;
  }

  return (db, item) => {
    const kind = kindOf(item);
    return (batchers.get(db)?.get(kind) ?? addBatcher(db, kind))(item);
  };
}

/** Few, so that items which meet a lock can't take every connection. */
const inTurn = pLimit(2);

/** The same for work that writes. `work` gives each item's result, and may run again for one. */
export function coalesceCommits<Item, Result>(
  kindOf: (item: Item) => unknown,
  work: (tx: SqlTransaction, items: Item[]) => Result[] | Promise<Result[]>,
): (db: Pool | Database, item: Item) => Promise<Result> {
  return coalesceQueries<Pool, Item, Result>(kindOf, async (db, items) => {
    const commit = (some: Item[]): Promise<Result[]> => db.transaction((tx) => work(tx, some));
    try {
      return await commit(items);
    } catch (error) {
      if (isOutage(error)) throw error;
      // Someone's row was held or rejected. Alone, only that item is affected.
      return items.map(async (item) => {
        const [result] = await retryWhileLocked(() => inTurn(commit, [item]));
        return result as Result;
      });
    }
  });
}
