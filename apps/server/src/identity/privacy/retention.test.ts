import { readFile, rm } from 'node:fs/promises';
import { join } from 'node:path';

import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { alertedUser, emailsTo } from '../../../test/alerts';
import { useServer } from '../../../test/use-server';
import { DAY_MS } from '../../platform/clock';

const server = await useServer();
const readLog = () => readFile(join(server.config.DATA_DIR, 'outbox.log'), 'utf8');

it('keeps email in a data folder that did not exist', async () => {
  await rm(server.config.DATA_DIR, { recursive: true });
  const user = await server.signUp();
  await server.advance();
  expect(await readLog()).toContain(user.email);
});

it('forgets email after 30 days, in the table and in the log', async () => {
  const older = await server.signUp();
  await server.advance();
  await server.advance(DAY_MS);
  const newer = await server.signUp();
  await server.advance();
  await server.advance(29 * DAY_MS);

  expect(await emailsTo(server, older)).toEqual([]);
  expect(await emailsTo(server, newer)).toHaveLength(1);
  expect(await readLog()).not.toContain(older.email);
  expect(await readLog()).toContain(newer.email);
});

it('forgets notifications after a year', async () => {
  const user = await alertedUser(server);
  await user.cause();
  await server.advance(DAY_MS);
  const { id } = await user.cause();
  await server.advance(364 * DAY_MS);
  expect(await server.db.rows(sql`SELECT link FROM notifications`)).toEqual([
    { link: `/transaction/${id}` },
  ]);
});
