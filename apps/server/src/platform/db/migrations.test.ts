import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import pg from 'pg';
import { expect, it, onTestFinished } from 'vitest';

import { hasProgram } from '../../../../../scripts/programs';
import { startPgBouncer } from '../../../test/pgbouncer';
import { newDatabase } from '../../../test/server';
import { openEmbeddedDatabase } from './embedded';
import { migrate } from './migrations';

const TABLE = "CREATE TYPE mood AS ENUM ('calm'); CREATE TABLE notes (mood mood);";
const INDEX = `-- no transaction
DROP INDEX CONCURRENTLY IF EXISTS by_mood;
CREATE INDEX CONCURRENTLY by_mood ON notes (mood);`;
const ALL = [TABLE, "ALTER TYPE mood ADD VALUE 'glad'", INDEX, "INSERT INTO notes VALUES ('glad')"];

const STATE = `
  SELECT (SELECT count(*)::int FROM migrations) AS applied, (SELECT count(*)::int FROM notes) AS notes,
    (SELECT indisvalid FROM pg_index WHERE indexrelid = to_regclass('by_mood')) AS indexed`;
const FINISHED = [{ applied: 4, notes: 1, indexed: true }];
const WAITING = "pg_stat_activity WHERE datname = current_database() AND wait_event_type = 'Lock'";

async function folderOf(migrations: string[]) {
  const folder = await mkdtemp(join(tmpdir(), 'mca-migrations-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  for (const [at, text] of migrations.entries()) await writeFile(join(folder, `${at}.sql`), text);
  return { folder };
}

async function sessionOn(connection: pg.ClientConfig) {
  const client = new pg.Client(connection);
  await client.connect();
  onTestFinished(() => client.end());
  return async (text: string) => (await client.query(text)).rows;
}

/** A database with the first migration, and a transaction that is writing to its table. */
async function busyDatabase() {
  const connection = { connectionString: await newDatabase() };
  await migrate(connection, await folderOf([TABLE]));
  const [writer, ask] = [await sessionOn(connection), await sessionOn(connection)];
  await writer('BEGIN; DELETE FROM notes');
  return { connection, writer, ask };
}

it.for([
  ['on Postgres', (url: string) => url],
  ['behind PgBouncer', startPgBouncer],
] as const)('migrates once when servers start together %s', async ([, reach], { skip }) => {
  skip(reach === startPgBouncer && !hasProgram('pgbouncer'));
  const direct = await newDatabase();
  const [connectionString, options] = [await reach(direct), await folderOf(ALL)];
  await Promise.all([1, 2, 3, 4].map(() => migrate({ connectionString }, options)));
  expect(await (await sessionOn({ connectionString: direct }))(STATE)).toEqual(FINISHED);
});

it('migrates the embedded database in and out of transactions', async () => {
  const embedded = await openEmbeddedDatabase((await folderOf([])).folder);
  onTestFinished(() => embedded.close());
  await migrate(embedded.connection, { ...(await folderOf(ALL)), isEmbedded: true });
  expect(await (await sessionOn(embedded.connection))(STATE)).toEqual(FINISHED);
});

it('lets customers pass while it waits for a busy table', async () => {
  const { connection, writer, ask } = await busyDatabase();
  const migrating = migrate(connection, await folderOf([TABLE, 'ALTER TABLE notes ADD body text']));
  await expect.poll(() => ask(`SELECT FROM ${WAITING}`)).toHaveLength(1);
  await ask("INSERT INTO notes VALUES ('calm')");
  await writer('COMMIT');
  await migrating;
  expect(await ask('SELECT * FROM notes')).toEqual([{ mood: 'calm', body: null }]);
});

it('keeps nothing of a migration that fails, and all that came before it', async () => {
  const connection = { connectionString: await newDatabase() };
  const broken = await folderOf([TABLE, "INSERT INTO notes VALUES ('calm'); SELECT 1 / 0"]);
  await expect(migrate(connection, broken)).rejects.toThrow('division by zero');
  const ask = await sessionOn(connection);
  expect(await ask(STATE)).toEqual([{ applied: 1, notes: 0, indexed: null }]);
});

it('finishes an index that a crash left half built', async () => {
  const { connection, writer, ask } = await busyDatabase();
  const options = await folderOf(ALL);
  const crashed = migrate(connection, options).catch(String);
  await expect.poll(() => ask(`SELECT pg_terminate_backend(pid) FROM ${WAITING}`)).toHaveLength(1);
  expect(await crashed).toContain('terminat');
  expect(await ask(STATE)).toEqual([{ applied: 2, notes: 0, indexed: false }]);

  await writer('COMMIT');
  await migrate(connection, options);
  expect(await ask(STATE)).toEqual(FINISHED);
});
