import { appendFile, cp, mkdtemp, readdir, readFile, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { sql } from 'kysely';
import sharp from 'sharp';
import { afterAll, expect, it, onTestFinished } from 'vitest';

import { actAs, signIn } from '../../../test/client';
import { startServer } from '../../../test/server';
import { runOps } from '../../../test/server-process';
import { backUp, restoreBackup } from '../../platform/db/embedded/backup';
import { loadSigningKey } from '../../platform/signing-key';

const folder = await mkdtemp(join(tmpdir(), 'mca-backups-'));
afterAll(() => rm(folder, { recursive: true, force: true }));

const dataDir = join(folder, 'data');
const backup = join(folder, 'monday');
const settings = { DATA_DIR: dataDir, DATABASE_URL: '' };
const ops = async (...args: string[]) =>
  JSON.parse((await runOps([...args, '--json'], settings)).stdout);

// It starts Postgres in WebAssembly five times.
it('restores a busy server to the moment of its backup', { timeout: 300_000 }, async () => {
  const key = await loadSigningKey(dataDir);
  let server = await startServer(settings);
  const user = await server.signUp({ funds: { GBP: 100_000 } });
  const receipts = `/v1/transactions/${(await user.toCard('GBP', 1)).body.id}/receipts`;
  const photo = sharp({ create: { width: 9, height: 9, channels: 3, background: 'red' } });
  const content = (await photo.png().toBuffer()).toString('base64');
  const receipt = await user.ok('POST', receipts, { content });
  const { text: file } = await user.get(`/v1/receipts/${receipt.id}`);

  let isBackingUp = true;
  const backingUp = ops('backup', backup).finally(() => (isBackingUp = false));
  for (let sent = 0; isBackingUp && sent < 5000; sent += 1) await user.toCard('GBP', 1);
  expect(await backingUp).toEqual({ ok: true, folder: backup });
  await expect(backUp(server.db, dataDir, backup)).rejects.toThrow('already exists');
  await user.convert('GBP', 'EUR', 100);

  await expect(restoreBackup(backup, dataDir, { replace: true })).rejects.toThrow(
    'Stop the server',
  );
  await server.close();
  await expect(restoreBackup(backup, dataDir, { replace: false })).rejects.toThrow('--replace');
  await writeFile(join(dataDir, 'signing.key'), 'another machine');
  const { ok, movedAside } = await ops('restore', backup, '--replace', '--reason', 'Drill');
  expect(ok).toBe(true);
  expect(await readdir(movedAside)).toContain('PG_VERSION');
  expect(await loadSigningKey(dataDir)).toBe(key);
  const keyAside = movedAside.replace('postgres.replaced', 'signing.key.replaced');
  expect(await readFile(keyAside, 'utf8')).toBe('another machine');

  server = await startServer(settings);
  onTestFinished(() => server.close());
  const restored = actAs(server, user.email, await signIn(server.url, user.email));
  expect((await restored.get(`/v1/receipts/${receipt.id}`)).text).toBe(file);
  const onCard = (await restored.cardBalances()).GBP;
  expect(onCard).toBeGreaterThan(0);
  expect(await restored.wallets()).toEqual({ GBP: 100_000 - onCard });
  expect(await server.db.rows(sql`SELECT * FROM audit_log`)).toMatchObject([
    { action: 'restore', reason: 'Drill', outcome: 'done' },
  ]);
});

it('restores a backup without a key, and keeps the key in place', { timeout: 60_000 }, async () => {
  const [keyless, elsewhere] = [join(folder, 'keyless'), join(folder, 'elsewhere')];
  await cp(backup, keyless, { recursive: true });
  await rm(join(keyless, 'signing.key'));
  const key = await loadSigningKey(elsewhere);
  await expect(restoreBackup(keyless, elsewhere, { replace: false })).rejects.toThrow('is damaged');

  const { takenAt, sha256 } = JSON.parse(await readFile(join(backup, 'backup.json'), 'utf8'));
  await writeFile(join(keyless, 'backup.json'), JSON.stringify({ takenAt, sha256 }));
  await restoreBackup(keyless, elsewhere, { replace: false });
  expect(await loadSigningKey(elsewhere)).toBe(key);
});

it('refuses a damaged or unfinished backup, and leaves the database alone', async () => {
  const damaged = join(folder, 'damaged');
  const before = await readdir(dataDir);
  await cp(backup, damaged, { recursive: true });
  await appendFile(join(damaged, 'postgres', 'global', 'pg_control'), 'x');
  await expect(restoreBackup(damaged, dataDir, { replace: true })).rejects.toThrow('is damaged');

  await rm(join(damaged, 'backup.json'));
  await expect(restoreBackup(damaged, dataDir, { replace: true })).rejects.toThrow(
    'not a finished backup',
  );
  expect(await readdir(dataDir)).toEqual(before);
});
