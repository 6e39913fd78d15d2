import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { sql } from 'kysely';
import { afterAll, beforeEach, describe, expect, it, vi } from 'vitest';

import { alertedUser, emailsTo, inboxOf } from '../../../test/alerts';
import { EXPO_ACCESS_TOKEN, newPushToken, startExpoPush } from '../../../test/expo-push';
import { startServer } from '../../../test/server';
import { useServer } from '../../../test/use-server';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';
import { checkRateAlerts } from './check-rate-alerts';

const POLL_MS = 15 * MINUTE_MS;
const folder = await mkdtemp(join(tmpdir(), 'mca-rates-'));
const RATES_FILE = join(folder, 'rates.json');
const setRate = (rate: string) =>
  writeFile(RATES_FILE, `{"source":"GBP","timestamp":1,"quotes":{"GBPEUR":${rate},"GBPUSD":1.3}}`);
await setRate('1.17');

const expo = await startExpoPush();
const settings = { RATES_FILE, EXPO_PUSH_URL: expo.url, EXPO_ACCESS_TOKEN };
const server = await useServer(settings);
beforeEach(() => pollAt('1.17'));
afterAll(() => Promise.all([expo.close(), rm(folder, { recursive: true })]));

async function pollAt(rate: string, waitMs = POLL_MS) {
  await setRate(rate);
  await server.advance(waitMs);
}

const create = (user, direction: string, targetRate: unknown, pair = {}) =>
  user.post('/v1/rate-alerts', { from: 'GBP', to: 'EUR', direction, targetRate, ...pair });

async function userWaitingFor(direction: string, targetRate: string) {
  const user = await server.signUp();
  await create(user, direction, targetRate);
  return user;
}

/** The size of the inbox after each poll. */
async function alertsAfter(user, rates: string[]) {
  const counts = [];
  for (const rate of rates) {
    await pollAt(rate);
    counts.push((await inboxOf(user)).length);
  }
  return counts;
}

describe('a rate alert', () => {
  it('fires at the 15-minute poll, and leads to its pair', async () => {
    const user = await userWaitingFor('above', '1.2');
    await pollAt('1.2034', POLL_MS - 1);
    expect(await inboxOf(user)).toEqual([]);
    await server.advance(1);
    expect(await inboxOf(user)).toMatchObject([
      {
        kind: 'rate',
        title: 'GBP to EUR has risen to your target of 1.2',
        body: '1 GBP now buys 1.2034 EUR (Simulated).',
        link: '/rate/GBPEUR',
      },
    ]);
    expect((await user.read('/v1/rate-alerts')).items).toMatchObject([
      { reached: true, lastFiredAt: server.clock.now().toISOString() },
    ]);
  });

  it.each([
    ['above', '1.2', ['1.1', '1.19999999', '1.2', '1.21']],
    ['below', '1.15', ['1.2', '1.15000001', '1.15', '1.14']],
  ])(
    '%s %s fires on reaching its target, to the last decimal',
    async (direction, target, rates) => {
      expect(await alertsAfter(await userWaitingFor(direction, target), rates)).toEqual([
        0, 0, 1, 1,
      ]);
    },
  );

  it('fires at most once in 24 hours, and then only on a new crossing', async () => {
    const user = await userWaitingFor('above', '1.2');
    expect(await alertsAfter(user, ['1.21', '1.19', '1.21'])).toEqual([1, 1, 1]);
    await pollAt('1.22', DAY_MS);
    expect(await alertsAfter(user, ['1.22', '1.19', '1.21'])).toEqual([1, 1, 2]);
  });

  it('waits for a crossing when the rate is already past its target', async () => {
    const user = await userWaitingFor('above', '1.16');
    expect(await alertsAfter(user, ['1.18', '1.15', '1.17'])).toEqual([0, 0, 1]);
  });

  it('takes a missing rate as no news', async () => {
    const user = await userWaitingFor('below', '1.15');
    expect(await alertsAfter(user, ['0', '1.14'])).toEqual([0, 1]);
  });

  it('made without a rate, takes the first one as its start and not as a crossing', async () => {
    await pollAt('0');
    const user = await userWaitingFor('above', '1.1');
    expect((await user.read('/v1/rate-alerts')).items).toMatchObject([{ reached: null }]);
    expect(await alertsAfter(user, ['1.17', '1.05', '1.17'])).toEqual([0, 0, 1]);
  });

  it('stops once deleted, which only its owner can do', async () => {
    const [user, stranger] = [await server.signUp(), await server.signUp()];
    const path = `/v1/rate-alerts/${(await create(user, 'above', '1.2')).body.id}`;
    expect((await stranger.read('/v1/rate-alerts')).items).toEqual([]);
    expect((await stranger.send('DELETE', path)).status).toBe(404);
    expect((await user.send('DELETE', path)).status).toBe(204);
    expect(await alertsAfter(user, ['1.21'])).toEqual([0]);
  });

  it('is checked however many there are', async () => {
    const { id } = await server.signUp();
    await server.db.run(sql`
      INSERT INTO rate_alerts
      SELECT ${id}, gen_random_uuid(), 'GBP', 'USD', 'above', 2, true, NULL, now()
      FROM generate_series(1, 2500)`);
    await pollAt('1.17');
    const checked = sql`DELETE FROM rate_alerts WHERE user_id = ${id} AND NOT reached`;
    expect(await server.db.run(checked)).toBe(2500);
  });
});

