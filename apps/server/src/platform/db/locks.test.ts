import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { call } from '../../../test/client';
import { hold, holdUser } from '../../../test/faults/held-locks';
import { useServer } from '../../../test/use-server';
import { commitWrite, defineWrite } from './write';

const server = await useServer();
const signUp = () => server.signUp({ funds: { GBP: 100 } });

it("keeps serving strangers, and stays ready, while a locked user's requests pile up", async () => {
  const [locked, stranger] = [await signUp(), await signUp()];
  const tag = async (user: typeof locked) => {
    const { id } = (await user.read('/v1/transactions')).items[0];
    return () => user.put(`/v1/transactions/${id}/tags`, { tags: ['trip'] });
  };
  const [tagLocked, tagStranger] = [await tag(locked), await tag(stranger)];
  await tagLocked();
  const { client, letGo } = await holdUser(server, locked);
  await client.query(`SELECT FROM transaction_tags WHERE user_id = '${locked.id}' FOR UPDATE`);

  // More requests than the pool has connections.
  const piled = Array.from({ length: 6 }, () => [
    tagLocked(),
    locked.send('DELETE', '/v1/tags?tag=trip'),
  ]).flat();
  await locked.wallets();
  expect((await tagStranger()).status).toBe(200);
  expect((await call(server.url, 'GET', '/readyz')).status).toBe(200);

  await letGo();
  expect((await Promise.all(piled)).filter(({ status }) => status >= 400)).toEqual([]);
});

const touchCard = defineWrite<{ userId: string }>(
  (rows) =>
    sql`UPDATE cards SET state = state WHERE user_id = ANY (${rows.map((row) => row.userId)})`,
);

it.each([
  [
    'batch',
    (userId: string) =>
      server.context.ledger.move({ userId, decide: () => ({ writes: [touchCard({ userId })] }) }),
  ],
  ['write', (userId: string) => commitWrite(server.db, touchCard({ userId }))],
])('lets a stranger out of a shared %s that meets a held row', async (_kind, touch) => {
  const [held, stranger] = [await signUp(), await signUp()];
  const { letGo } = await hold(server, `SELECT FROM cards WHERE user_id = '${held.id}' FOR UPDATE`);
  const [waiting, passing] = [touch(held.id), touch(stranger.id)];
  expect(await Promise.race([waiting.then(() => 'held'), passing.then(() => 'stranger')])).toBe(
    'stranger',
  );
  await letGo();
  await waiting;
});

it('tells a missing user from a locked one', async () => {
  const move = () => server.context.ledger.move({ userId: randomUUID(), decide: () => ({}) });
  const results = await Promise.allSettled(Array.from({ length: 10 }, move));
  for (const result of results) expect(result).toMatchObject({ reason: { code: 'not_found' } });
});
