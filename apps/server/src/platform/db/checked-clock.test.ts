import { sql } from 'kysely';
import { expect, it, onTestFinished } from 'vitest';

import { actAs, call } from '../../../test/client';
import { runOps, spawnServer } from '../../../test/server-process';
import { useServer } from '../../../test/use-server';
import { after, DAY_MS, HOUR_MS } from '../clock';

const SIGNING_KEY = 'k'.repeat(32);
const server = await useServer({ SIGNING_KEY }, new Date());
const { db } = server;

/** Settings for a process whose clock is a day fast, or becomes so. SIGUSR2 switches it. */
function withClock(startsFast: boolean) {
  const script = `
    let isFast = ${startsFast};
    process.on('SIGUSR2', () => (isFast = !isFast));
    const now = ((real) => () => real() + (isFast ? ${DAY_MS} : 0))(Date.now);
    globalThis.Date = new Proxy(Date, {
      construct: (Real, given) => (given.length > 0 ? new Real(...given) : new Real(now())),
    });
    Date.now = now;`;
  return {
    DATABASE_URL: String(server.config.DATABASE_URL),
    SIGNING_KEY,
    NODE_OPTIONS: `--import=data:text/javascript,${encodeURIComponent(script)}`,
  };
}

const JOBS_PUSHED_AHEAD = sql`
  SELECT FROM tasks WHERE run_at > now() + interval '1 minute' + every_ms * interval '1 millisecond'`;

it.each([
  ['jumps', false],
  ['starts', true],
])('is unready and moves nothing while its clock %s ahead', async (_when, startsFast) => {
  const account = await server.signUp({ funds: { GBP: 100 } });
  const fast = await spawnServer(withClock(startsFast));
  onTestFinished(async () => void (await fast.stop()));
  const user = actAs(fast, account.email, account.tokens);
  const readiness = async () => (await call(fast.url, 'GET', '/readyz')).status;

  if (!startsFast) process.kill(fast.pid, 'SIGUSR2');
  await expect.poll(readiness).toBe(503);
  expect((await user.toCard('GBP', 1)).status).toBe(503);
  await expect.poll(fast.output).toContain("seconds ahead of the database's");
  expect(await db.run(JOBS_PUSHED_AHEAD)).toBe(0);

  process.kill(fast.pid, 'SIGUSR2');
  await expect.poll(readiness).toBe(200);
  expect((await user.toCard('GBP', 100)).status).toBe(200);
  expect(await db.run(sql`SELECT FROM entries WHERE posted_at > now() + interval '1h'`)).toBe(0);
});

it('refuses an operator command from a machine whose clock is wrong', async () => {
  const { exitCode, stdout } = await runOps(['audit'], withClock(true));
  expect([exitCode, stdout]).toEqual([1, expect.stringContaining('Set it right first')]);
});

it("dates a transaction truly after a fast clock's posting", async () => {
  const user = await server.signUp({ funds: { GBP: 100 } });
  await db.run(sql`
    UPDATE accounts SET updated_at = ${after(server.clock.now(), HOUR_MS)} WHERE user_id = ${user.id}`);
  const { createdAt, completedAt } = (await user.toCard('GBP', 1)).body;
  expect([createdAt, completedAt]).toEqual(Array(2).fill(server.clock.now().toISOString()));
});

it('brings back jobs that a fast clock put off', async () => {
  await db.run(sql`UPDATE tasks SET run_at = now() + interval '1 year' WHERE every_ms IS NOT NULL`);
  server.worker.start();
  await expect.poll(() => db.run(JOBS_PUSHED_AHEAD)).toBe(0);
});
