import { expect, it, onTestFinished, vi } from 'vitest';

import { startRateVendor, VENDORS } from '../../../test/rate-vendor';
import { startServer } from '../../../test/server';
import { after, DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock';

const UNAVAILABLE = 'Live rate unavailable';

async function serve(settings) {
  const server = await startServer(settings);
  onTestFinished(() => server.close());
  const report = vi.spyOn(server.context.monitor, 'report').mockImplementation(() => undefined);
  return { ...server, reported: () => report.mock.calls.map(([error]) => error.message).join() };
}

async function start(name?: string) {
  const vendor = await startRateVendor(name);
  onTestFinished(vendor.close);
  const server = await serve(vendor.settings);
  vendor.now = server.clock.now;
  const user = await server.signUp();
  /** The rate of a quote for pounds, or the reason that there is none. */
  async function quoted(to: string) {
    const { body } = await user.post('/v1/quotes', { from: 'GBP', to, amountMinor: '1000' });
    return body.rate ?? body.detail;
  }
  const daysAsked = () => vendor.requests.filter((request) => request !== 'latest');
  return { vendor, server, user, quoted, daysAsked };
}

it.each(VENDORS)('prices and charts from %s, once it has answered', async (name) => {
  const { server, user, quoted } = await start(name);
  expect(await quoted('EUR')).toBe(UNAVAILABLE);
  await server.advance();
  expect(await quoted('EUR')).toBe('1.12500000');

  const pair = await user.read('/v1/rates/GBP/EUR');
  expect(pair).toMatchObject({ rate: '1.12500000', changeBasisPoints: 227, simulated: false });
  expect(pair.history).toHaveLength(31);
  expect(pair.history[0]).toEqual({ day: '2026-05-16', rate: '1.10000000' });
  expect(pair.history[30]).toEqual({ day: '2026-06-15', rate: '1.12500000' });
});

it('makes one fetch for two servers', async () => {
  const { vendor, server, daysAsked } = await start();
  const second = await serve({ ...vendor.settings, DATABASE_URL: server.config.DATABASE_URL });
  for (const waitMs of [0, 30_000, 30_000]) {
    vendor.rates.JPY += 1;
    await Promise.all([server.advance(waitMs), second.advance(waitMs)]);
  }
  expect(vendor.requests.filter((request) => request === 'latest')).toHaveLength(2);
  expect(daysAsked()).toHaveLength(30);
  for (const { context } of [server, second]) {
    expect((await context.rates.getRate('USD', 'JPY')).rate).toBe(15_300_000_000n);
  }
});

it('reads a rate many times with one query', async () => {
  const { server } = await start();
  await server.advance();
  await server.advance(1000);
  const query = vi.spyOn(server.db, 'row');
  await Promise.all(Array.from({ length: 100 }, () => server.context.rates.getRate('GBP', 'EUR')));
  expect(query).toHaveBeenCalledTimes(1);
});

it('quotes while a fetch hangs', async () => {
  const { vendor, server, quoted } = await start();
  await server.advance();
  const answer = await new Promise((asked) => {
    vendor.reply = () => new Promise(asked);
    void server.advance(MINUTE_MS);
  });
  expect(await quoted('EUR')).toBe('1.12500000');
  answer([503, '']);
  await server.advance();
});

it('stops pricing 5 minutes after the last good table, and starts again with the next', async () => {
  const { vendor, server, user, quoted } = await start();
  await server.advance();
  vendor.reply = () => [503, ''];
  await server.advance(5 * MINUTE_MS);
  expect(await quoted('EUR')).toBe('1.12500000');
  await server.advance(1);
  expect(await quoted('EUR')).toBe(UNAVAILABLE);
  expect(server.reported()).toContain('HTTP 503');
  const pair = await user.read('/v1/rates/GBP/EUR');
  expect([pair.rate, pair.changeBasisPoints, pair.history.length]).toEqual([null, null, 30]);

  vendor.reply = undefined;
  await server.advance(MINUTE_MS);
  expect(await quoted('EUR')).toBe('1.12500000');
});

it('tells customers since when a timestamp has stood still', async () => {
  const { vendor, server, user } = await start();
  const friday = server.clock.now();
  vendor.now = () => friday;
  const pausedAt = async () => (await user.read('/v1/rates/GBP/EUR')).pausedAt;
  await server.advance();
  expect(await pausedAt()).toBeNull();
  await server.advance(6 * MINUTE_MS);
  expect(await pausedAt()).toBe(friday.toISOString());

  vendor.now = server.clock.now;
  await server.advance(MINUTE_MS);
  expect(await pausedAt()).toBeNull();
});

it.each([-6, 60])('never prices from a table dated %i minutes from now', async (minutes) => {
  const { vendor, server, quoted } = await start();
  vendor.now = () => after(server.clock.now(), minutes * MINUTE_MS);
  await server.advance();
  expect(await quoted('EUR')).toBe(UNAVAILABLE);
  vendor.now = server.clock.now;
  await server.advance(MINUTE_MS);
  expect(await quoted('EUR')).toBe('1.12500000');
});

it('drops only the currency that turns missing, zero or negative', async () => {
  const { vendor, server, quoted } = await start();
  await server.advance();
  for (const JPY of [undefined, 0, -150]) {
    vendor.rates = { ...vendor.rates, JPY };
    await server.advance(MINUTE_MS);
    expect([await quoted('JPY'), await quoted('EUR')]).toEqual([UNAVAILABLE, '1.12500000']);
  }
});

it('blocks a currency that jumps until a newer table confirms it', async () => {
  const { vendor, server, quoted } = await start();
  await server.advance();
  const jumpedAt = after(server.clock.now(), MINUTE_MS);
  vendor.rates.JPY = 180;
  vendor.now = () => jumpedAt;
  for (let fetches = 0; fetches < 2; fetches++) {
    await server.advance(MINUTE_MS);
    expect([await quoted('JPY'), await quoted('EUR')]).toEqual([UNAVAILABLE, '1.12500000']);
  }
  expect(server.reported()).toBe('Blocked after a jump above 10%: JPY');

  vendor.now = server.clock.now;
  await server.advance(MINUTE_MS);
  expect(await quoted('JPY')).toBe('225.00000000');
});

it("keeps a day's last accepted rate as its close, with no further request", async () => {
  const { vendor, server, user, daysAsked } = await start();
  await server.advance();
  for (const JPY of [152, 1520]) {
    vendor.rates.JPY = JPY;
    await server.advance(MINUTE_MS);
  }
  vendor.rates.JPY = 154;
  await server.advance(DAY_MS);
  expect((await user.read('/v1/rates/USD/JPY')).history.slice(-2)).toEqual([
    { day: '2026-06-15', rate: '152.00000000' },
    { day: '2026-06-16', rate: '154.00000000' },
  ]);
  expect(daysAsked()).toHaveLength(30);
});

it('stops backfilling at a refusal, and later asks only for what is left', async () => {
  const { vendor, server, user, daysAsked } = await start();
  vendor.quota = 11;
  vendor.daysWithoutRates = ['2026-06-13'];
  await server.advance();
  expect(vendor.requests).toHaveLength(12);

  vendor.quota = Infinity;
  await server.advance(HOUR_MS);
  await server.advance(HOUR_MS);
  expect(daysAsked()).toHaveLength(31);
  const days = (await user.read('/v1/rates/GBP/EUR')).history.map(({ day }) => day);
  expect([days.length, days.includes('2026-06-13')]).toEqual([30, false]);
});

it('reports a vendor that goes on serving one table, as it goes stale', async () => {
  const { vendor, server } = await start();
  const frozenAt = server.clock.now();
  vendor.now = () => frozenAt;
  await server.advance();
  await server.advance(4 * MINUTE_MS);
  expect(server.reported()).toBe('');
  await server.advance(MINUTE_MS);
  expect(server.reported()).toBe(
    'The newest rates are dated 2026-06-15T12:00:00.000Z, and price nothing after 2026-06-15T12:05:00.000Z',
  );
});

it('reports fetches too far apart to keep the rates fresh', async () => {
  const vendor = await startRateVendor();
  onTestFinished(vendor.close);
  const server = await serve({ ...vendor.settings, RATE_REFRESH_SECONDS: '600' });
  vendor.now = server.clock.now;
  await server.advance();
  expect(server.reported()).toContain('price nothing after');
});
