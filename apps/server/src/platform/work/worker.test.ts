import { randomUUID } from 'node:crypto';

import { expect, it, vi } from 'vitest';

import { useServer } from '../../../test/use-server';
import { after, DAY_MS, HOUR_MS } from '../clock';
import { commitWrite } from '../db/write';
import { schedule } from './task';
import { createWorker } from './worker';

const server = await useServer();

/** Schedules a task that only the workers started here know. */
async function scheduled(run) {
  const task = { name: randomUUID(), run: vi.fn(run) };
  const monitor = { report: vi.fn() };
  await commitWrite(server.db, schedule(task, randomUUID(), {}, server.clock.now()));
  const startWorker = () => createWorker({ ...server.context, monitor }, [task], []);
  return { run: task.run, monitor, startWorker };
}

it("hands a silent server's task to another once its lease is over, and not before", async () => {
  const { run, startWorker } = await scheduled(async () => undefined);
  let wake;
  const started = new Promise<void>((resolve) => {
    run.mockImplementationOnce(() => {
      resolve();
      return new Promise((finish) => (wake = finish));
    });
  });
  const [silent, other] = [await startWorker(), await startWorker()];
  const stuck = silent.drain();
  await started;

  await server.advance(29_999);
  await other.drain();
  expect(run).toHaveBeenCalledTimes(1);
  await server.advance(1);
  await other.drain();
  expect(run).toHaveBeenCalledTimes(2);

  // The first run ends late and asks for another turn, which must not revive finished work.
  wake(server.clock.now());
  await stuck;
  expect(run).toHaveBeenCalledTimes(2);
});

it('counts only failures in a row, so a long wait is not slowed by old ones', async () => {
  const { run, monitor, startWorker } = await scheduled(async () => {
    if (run.mock.calls.length % 2 === 1) throw new Error('The bank is away');
    return after(server.clock.now(), HOUR_MS);
  });
  const worker = await startWorker();
  for (let round = 0; round < 4; round += 1) {
    await worker.drain();
    await server.advance(5000);
    await worker.drain();
    await server.advance(HOUR_MS);
  }
  expect(run).toHaveBeenCalledTimes(8);
  expect(monitor.report).not.toHaveBeenCalled();
});

it('gets on with other work while one kind is stuck', async () => {
  let answer;
  const silence = new Promise<undefined>((resolve) => (answer = resolve));
  const stuck = { name: randomUUID(), run: () => silence };
  const other = { name: randomUUID(), run: vi.fn(async () => answer()) };
  const queue = (task, dueAgoMs) =>
    commitWrite(server.db, schedule(task, randomUUID(), {}, after(server.clock.now(), -dueAgoMs)));
  await Promise.all([...Array.from({ length: 300 }, () => queue(stuck, 1000)), queue(other, 0)]);

  const worker = await createWorker(server.context, [stuck, other], []);
  worker.start();
  await silence;
  await worker.stop();
  expect(other.run).toHaveBeenCalledOnce();
});

/** Registers a daily job that only the workers started here know. */
function daily(run) {
  const job = { name: randomUUID(), everyMs: DAY_MS, run: vi.fn(run) };
  const monitor = { report: vi.fn() };
  const startWorker = () => createWorker({ ...server.context, monitor }, [], [job]);
  return { run: job.run, monitor, startWorker };
}

it('tries a job that throws again soon, then less often, and goes back to its turns', async () => {
  const { run, monitor, startWorker } = daily(async () => {
    if ([1, 2, 4].includes(run.mock.calls.length)) throw new Error('The database is away');
  });
  const worker = await startWorker();
  const runs = [];
  for (const waitMs of [0, 4999, 1, 19_999, 1, DAY_MS - 1, 1, 5000]) {
    await server.advance(waitMs);
    await worker.drain();
    runs.push(run.mock.calls.length);
  }
  expect(runs).toEqual([1, 1, 2, 2, 3, 3, 4, 5]);
  expect(monitor.report).toHaveBeenCalledTimes(3);
});

it("hands a silent server's daily job to another after an hour", async () => {
  const { run, startWorker } = daily(async () => undefined);
  const [silent, other] = [await startWorker(), await startWorker()];
  let stuck;
  const wake = await new Promise((started) => {
    run.mockImplementationOnce(() => new Promise(started));
    stuck = silent.drain();
  });
  await server.advance(HOUR_MS);
  await other.drain();
  wake();
  await stuck;
  expect(run).toHaveBeenCalledTimes(2);
});
