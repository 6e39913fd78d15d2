import { CURRENCIES } from '@mca/core/money';
import { expect, it } from 'vitest';

import { useServer } from '../../../test/use-server';

const server = await useServer();

const pairsOf = async (user) =>
  (await user.read('/v1/watchlist')).items.map(({ from, to }) => from + to);

it('starts with the base currency against the most traded ones', async () => {
  const user = await server.signUp({ baseCurrency: 'EUR' });
  expect(await pairsOf(user)).toEqual(['EURUSD', 'EURGBP', 'EURJPY', 'EURAUD', 'EURCHF']);
  expect((await user.read('/v1/watchlist')).items[1]).toMatchObject({
    rate: '0.85470085',
    fetchedAt: server.clock.now().toISOString(),
    changeBasisPoints: 0,
    simulated: true,
  });
});

it("adds and removes pairs, takes repeats, and leaves another user's list alone", async () => {
  const [user, other] = [await server.signUp(), await server.signUp()];
  const suggested = await pairsOf(other);
  for (let time = 0; time < 2; time++) {
    await user.ok('PUT', '/v1/watchlist/thb/gbp');
    await user.ok('DELETE', '/v1/watchlist/GBP/USD');
  }
  expect(await pairsOf(user)).toEqual(['GBPEUR', 'GBPJPY', 'GBPAUD', 'GBPCHF', 'THBGBP']);
  expect(await pairsOf(other)).toEqual(suggested);
});

it('stays empty once emptied', async () => {
  const user = await server.signUp();
  const { items } = await user.read('/v1/watchlist');
  await Promise.all(items.map(({ from, to }) => user.ok('DELETE', `/v1/watchlist/${from}/${to}`)));
  expect(await pairsOf(user)).toEqual([]);
});

it('holds 20 pairs however many are added at once', async () => {
  const user = await server.signUp();
  const replies = await Promise.all(
    CURRENCIES.slice(1).map((to) => user.put(`/v1/watchlist/AED/${to}`)),
  );
  expect(replies.filter(({ body }) => body.code === 'watchlist_full')).toHaveLength(10);
  expect(await pairsOf(user)).toHaveLength(20);
});

it('refuses an unknown currency, and a pair of one currency', async () => {
  const user = await server.signUp();
  expect((await user.put('/v1/watchlist/GBP/XXX')).status).toBe(400);
  expect((await user.put('/v1/watchlist/GBP/GBP')).body.code).toBe('same_currency');
  expect((await user.get('/v1/rates/GBP/GBP')).body.code).toBe('same_currency');
});
