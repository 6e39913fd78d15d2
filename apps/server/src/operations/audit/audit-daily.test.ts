import { sql } from 'kysely';
import { expect, it, onTestFinished, vi } from 'vitest';

import { startServer } from '../../../test/server';
import { DAY_MS } from '../../platform/clock';
import { faultOf } from '../../platform/monitor/fault';
import { auditDaily } from './audit-daily';

async function start() {
  const server = await startServer();
  onTestFinished(() => server.close());
  const report = vi.spyOn(server.context.monitor, 'report').mockImplementation(() => undefined);
  await server.signUp({ funds: { GBP: 1000 } });
  const reported = () => report.mock.calls.map((call) => faultOf(...call).message);
  return { server, reported };
}

it('audits the ledger each day, and tells the monitor which rule is broken', async () => {
  const { server, reported } = await start();
  await server.advance(DAY_MS);
  expect(reported()).toEqual([]);

  await server.db.run(sql`UPDATE accounts SET balance_minor = balance_minor + 1`);
  await server.advance(DAY_MS);
  expect(reported()).toContain(
    'The ledger breaks a rule, and `ops audit` lists the rows: Every balance equals the sum of its entries',
  );
});

it('leaves a large embedded ledger to the operator, and says so', async () => {
  const { server, reported } = await start();
  const embedded = { ...server.context, config: { ...server.config, DATABASE_URL: undefined } };
  const warn = vi.spyOn(server.context.log, 'warn');
  const addEntries = (count: number) =>
    server.db.run(sql`
      INSERT INTO entries
        (transaction_id, posted_at, amount_minor, revision, account, counter_account, currency, is_fee)
      SELECT gen_random_uuid(), now(), 1, 0, 'fx', 'fees', 'GBP', false
      FROM generate_series(1, ${count}::int)`);
  const unbalanced = () => reported().filter((message) => message?.includes('sums to zero'));

  await addEntries(1);
  await auditDaily.run(embedded);
  expect(unbalanced()).toHaveLength(1);
  await addEntries(20_000);
  await auditDaily.run(embedded);
  expect(unbalanced()).toHaveLength(1);
  expect(warn).toHaveBeenCalledWith(expect.stringContaining('ops audit'));
});
