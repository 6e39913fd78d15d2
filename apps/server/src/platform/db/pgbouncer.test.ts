import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { chmod, mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { createInterface } from 'node:readline';

import sql from 'sql-template-tag';
import { expect, it, onTestFinished } from 'vitest';

import { findProgram, hasProgram } from '../../../../../scripts/programs';
import { actAs, PAYEES } from '../../../test/client';
import { stopWhileHolding } from '../../../test/faults/stopped-server';
import { freePort, unprivileged } from '../../../test/postgres';
import { newDatabase, startServer } from '../../../test/server';

/** Three connections for all clients, so that sessions really do change hands. */
async function startPgBouncer(databaseUrl: string) {
  const { port: postgresPort, pathname } = new URL(databaseUrl);
  const [folder, port] = [await mkdtemp(join(tmpdir(), 'mca-pgbouncer-')), await freePort()];
  await chmod(folder, 0o755);
  await writeFile(
    join(folder, 'pgbouncer.ini'),
    `[databases]
* = host=127.0.0.1 port=${postgresPort} user=postgres
[pgbouncer]
listen_addr = 127.0.0.1
listen_port = ${port}
unix_socket_dir =
auth_type = any
pool_mode = transaction
default_pool_size = 3
server_round_robin = 1
`,
  );
  const child = spawn(findProgram('pgbouncer') ?? 'pgbouncer', ['pgbouncer.ini'], {
    ...unprivileged,
    cwd: folder,
  });
  onTestFinished(async () => {
    child.kill('SIGKILL');
    await once(child, 'close');
    await rm(folder, { recursive: true });
  });
  await new Promise((resolve) => {
    createInterface(child.stderr).on(
      'line',
      (line) => line.includes('process up') && resolve(line),
    );
  });
  return `postgres://postgres@127.0.0.1:${port}${pathname}`;
}

const preparedCount = sql`SELECT count(*)::int FROM pg_prepared_statements`;

it.runIf(hasProgram('pgbouncer'))('works behind PgBouncer in transaction mode', async () => {
  const settings = {
    DATABASE_URL: await startPgBouncer(await newDatabase()),
    SIGNING_KEY: 'k'.repeat(32),
  };
  // Started together, so that they race to migrate.
  const servers = await Promise.all([startServer(settings), startServer(settings)]);
  const user = await servers[0].signUp({ funds: { GBP: 7100 } });
  await user.convert('GBP', 'EUR', 1000);
  await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 1000);
  await servers[1].settle();

  const sides = servers.map((server) => actAs(server, user.email, user.tokens));
  const replies = await Promise.all(
    Array.from({ length: 200 }, (_, index) => sides[index % 2].toCard('GBP', 100)),
  );
  expect(replies.filter(({ status }) => status === 200)).toHaveLength(50);
  expect(replies.filter(({ status }) => status === 422)).toHaveLength(150);
  expect(await user.wallets()).toEqual({ GBP: 0, EUR: 1170 });
  expect(await servers[0].auditFindings()).toEqual([]);
  expect(await servers[0].db.byKey.row(preparedCount)).toEqual({ count: 0 });
  expect(
    await servers[0].db.row(sql`SELECT FROM pg_locks WHERE locktype = 'advisory'
    AND database = (SELECT oid FROM pg_database WHERE datname = current_database())`),
  ).toBeUndefined();
  await Promise.all(servers.map((server) => server.close()));
});

it.runIf(hasProgram('pgbouncer'))("frees a stopped server's users behind PgBouncer", async () => {
  const directUrl = await newDatabase();
  const settings = { DATABASE_URL: await startPgBouncer(directUrl), SIGNING_KEY: 'k'.repeat(32) };
  const healthy = await startServer({ ...settings, DATABASE_URL: directUrl }, new Date());
  onTestFinished(() => healthy.close());
  const user = await healthy.signUp({ funds: { GBP: 100 } });

  await stopWhileHolding(healthy, settings, user, (side) => side.toCard('GBP', 1));
  await expect.poll(async () => (await user.toCard('GBP', 100)).status).toBe(200);
});

it('plans statements once on a direct connection', async () => {
  const server = await startServer();
  await server.signUp({ funds: { GBP: 100 } });
  expect((await server.db.byKey.row(preparedCount)).count).toBeGreaterThan(0);
  await server.close();
});
