import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { expect, it, onTestFinished } from 'vitest';

import { actAs, signUp } from '../../../../test/client';
import { runOps, spawnServer } from '../../../../test/server-process';

const FUNDS_MINOR = 100_000;
const STREAMS = 4;
const ACKNOWLEDGED_BEFORE_KILL = 40;

async function serve(settings) {
  const server = await spawnServer(settings);
  onTestFinished(() => server.stop('SIGKILL'));
  return server;
}

/** Moves a penny at a time to the card, and kills the server with requests in flight. */
async function transferUntilKilled(user, server) {
  const acknowledged = [];
  let killed;
  const stream = async () => {
    while (!killed) {
      const reply = await user.toCard('GBP', 1).catch((error) => {
        if (!killed) throw error;
      });
      if (!reply) return;
      expect(reply.status).toBe(200);
      acknowledged.push(reply.body.id);
      if (acknowledged.length === ACKNOWLEDGED_BEFORE_KILL) killed = server.stop('SIGKILL');
    }
  };
  await Promise.all(Array.from({ length: STREAMS }, stream));
  await killed;
  return acknowledged;
}

it('loses no acknowledged movement to kill -9, and comes straight back', async () => {
  const DATA_DIR = mkdtempSync(join(tmpdir(), 'crash-'));
  onTestFinished(() => rmSync(DATA_DIR, { recursive: true }));
  const settings = { DATA_DIR, SANDBOX_DELAY_MS: '0' };
  const first = await serve(settings);
  const account = await signUp(first, { funds: { GBP: FUNDS_MINOR } });

  const acknowledged = await transferUntilKilled(account, first);

  const restarted = await serve(settings);
  const user = actAs(restarted, account.email, account.tokens);
  for (const id of acknowledged) {
    expect(await user.read(`/v1/transactions/${id}`)).toMatchObject({ status: 'completed' });
  }
  const onCard = (await user.cardBalances()).GBP;
  expect(onCard).toBeGreaterThanOrEqual(acknowledged.length);
  expect(await user.wallets()).toEqual({ GBP: FUNDS_MINOR - onCard });

  await expect(serve(settings)).rejects.toThrow('in use by another process');

  const clean = { exitCode: 0, stdout: expect.stringContaining('The ledger is clean') };
  expect(await runOps(['audit'], settings)).toMatchObject(clean);
  expect(await restarted.stop()).toBe(0);
  expect(await runOps(['audit'], settings)).toMatchObject(clean);
});
