import { readdir, readFile } from 'node:fs/promises';
import { join, parse } from 'node:path';
import { setTimeout as pause } from 'node:timers/promises';

import pg from 'pg';
import type { Logger } from 'pino';

import { MIGRATIONS_DIR } from '../../paths';
import type { Queryable } from './database';
import { query } from './query';

/** The same in every release, so that servers of different versions also take turns. */
const MIGRATION_LOCK = 7241865325823964;
/** Customers queue behind a migration that waits for a table, so it soon lets them pass. */
const LOCK_WAIT_MS = 200;
const RETRY_MS = 500;
/** The SQLSTATEs for a lock that wasn't granted in time, and for a deadlock. */
const BUSY = ['55P03', '40P01'];
const NO_TRANSACTION = /^-- no transaction$/m;

const HAS_TABLE = "SELECT WHERE to_regclass('migrations') IS NOT NULL";
const CREATE_TABLE = `CREATE TABLE migrations (
  id serial PRIMARY KEY, name varchar(255) NOT NULL, run_on timestamp NOT NULL)`;

interface Options {
  readonly folder?: string;
  readonly isEmbedded?: boolean;
  readonly log?: Logger;
}

/**
 * Applies each missing migration in a transaction of its own. One that has the line
 * `-- no transaction` is sent a statement at a time instead, with no limit on its waits. It starts
 * again after a crash, so it must be safe to repeat. Each of its statements ends a line with `;`.
 */
export async function migrate(
  connection: pg.ClientConfig,
  { folder = MIGRATIONS_DIR, isEmbedded = false, log }: Options = {},
): Promise<void> {
  const known = await namesIn(folder);

  async function applyNext(client: pg.Client): Promise<'applied' | 'none_left'> {
    // A session's lock or setting would be lost behind PgBouncer, so these are the transaction's.
    await client.query(`BEGIN; SET LOCAL lock_timeout = ${LOCK_WAIT_MS};
      SELECT pg_advisory_xact_lock(${MIGRATION_LOCK})`);
    if ((await client.query(HAS_TABLE)).rowCount === 0) await client.query(CREATE_TABLE);
    const { rows: applied } = await client.query<{ name: string }>('SELECT name FROM migrations');
    const next = known.find((name) => !applied.some((row) => row.name === name));
    if (next === undefined) return 'none_left';

    const text = await readFile(join(folder, `${next}.sql`), 'utf8');
    if (!NO_TRANSACTION.test(text)) await client.query(text);
    // It has one session, and the lock on its folder already keeps other servers out.
    else if (isEmbedded) await sendEach(client, `COMMIT;\n${text}\n;\nBEGIN`);
    // This connection's transaction stays open meanwhile, to keep the lock.
    else await withClient(connection, (second) => sendEach(second, text));
    await client.query('INSERT INTO migrations (name, run_on) VALUES ($1, now())', [next]);
    await client.query('COMMIT');
    return 'applied';
  }

  await withClient(connection, async (client) => {
    for (let hasWaited = false; ;) {
      try {
        if ((await applyNext(client)) === 'none_left') break;
      } catch (error) {
        if (!(error instanceof pg.DatabaseError && BUSY.includes(error.code ?? ''))) throw error;
        await client.query('ROLLBACK');
        if (!hasWaited)
          log?.warn('Waiting to migrate: a table is busy, or another server is at it');
        hasWaited = true;
        await pause(RETRY_MS);
      }
    }
    await client.query('COMMIT');
  });
}

/** Postgres would run statements that arrive together in one transaction. */
async function sendEach(client: pg.Client, text: string): Promise<void> {
  for (const statement of text.split(/;$/m)) await client.query(statement);
}

async function withClient(
  connection: pg.ClientConfig,
  work: (client: pg.Client) => Promise<void>,
): Promise<void> {
  // Without a listener, a dropped connection would end the process. The query gets the error too.
  const client = new pg.Client(connection).on('error', () => undefined);
  await client.connect();
  await work(client).finally(() => client.end());
}

async function namesIn(folder: string): Promise<string[]> {
  const files = (await readdir(folder)).sort().map((file) => parse(file));
  return files.filter(({ ext }) => ext === '.sql').map(({ name }) => name);
}

/** Refuses a database whose tables aren't the ones that this version was written for. */
export async function checkMigrated(db: Queryable): Promise<void> {
  const known = await namesIn(MIGRATIONS_DIR);
  const hasTable = await db.row({ text: HAS_TABLE });
  const applied = hasTable ? await db.rows(query.selectFrom('migrations').select('name')) : [];
  if (applied.some(({ name }) => !known.includes(name))) {
    throw new Error(
      'A newer version has migrated this database. Run the command from that version.',
    );
  }
  if (applied.length < known.length) {
    throw new Error(
      `The database isn't migrated: it has ${applied.length} of ${known.length} migrations. Start the server once to migrate it, or check that DATABASE_URL or DATA_DIR is the one you mean.`,
    );
  }
}
