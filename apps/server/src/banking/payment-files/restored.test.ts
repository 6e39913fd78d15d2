import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import pg from 'pg';
import { afterAll, expect, it, onTestFinished } from 'vitest';

import { statusXml } from '../../../test/bank-files';
import { PAYEES } from '../../../test/client';
import { startFileBank } from '../../../test/file-bank';
import { createEmptyDatabase, runPostgresTool, startPostgres } from '../../../test/postgres';

const primary = await startPostgres();
afterAll(() => primary.stop());

const HELD = { ok: false, held: true, files: [] };

/** Owned by an ordinary role, as on a managed service. */
async function newDatabase() {
  const url = new URL(await createEmptyDatabase(primary.url));
  const name = url.pathname.slice(1);
  const client = new pg.Client(primary.url);
  await client.connect();
  await client.query(`CREATE USER ${name}; ALTER DATABASE ${name} OWNER TO ${name}`);
  await client.end();
  url.username = name;
  return url.href;
}

async function open(DATABASE_URL: string) {
  const bank = await startFileBank({ DATABASE_URL });
  let closed: Promise<void> | undefined;
  const close = () => (closed ??= bank.server.close());
  onTestFinished(close);
  const exportTo = (folder = bank.server.config.DATA_DIR) => bank.ops('export-payments', folder);
  return { ...bank, url: DATABASE_URL, close, exportTo };
}

async function withPayer() {
  const bank = await open(await newDatabase());
  const user = await bank.customer({ GBP: '1000.50' });
  const payee = await user.addPayee(PAYEES.GBP);
  const pay = async (reference: string) =>
    (await user.pay(payee.id, 'GBP', 1000, { reference })).body;
  return { ...bank, pay };
}

async function dumpAndRestore(url: string) {
  const copy = await newDatabase();
  const dump = join(primary.dataDir, 'copy.dump');
  await runPostgresTool('pg_dump', ['--format=custom', `--file=${dump}`, url]);
  await runPostgresTool('pg_restore', ['--no-owner', `--dbname=${copy}`, dump]);
  return copy;
}

it('holds exports after a restore, until it is told which files the bank has', async () => {
  const live = await withPayer();
  const queued = await live.pay('Queued');
  await live.server.advance();
  await live.pay('Not yet queued');
  const copy = await dumpAndRestore(live.url);
  await live.pay('Lost');
  const sent = await live.exportPayments();

  const { ops, exportTo, importXml, server } = await open(copy);
  expect(await exportTo()).toMatchObject({ ...HELD, text: expect.stringContaining('restored') });
  expect(await ops('waiting-payments')).toMatchObject({ ok: false, payments: [{ id: queued.id }] });
  await expect(ops('fail-payment', queued.id)).rejects.toThrow('resume-exports');
  await expect(ops('resume-exports')).rejects.toThrow('--none-sent');
  const cutShort = join(server.config.DATA_DIR, 'cut.xml');
  await writeFile(cutShort, sent.xml.slice(0, -200));
  await expect(ops('resume-exports', '--sent', cutShort)).rejects.toThrow("isn't a whole file");
  expect(await exportTo()).toMatchObject(HELD);

  expect(await ops('resume-exports', '--sent', sent.path)).toMatchObject({
    ok: false,
    waiting: 0,
    unaccountedFor: [sent.payments.Lost],
  });
  await server.advance();
  expect(await exportTo()).toMatchObject({ ok: true, files: [] });
  const rejection = statusXml({ id: sent.file, code: 'RJCT', reason: 'AC04' });
  expect(await importXml(rejection)).toMatchObject({ rejected: 2 });
});

it('holds exports on a promoted standby, and after a restart until it sees its last file', async () => {
  const live = await withPayer();
  const folder = await mkdtemp(join(tmpdir(), 'mca-outgoing-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  await live.pay('Earlier');
  await live.server.advance();
  await live.exportTo(folder);
  await live.pay('A');
  await live.server.advance(1000);
  expect(await live.exportTo(join(folder, 'tuesday'))).toMatchObject({ ok: true, payments: 1 });
  await live.pay('B');
  await live.server.advance();
  await live.close();
  const standby = await startPostgres({}, primary);
  onTestFinished(() => standby.stop());
  await standby.promote();
  await runPostgresTool('pg_ctl', ['-D', primary.dataDir, '-w', 'stop']);
  await primary.start();

  const restarted = await open(live.url);
  // It could be a copy made while Postgres was stopped, and a new folder can't show that it isn't.
  expect(await restarted.exportTo()).toMatchObject(HELD);
  const lastFolder = join(folder, 'tuesday');
  expect(await restarted.exportTo(lastFolder)).toMatchObject({ ok: true, payments: 1 });

  const promoted = await open(live.url.replace(`:${primary.port}/`, `:${standby.port}/`));
  expect(await promoted.exportTo()).toMatchObject(HELD);
  expect(await promoted.ops('resume-exports', '--none-sent')).toMatchObject({
    ok: true,
    waiting: 1,
  });
  expect(await promoted.exportTo()).toMatchObject({ ok: true, payments: 1 });
});

it('holds exports when the folder has a file that the database has forgotten', async () => {
  const live = await withPayer();
  await live.pay('A');
  await live.server.advance();
  const restored = await open(await dumpAndRestore(live.url));
  const sent = await live.exportPayments();
  await restored.ops('resume-exports', '--none-sent');

  const report = await restored.exportTo(live.server.config.DATA_DIR);

  expect(report).toMatchObject({ ...HELD, forgotten: [sent.path] });
  expect(await restored.exportTo()).toMatchObject(HELD);
});
