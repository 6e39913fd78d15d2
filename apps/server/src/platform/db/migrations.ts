import { readdir } from 'node:fs/promises';
import { parse } from 'node:path';

import { PG_MIGRATE_LOCK_ID, runner } from 'node-pg-migrate';
import pg from 'pg';
import sql from 'sql-template-tag';

import { MIGRATIONS_DIR } from '../../paths';
import type { Queryable } from './database';

export async function migrate(connection: pg.ClientConfig): Promise<void> {
  const client = new pg.Client(connection);
  await client.connect();
  try {
    // The runner's own lock belongs to a session, which PgBouncer doesn't keep. This one lasts
    // until the runner commits, so servers that start together still migrate one at a time.
    await client.query(`BEGIN; SELECT pg_advisory_xact_lock(${PG_MIGRATE_LOCK_ID})`);
    await runner({
      dbClient: client,
      dir: MIGRATIONS_DIR,
      direction: 'up',
      migrationsTable: 'migrations',
      singleTransaction: true,
      noLock: true,
      log: () => undefined,
    });
    await client.query('COMMIT');
  } finally {
    await client.end();
  }
}

/** Refuses a database whose tables aren't the ones that this version was written for. */
export async function checkMigrated(db: Queryable): Promise<void> {
  const known = (await readdir(MIGRATIONS_DIR)).map((file) => parse(file).name);
  const hasTable = await db.row(sql`SELECT WHERE to_regclass('migrations') IS NOT NULL`);
  const applied = hasTable ? await db.rows<{ name: string }>(sql`SELECT name FROM migrations`) : [];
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