describe('creating one', () => {
  it('twice gives the same alert', async () => {
    const user = await server.signUp();
    const [first, second] = await Promise.all([
      create(user, 'above', '1.2'),
      create(user, 'above', ' 1.20 ', { from: 'gbp' }),
    ]);
    expect(first.body).toMatchObject({ targetRate: '1.20000000', reached: false });
    expect(second.body).toEqual(first.body);
  });

  it('refuses a target that is no rate, and a pair of one currency', async () => {
    const user = await server.signUp();
    for (const target of ['0', '0.00', '-1', '1,200', '1.123456789', '1e3', '12345678901', 1.2]) {
      expect((await create(user, 'above', target)).body).toMatchObject({ field: 'targetRate' });
    }
    expect((await create(user, 'above', '1', { to: 'GBP' })).body.code).toBe('same_currency');
  });

  it('stops at 50, even in a race', async () => {
    const user = await server.signUp();
    const replies = await Promise.all(
      Array.from({ length: 53 }, (_, index) => create(user, 'above', String(index + 2))),
    );
    expect(replies.filter(({ body }) => body.code === 'rate_alert_limit')).toHaveLength(3);
  });
});

it('with two servers, the job runs once and each alert is pushed and emailed once', async () => {
  const { DATABASE_URL } = server.config;
  const second = await startServer({ ...settings, DATABASE_URL }, server.clock.now());
  const advanceBoth = (waitMs: number) =>
    Promise.all([server, second].map((s) => s.advance(waitMs)));
  const user = await alertedUser(server);
  const token = newPushToken();
  await user.ok('PUT', '/v1/push-token', { token });
  await second.advance(server.clock.now() - second.clock.now());
  for (let step = 0; step < 20; step++) {
    await user.cause();
    await create(user, 'above', `1.2${step + 10}`);
  }
  const runs = vi.spyOn(checkRateAlerts, 'run');

  await setRate('1.25');
  await advanceBoth(POLL_MS);
  expect(runs).toHaveBeenCalledOnce();
  await advanceBoth(POLL_MS);
  await second.close();

  const emails = await emailsTo(server, user);
  expect(await inboxOf(user)).toHaveLength(40);
  expect(expo.sentTo(token)).toHaveLength(40);
  expect(expo.receiptRequests).toHaveLength(40);
  expect(emails.filter(({ subject }) => /^(Large|GBP to)/.test(subject))).toHaveLength(40);
});
