import { randomUUID } from 'node:crypto';

import { expect, it, vi } from 'vitest';

import { call } from '../../../test/client';
import { operatorOf } from '../../../test/operator';
import { useServer } from '../../../test/use-server';
import { DatabaseUnavailable } from '../db/database';

const server = await useServer({ METRICS_PORT: '0' });
const scrape = async () => (await server.metrics.inject('/metrics')).body;

it('times routes by their pattern, so no id or search becomes a label', async () => {
  const user = await server.signUp();
  const id = randomUUID();
  await user.get(`/v1/transactions/${id}`);
  await user.get(`/v1/unknown/${id}`);
  const metrics = await scrape();
  expect(metrics).toContain(
    'mca_http_request_duration_seconds_count{method="GET",route="/v1/transactions/:id",status="404"} 1\n',
  );
  expect(metrics).not.toContain(id);
});

it('shows the backlog until it is worked off, and the last reconciliation', async () => {
  await (await server.signUp()).deposit('GBP', 1000);
  const before = await scrape();
  expect(before).toContain('mca_tasks_due{task="await_deposit"} 1\n');
  expect(before).toContain('mca_reconciliation_timestamp_seconds 0\n');

  await server.settle();
  await operatorOf(server).ops('reconcile');
  const after = await scrape();
  expect(after).not.toContain('await_deposit');
  expect(after).toContain('mca_reconciliation_ok 1\n');
  expect(after).toContain(`reconciliation_timestamp_seconds ${+server.clock.now() / 1000}\n`);
  expect(after).toMatch(/mca_database_connections\{state="idle"\} [1-9]/);
});

it("counts the ledger's connections too", async () => {
  const busy = { busy: 70, idle: 0, waiting: 3 };
  vi.spyOn(server.db.byKey, 'connections').mockReturnValueOnce(busy);
  const metrics = await scrape();
  expect(metrics).toMatch(/mca_database_connections\{state="busy"\} 7\d/);
  expect(metrics).toContain('mca_database_waiting 3\n');
});

it('stays alive, but not ready, while the database is away', async () => {
  const status = async (path: string) => (await call(server.url, 'GET', path)).status;
  expect(await status('/readyz')).toBe(200);

  const away = [
    ...(['rows', 'run'] as const).map((method) =>
      vi.spyOn(server.db, method).mockRejectedValue(new DatabaseUnavailable()),
    ),
    vi.spyOn(server.db, 'problem').mockResolvedValue("The database isn't answering"),
  ];
  expect([await status('/healthz'), await status('/readyz')]).toEqual([200, 503]);
  expect(await scrape()).toContain('mca_database_up 0\n');
  for (const spy of away) spy.mockRestore();
  expect(await scrape()).toContain('mca_database_up 1\n');
});
