import { randomUUID } from 'node:crypto';
import { cp, mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { sql } from 'kysely';
import { pino } from 'pino';
import { expect, it, onTestFinished } from 'vitest';

import { emailsTo, lastLink, resetWith } from '../../../test/security';
import { newDatabase, startServer } from '../../../test/server';
import { sha256 } from '../../identity/factors/secrets';
import { MIGRATIONS_DIR } from '../../paths';
import { after, MINUTE_MS } from '../../platform/clock';
import { query } from '../../platform/db/query';
import { migrate } from '../../platform/db/migrations';
import { createPool } from '../../platform/db/pool';

const NOW = new Date('2026-06-15T12:00:00Z');
const EMAIL = 'traveller@example.test';
/** Its hash has both of the characters in which base64url differs from base64. */
const TOKEN = 'token-2';

/** The first release's tables, with a good link, a void one and a notice waiting to be sent. */
async function databaseWithWaitingMail() {
  const url = await newDatabase();
  const folder = await mkdtemp(join(tmpdir(), 'mca-migrations-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  const filter = (path: string) => path < join(MIGRATIONS_DIR, '021');
  await cp(MIGRATIONS_DIR, folder, { recursive: true, filter });
  await migrate({ connectionString: url }, { folder });
  const db = createPool({ connectionString: url }, pino());
  const userId = randomUUID();
  const user = { id: userId, authSubject: userId, email: EMAIL, passwordHash: '', name: 'Robin' };
  const place = { baseCurrency: 'GBP', timeZone: 'UTC', createdAt: NOW };
  const link = { userId, tokenHash: sha256(TOKEN), purpose: 'reset-password' };
  const waiting = (subject: string, path: string) => {
    const action = { label: 'Open', url: `https://bank.test/${path}` };
    const letter = { subject, heading: subject, paragraphs: [], action };
    return { name: 'send_mail', userId, payload: { letter }, runAt: NOW };
  };
  await db.run(query.insertInto('users').values([{ ...user, ...place }]));
  await db.run(
    query.insertInto('email_links').values([{ ...link, expiresAt: after(NOW, MINUTE_MS) }]),
  );
  await db.run(
    query
      .insertInto('tasks')
      .values([
        waiting('Reset your password', `reset-password#${TOKEN}`),
        waiting('Reset your password', 'reset-password#void'),
        waiting('A payee was added', 'forgot-password'),
      ]),
  );
  await db.close();
  return url;
}

it('takes the links out of email that the first release queued, and still sends it', async () => {
  const server = await startServer({ DATABASE_URL: await databaseWithWaitingMail() }, NOW);
  onTestFinished(() => server.close());
  expect(JSON.stringify(await server.db.rows(sql`SELECT payload FROM tasks`))).not.toContain('#');

  for (const subject of ['Reset your password', 'A payee was added']) {
    expect(await emailsTo(server, EMAIL, subject)).toHaveLength(1);
  }
  const { hash } = await lastLink(server, EMAIL, 'Reset your password');
  expect((await resetWith(server, TOKEN)).status).toBe(410);
  expect((await resetWith(server, hash.slice(1))).status).toBe(204);
});
