import { sql } from 'kysely';
import { expect, it, onTestFinished } from 'vitest';

import { hasProgram } from '../../../../../scripts/programs';
import { actAs, PAYEES } from '../../../test/client';
import { stopWhileHolding } from '../../../test/faults/stopped-server';
import { startPgBouncer } from '../../../test/pgbouncer';
import { newDatabase, startServer } from '../../../test/server';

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
