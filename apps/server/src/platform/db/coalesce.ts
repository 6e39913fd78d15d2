// Requests that arrive together and want the same kind of read or write share one statement.
import { createBatcher } from './batcher';
import type { Database, Pool, Queryable } from './database';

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
