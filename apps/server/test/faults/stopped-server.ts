import { sql } from 'kysely';
import { expect, onTestFinished } from 'vitest';

import { actAs, type User } from '../client';
import type { TestServer } from '../server';
import { spawnServer } from '../server-process';

/** Starts a second server, and stops it with SIGSTOP while `request` holds the user's lock. */
export async function stopWhileHolding(
  { db }: TestServer,
  settings: Record<string, string>,
  user: User,
  request: (side: User) => Promise<unknown>,
) {
  const server = await spawnServer(settings);
  onTestFinished(async () => void (await server.stop('SIGKILL')));
  const side = actAs(server, user.email, user.tokens);
  const isFree = sql`SELECT FROM users WHERE id = ${user.id} FOR NO KEY UPDATE SKIP LOCKED`;
  const isHeldIdly = sql`
    SELECT FROM pg_stat_activity JOIN users ON users.xmax = backend_xid
    WHERE users.id = ${user.id} AND state = 'idle in transaction'`;

  let isStopped = false;
  void (async () => {
    while (!isStopped) await request(side);
  })().catch(() => undefined);
  async function stopIfHolding() {
    process.kill(server.pid, 'SIGSTOP');
    // Several looks, since a commit may have been on its way.
    let looks = 0;
    while (looks < 20 && (await db.run(isHeldIdly)) === 1) looks += 1;
    isStopped = looks === 20 && (await db.run(isFree)) === 0;
    if (!isStopped) process.kill(server.pid, 'SIGCONT');
    return isStopped;
  }
  await expect.poll(stopIfHolding, { interval: 7 }).toBe(true);
}
