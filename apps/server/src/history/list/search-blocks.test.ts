import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { describe, expect, it, onTestFinished } from 'vitest';

import { seedHistory } from '../../../../../bench/seed-history';
import type { User } from '../../../test/client';
import { startServer, type TestServer } from '../../../test/server';
import { useServer } from '../../../test/use-server';
import { DAY_MS } from '../../platform/clock';
import { matching } from './search';

// The simulated bank knows nothing of a seeded history, so the daily reconciliation complains.
const QUIET = { LOG_LEVEL: 'silent' };
const server = await useServer(QUIET);

async function search(user: User, q: string, rest = '') {
  const ids: string[] = [];
  for (let cursor = ''; cursor !== null;) {
    const query = `q=${encodeURIComponent(q)}&limit=150&cursor=${cursor}${rest}`;
    const page = await user.read(`/v1/transactions?${query}`);
    ids.push(...page.items.map(({ id }) => id));
    cursor = page.nextCursor;
  }
  return ids;
}

async function withLongHistory(host: TestServer) {
  const user = await host.signUp();
  await seedHistory(host.db, user.id, 1100, host.clock.now());
  const rows = await host.db.rows(sql<{ id: string }>`
    SELECT id FROM transactions WHERE user_id = ${user.id} ORDER BY position`);
  /** How many blocks there are, and how many of them a search has to read. */
  const blocks = async (q = 'ramen') => {
    const { block } = await matching(host.db, user.id, q);
    return host.db.row(sql`
      SELECT count(*)::int AS all, count(*) FILTER (WHERE ${block})::int AS read
      FROM search_blocks WHERE user_id = ${user.id}`);
  };
  const summarise = async () => {
    await search(user, 'nowhere');
    await host.advance();
  };
  return { user, ids: rows.map(({ id }) => id), blocks, summarise };
}

async function expectSameResults(host: TestServer) {
  const { user, ids, blocks, summarise } = await withLongHistory(host);
  await host.db.run(sql`
    UPDATE transactions SET amount_minor = amount_minor + 7 WHERE id = ${ids[301]}`);
  await user.ok('PUT', `/v1/transactions/${ids[404]}/note`, { note: 'Zoë 京都 😀' });
  await user.ok('PUT', `/v1/transactions/${ids[605]}/category`, { category: 'health' });
  const searches = [
    ...['ramen', 'zoe', '京', '京都', '😀', 'z', '-', 'order 199', '200', '1099', 'rare'],
    ...['500.07', '£500', '499．5', '95,000', 'health', 'GBP to JPY', 'conversions common'],
    ids[7].slice(0, 8),
  ];
  const results = async () => {
    const all = [await search(user, 'order 19', '&tag=common')];
    for (const q of searches) all.push(await search(user, q));
    return all;
  };

  const withoutBlocks = await results();
  expect(await blocks()).toMatchObject({ all: 0 });
  expect(withoutBlocks.filter((found) => found.length === 0)).toEqual([]);
  await summarise();

  expect(await results()).toEqual(withoutBlocks);
  expect(await blocks()).toEqual({ all: 5, read: 5 });
  for (const q of ['ramen nowhere', '77.77', 'declined', 'CHF', 'common nowhere']) {
    expect(await blocks(q), q).toMatchObject({ read: 0 });
  }
  for (const q of ['zoe', '500.07', 'health', 'rare', ids[7].slice(0, 8)]) {
    expect(await blocks(q), q).toMatchObject({ read: 1 });
  }
  await host.db.run(sql`
    UPDATE transactions SET amount_minor = amount_minor - 7 WHERE id = ${ids[301]}`);
}

describe('a search finds the same, and reads only the blocks that could match', () => {
  it('on Postgres', () => expectSameResults(server));

  it('on the embedded database', { timeout: 120_000 }, async () => {
    const embedded = await startServer({ ...QUIET, DATABASE_URL: '' });
    onTestFinished(() => embedded.close());
    await expectSameResults(embedded);
  });
});

it('finds what a transaction has become since its block was made', async () => {
  const { user, ids, blocks, summarise } = await withLongHistory(server);
  const sale = { id: randomUUID(), currency: 'JPY', amountMinor: '700', merchant: 'Inn' };
  await user.ok('POST', '/v1/sandbox/card-holds', sale);
  await server.advance(DAY_MS / 2);
  for (let count = 0; count < 100; count += 1) await user.toCard('GBP', 1);
  await server.advance(DAY_MS / 2);
  await user.toCard('GBP', 1);
  await summarise();
  expect(await blocks()).toMatchObject({ all: 6 });

  await user.ok('POST', `/v1/sandbox/card-holds/${sale.id}/capture`, { amountMinor: '654' });
  await user.ok('PUT', `/v1/transactions/${ids[0]}/note`, { note: 'Marzipan' });

  for (const all of [4, 6]) {
    expect(await search(user, 'inn 654')).toEqual([sale.id]);
    expect(await search(user, 'marzipan')).toEqual([ids[0]]);
    expect(await blocks()).toMatchObject({ all });
    await summarise();
  }
});
