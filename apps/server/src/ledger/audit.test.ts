import { sql } from 'kysely';
import { expect, it, onTestFinished } from 'vitest';

import { PAYEES } from '../../test/client';
import { startServer } from '../../test/server';
import { runOps } from '../../test/server-process';

async function serverWithHistory() {
  const server = await startServer();
  onTestFinished(() => server.close());
  // The simulated bank's jobs take their first turn now, so that they find no fee to sweep.
  await server.advance();
  const user = await server.signUp({ funds: { GBP: 10000 } });
  await user.convert('GBP', 'EUR', 1000);
  await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 1000);
  await server.db.run(sql`ALTER TABLE entries DISABLE TRIGGER append_only`);
  return server;
}

it.each([
  ['sums to zero', sql`UPDATE entries SET amount_minor = amount_minor + 1 WHERE account = 'fees'`],
  ['equals the sum', sql`UPDATE accounts SET balance_minor = balance_minor + 1`],
  ['equals the sum', sql`DELETE FROM accounts WHERE currency = 'EUR'`],
  ['follows on', sql`UPDATE entries SET balance_after_minor = 1 WHERE sequence = 2`],
  ['belongs to', sql`DELETE FROM transactions WHERE type = 'conversion'`],
  ['holds money back', sql`UPDATE transactions SET status = 'failed' WHERE type = 'payment'`],
])('finds a ledger that breaks "%s"', async (rule, tampering) => {
  const server = await serverWithHistory();
  await server.db.run(tampering);
  expect(await server.auditFindings()).toMatchObject([{ rule: expect.stringContaining(rule) }]);
});

it('runs as an operator command, whose exit code is the verdict', async () => {
  const server = await serverWithHistory();
  const { DATABASE_URL = '', DATA_DIR } = server.config;
  const clean = await runOps(['audit', '--json'], { DATABASE_URL, DATA_DIR });
  expect([clean.exitCode, JSON.parse(clean.stdout)]).toMatchObject([0, { ok: true, entries: 12 }]);

  await server.db.run(sql`UPDATE accounts SET balance_minor = balance_minor + 1`);
  const broken = await runOps(['audit'], { DATABASE_URL, DATA_DIR });
  expect(broken).toMatchObject({ exitCode: 1, stdout: expect.stringContaining('Every balance') });
});
