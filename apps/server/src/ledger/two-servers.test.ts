import { randomUUID } from 'node:crypto';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { CURRENCIES } from '@mca/core/money';
import { afterAll, expect, it } from 'vitest';

import { actAs, signUp } from '../../test/client';
import { newDatabase } from '../../test/server';
import { runOps, spawnServer } from '../../test/server-process';

const settings = {
  DATABASE_URL: await newDatabase(),
  DATA_DIR: await mkdtemp(join(tmpdir(), 'mca-data-')),
  SANDBOX_DELAY_MS: '0',
};
// Started together, so that they race to migrate and to make the signing key.
const servers = await Promise.all([spawnServer(settings), spawnServer(settings)]);

afterAll(async () => {
  await Promise.all(servers.map((server) => server.stop()));
  await rm(settings.DATA_DIR, { recursive: true });
});

async function userOnBoth(funds = {}) {
  const user = await signUp(servers[0], { funds });
  const sides = servers.map((server) => actAs(server, user.email, user.tokens));
  const inOneStatement = (count: number, request) =>
    Promise.all(Array.from({ length: count }, (_, index) => request(sides[index % 2], index)));
  return { user, inOneStatement };
}

const accepted = (replies) => replies.filter(({ status }) => status === 200);

it('lets exactly 50 of 200 simultaneous debits through, given funds for 50', async () => {
  const { user, inOneStatement } = await userOnBoth({ GBP: 5000 });
  const replies = await inOneStatement(200, (side) => side.toCard('GBP', 100));
  expect(accepted(replies)).toHaveLength(50);
  expect(replies.filter(({ body }) => body.code === 'insufficient_funds')).toHaveLength(150);
  expect([await user.wallets(), await user.cardBalances()]).toEqual([{ GBP: 0 }, { GBP: 5000 }]);
});

it('moves money once for one id sent 100 times', async () => {
  const { user, inOneStatement } = await userOnBoth({ GBP: 5000 });
  const id = randomUUID();
  const replies = await inOneStatement(100, (side) => side.toCard('GBP', 100, { id }));
  expect(accepted(replies)).toHaveLength(100);
  expect(new Set(replies.map(({ text }) => text)).size).toBe(1);
  expect(await user.wallets()).toEqual({ GBP: 4900 });
});

it('uses a quote once, however many conversions race for it', async () => {
  const { user, inOneStatement } = await userOnBoth({ GBP: 5000 });
  const quoteId = (await user.quote('GBP', 'EUR', 100)).id;
  const replies = await inOneStatement(20, (side) =>
    side.post('/v1/conversions', { id: randomUUID(), quoteId }),
  );
  expect(accepted(replies)).toHaveLength(1);
});

it('leaves 14 wallets after deposits in all 26 currencies at once', async () => {
  const { user, inOneStatement } = await userOnBoth();
  const replies = await inOneStatement(26, (side, index) =>
    side.deposit(CURRENCIES[index], 100_000),
  );
  expect(accepted(replies)).toHaveLength(14);
  expect(Object.keys(await user.wallets())).toHaveLength(14);
});

it('has a clean ledger after all that', async () => {
  expect(await runOps(['audit'], settings)).toMatchObject({ exitCode: 0 });
});
