import { randomUUID } from 'node:crypto';

import { parseRate } from '@mca/core/money';
import { sql } from 'kysely';
import { afterEach, expect, it, vi } from 'vitest';

import { useFileBank } from '../../../test/use-file-bank';
import { useServer } from '../../../test/use-server';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';
import { fillRateOrders } from './fill-orders';

const server = await useServer();
afterEach(() => vi.restoreAllMocks());

function holdRateAt(rate: string | undefined) {
  const timed =
    rate === undefined ? undefined : { rate: parseRate(rate), asOf: server.clock.now() };
  vi.spyOn(server.context.rates, 'getRate').mockResolvedValue(timed);
}

async function ordering(fundsMinor: number, targetRate = '195') {
  const user = await server.signUp({ funds: { GBP: fundsMinor } });
  const body = { id: randomUUID(), from: 'GBP', to: 'JPY', amountMinor: '50000', targetRate };
  await user.ok('POST', '/v1/rate-orders', body);
  return {
    user,
    body,
    cancel: () => user.send('DELETE', `/v1/rate-orders/${body.id}`),
    status: async () => (await user.read('/v1/rate-orders')).items[0].status,
    told: () =>
      server.db.rows(
        sql`SELECT body FROM notifications WHERE user_id = ${user.id} AND kind LIKE 'order%'`,
      ),
  };
}

it('holds no money, then converts once at the rate that reached it', async () => {
  const { user, body, cancel, status, told } = await ordering(1200_00);
  for (const rate of ['194.99999999', undefined]) {
    holdRateAt(rate);
    await server.advance(MINUTE_MS);
  }
  expect(await user.wallets()).toEqual({ GBP: 1200_00 });

  holdRateAt('196');
  await Promise.all([fillRateOrders.run(server.context), fillRateOrders.run(server.context)]);
  expect((await user.ok('POST', '/v1/rate-orders', body)).status).toBe('filled');
  expect((await user.post('/v1/rate-orders', { ...body, targetRate: '1' })).body.code).toBe(
    'id_reused',
  );
  await server.advance(MINUTE_MS);
  expect(await user.wallets()).toEqual({ GBP: 700_00, JPY: 98_000 });
  expect([await status(), (await cancel()).status]).toEqual(['filled', 409]);
  expect(await told()).toEqual([{ body: expect.stringContaining('£500.00, at a rate of 196') }]);
});

it('ends, and says why, if the money is not there at exactly the target', async () => {
  const { status, told } = await ordering(499_99);
  holdRateAt('195');
  await server.advance(MINUTE_MS);
  expect(await status()).toBe('failed');
  expect(await told()).toEqual([{ body: expect.stringContaining('nothing was converted') }]);
});

it('keeps its wallet open until it is cancelled, and then converts nothing', async () => {
  const { user, cancel, status } = await ordering(500_00);
  const [wallet] = (await user.read('/v1/wallets')).items;
  const { obstacles } = await user.read(`/v1/wallets/${wallet.id}/closure`);
  expect(obstacles).toContainEqual(expect.objectContaining({ kind: 'rate_order' }));
  expect([(await cancel()).status, (await cancel()).status]).toEqual([204, 204]);
  holdRateAt('200');
  await server.advance(MINUTE_MS);
  expect([await status(), await user.wallets()]).toEqual(['cancelled', { GBP: 500_00 }]);
});

it('lapses after 90 days, whatever the rate is by then', async () => {
  const { told } = await ordering(500_00);
  await server.advance(90 * DAY_MS - MINUTE_MS);
  expect(await told()).toEqual([]);
  holdRateAt('200');
  await server.advance(MINUTE_MS);
  expect(await told()).toEqual([{ body: expect.stringContaining("didn't reach your target") }]);
});

it('in live mode is refused early for what it could never do, and counts towards the cap', async () => {
  const { server: live, customer } = await useFileBank();
  const user = await customer({ GBP: '30000.50' });
  const place = async (amountMinor: string, to = 'EUR') => {
    const order = { id: randomUUID(), from: 'GBP', to, amountMinor, targetRate: '1' };
    return (await user.post('/v1/rate-orders', order)).body;
  };
  expect((await place('100', 'THB')).code).toBe('currency_unavailable');
  expect((await place('2500001')).code).toBe('exchange_cap');

  const orders = [await place('1500000'), await place('1500000')];
  expect(orders).toMatchObject([{ status: 'open' }, { status: 'open' }]);
  await live.advance(MINUTE_MS);
  const { items } = await user.read('/v1/rate-orders');
  expect(items.map(({ status }) => status).sort()).toEqual(['failed', 'filled']);
  expect(await user.wallets()).toEqual({ GBP: 15_000_00, EUR: 17_550_00 });

  await live.db.run(sql`UPDATE users SET is_identified = false`);
  expect((await place('100')).code).toBe('identity_unverified');
});
