import { execFileSync } from 'node:child_process';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { expect, it, onTestFinished } from 'vitest';

import { hasProgram } from '../../../../../../scripts/programs';
import { actAs, signUp } from '../../../../test/client';
import { spawnServer } from '../../../../test/server-process';

it.runIf(hasProgram('prlimit'))('stops on a full disk, says why, and loses nothing', async () => {
  const DATA_DIR = mkdtempSync(join(tmpdir(), 'full-'));
  onTestFinished(() => rmSync(DATA_DIR, { recursive: true }));
  async function serve() {
    const server = await spawnServer({ DATA_DIR, SANDBOX_DELAY_MS: '0' });
    onTestFinished(() => server.stop('SIGKILL'));
    return server;
  }
  const full = await serve();
  const account = await signUp(full, { funds: { GBP: 100 } });
  await account.toCard('GBP', 10);

  execFileSync('prlimit', [`--pid=${full.pid}`, '--fsize=0']);
  const refused = account.toCard('GBP', 1).catch(() => 'no answer');
  await expect.poll(full.output).toContain("The database's disk is full");
  expect(await refused).toBe('no answer');

  const user = actAs(await serve(), account.email, account.tokens);
  expect(await user.wallets()).toEqual({ GBP: 90 });
  expect((await user.toCard('GBP', 90)).status).toBe(200);
});
