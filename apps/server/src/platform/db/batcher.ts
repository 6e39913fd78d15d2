import { Refusal } from '@mca/core/messages';

interface BatcherOptions<Item, Result> {
  readonly maxSize: number;
  readonly maxInFlight: number;
  readonly maxQueued: number;
  /**
   * Items with the same key run one at a time, in the order in which they came. A key may have no
   * more of them waiting than the queue has places free, so it can't shut the others out.
   */
  readonly keyOf?: (item: Item) => string;
  /** Gives each item's result. One that is still a promise no longer holds up the next batch. */
  readonly run: (items: Item[]) => Promise<(Result | Promise<Result>)[]>;
}

interface Waiting<Item, Result> {
  readonly item: Item;
  readonly key: string | undefined;
  readonly resolve: (result: Result) => void;
}

/**
 * Items that arrive while a batch is in flight leave together in the next. There is no timer,
 * so a lone item leaves at once.
 */
export function createBatcher<Item, Result>({
  maxSize,
  maxInFlight,
  maxQueued,
  keyOf,
  run,
}: BatcherOptions<Item, Result>): (item: Item) => Promise<Result> {
  let queue: Waiting<Item, Result>[] = [];
  const busyKeys = new Set<string | undefined>();
  const queuedByKey = new Map<string, number>();
  let inFlight = 0;
  let itemsInFlight = 0;
  let scheduled = false;

  function queuedWith(key: string | undefined): number {
    return key === undefined ? 0 : (queuedByKey.get(key) ?? 0);
  }

  function countQueued(key: string | undefined, change: 1 | -1): void {
    if (key === undefined) return;
    const count = queuedWith(key) + change;
    if (count === 0) queuedByKey.delete(key);
    else queuedByKey.set(key, count);
  }

  function scheduleDispatch(): void {
    if (scheduled || queue.length === 0 || inFlight >= maxInFlight) return;
    // Every batch costs the same round trips, so one under half the others' size waits to fill.
    if (2 * queue.length * inFlight < itemsInFlight) return;
    scheduled = true;
    // After the event loop has read every socket that is ready.
    setImmediate(() => {
      scheduled = false;
      const batch = takeBatch();
      if (batch.length > 0) void dispatch(batch);
    });
  }

  function takeBatch(): Waiting<Item, Result>[] {
    const batch: Waiting<Item, Result>[] = [];
    queue = queue.filter((waiting) => {
      if (batch.length === maxSize || busyKeys.has(waiting.key)) return true;
      if (waiting.key !== undefined) busyKeys.add(waiting.key);
      countQueued(waiting.key, -1);
      batch.push(waiting);
      return false;
    });
    return batch;
  }

  async function dispatch(batch: Waiting<Item, Result>[]): Promise<void> {
    inFlight += 1;
    itemsInFlight += batch.length;
    scheduleDispatch();
    const results = await run(batch.map(({ item }) => item)).catch((error: unknown) =>
      batch.map(() => Promise.reject(error as Error)),
    );
    inFlight -= 1;
    itemsInFlight -= batch.length;
    scheduleDispatch();
    batch.forEach((waiting, index) => settle(waiting, results[index] as Result));
  }

  function settle({ key, resolve }: Waiting<Item, Result>, result: Result): void {
    const free = (): void => {
      busyKeys.delete(key);
      scheduleDispatch();
    };
    resolve(result);
    if (result instanceof Promise) result.then(free, free);
    else free();
  }

  return (item) =>
    new Promise((resolve) => {
      const key = keyOf?.(item);
      if (queuedWith(key) >= maxQueued - queue.length) throw overloaded();
      countQueued(key, 1);
      queue.push({ item, key, resolve });
      scheduleDispatch();
    });
}

export function overloaded(): Refusal {
  return new Refusal('overloaded');
}
