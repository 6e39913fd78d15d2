import { setImmediate as nextTurn } from 'node:timers/promises';

import { expect, it } from 'vitest';

import { createBatcher } from './batcher';

function gatedBatcher(options = {}) {
  const batches: { items: string[]; finish: () => void }[] = [];
  const submit = createBatcher<string, string>({
    maxSize: 3,
    maxInFlight: 1,
    maxQueued: 5,
    run: (items) => new Promise((resolve) => batches.push({ items, finish: () => resolve(items) })),
    ...options,
  });
  async function finishAll() {
    for (let done = 0; await nextTurn(), await nextTurn(), done < batches.length; done += 1) {
      batches[done].finish();
    }
    return batches.map(({ items }) => items);
  }
  return { submit, finishAll, started: () => batches.map(({ items }) => items) };
}

it('sends together what arrives while a batch is in flight, up to the size', async () => {
  const { submit, finishAll } = gatedBatcher();
  const first = submit('a');
  await nextTurn();
  const rest = ['b', 'c', 'd', 'e'].map(submit);
  expect(await finishAll()).toEqual([['a'], ['b', 'c', 'd'], ['e']]);
  expect(await Promise.all([first, ...rest])).toEqual(['a', 'b', 'c', 'd', 'e']);
});

it('starts a second batch only once it is half the size of the one in flight', async () => {
  const { submit, started } = gatedBatcher({ maxInFlight: 2 });
  for (const arrivals of [['a', 'b', 'c'], ['d'], ['e']]) {
    arrivals.forEach((item) => void submit(item));
    await nextTurn();
  }
  expect(started()).toEqual([
    ['a', 'b', 'c'],
    ['d', 'e'],
  ]);
});

it('runs items with one key one at a time and in order', async () => {
  const { submit, finishAll } = gatedBatcher({
    maxInFlight: 2,
    maxQueued: 9,
    keyOf: (item) => item[0],
  });
  ['a1', 'a2', 'b1', 'a3'].forEach((item) => void submit(item));
  expect(await finishAll()).toEqual([['a1', 'b1'], ['a2'], ['a3']]);
});

it('refuses at once when its queue is full', async () => {
  const { submit } = gatedBatcher();
  ['a', 'b', 'c', 'd', 'e'].forEach((item) => void submit(item));
  await expect(submit('f')).rejects.toMatchObject({ status: 503, retryAfterSeconds: 1 });
});

it('leaves room for others, however many items one key sends', async () => {
  const { submit, finishAll } = gatedBatcher({ maxQueued: 6, keyOf: (item) => item[0] });
  const flood = Promise.allSettled(['a1', 'a2', 'a3', 'a4', 'a5', 'a6'].map(submit));
  const others = Promise.allSettled(['b1', 'b2', 'c1'].map(submit));
  expect((await finishAll()).flat().sort()).toEqual(['a1', 'a2', 'a3', 'b1', 'b2', 'c1']);
  await Promise.all([flood, others]);

  const again = ['a7', 'a8', 'a9'].map(submit);
  await finishAll();
  expect(await Promise.all(again)).toEqual(['a7', 'a8', 'a9']);
});

it('fails a whole batch that throws, and carries on', async () => {
  const { submit } = gatedBatcher({
    run: async (items) => (items.includes('bad') ? Promise.reject(new Error('no')) : items),
  });
  const results = await Promise.allSettled([submit('bad'), submit('a')]);
  expect(results.map(({ status }) => status)).toEqual(['rejected', 'rejected']);
  expect(await submit('b')).toBe('b');
});
