import pg from 'pg';
import { onTestFinished } from 'vitest';

import type { TestServer } from '../server';

/** Runs the statement in a transaction of someone else's, which stays open until it is let go. */
export async function hold({ config }: TestServer, statement: string, settings = {}) {
  const client = new pg.Client({ connectionString: config.DATABASE_URL, ...settings });
  client.on('error', () => undefined);
  await client.connect();
  onTestFinished(() => void client.connection.stream.destroy());
  await client.query(`BEGIN; ${statement}`);
  return { client, letGo: () => client.query('ROLLBACK') };
}

export function holdUser(server: TestServer, { id }: { id: string }, settings = {}) {
  return hold(server, `SELECT FROM users WHERE id = '${id}' FOR NO KEY UPDATE`, settings);
}
