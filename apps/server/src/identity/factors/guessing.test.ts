import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { expect, it, onTestFinished, vi } from 'vitest';

import { actAs, PASSWORD, PAYEES, signIn } from '../../../test/client';
import { askForReset, authorize, emailsTo, NEW_PASSWORD, resetWith } from '../../../test/security';
import { startServer } from '../../../test/server';
import { useServer } from '../../../test/use-server';
import { DAY_MS } from '../../platform/clock';

const SIGNING_KEY = 'k'.repeat(32);
const server = await useServer({ SIGNING_KEY });
vi.spyOn(console, 'log').mockImplementation(() => undefined);

const times = (count: number, each) =>
  Promise.all(Array.from({ length: count }, (_, n) => each(n)));
const guess = (email: string, ip: string, at = server) =>
  authorize(at, email, { ip, password: 'a wrong guess' });
const statusOf = async (email: string, caller = {}) =>
  (await authorize(server, email, caller)).status;

async function guessFiveTimes(email: string, ip: string) {
  for (let n = 0; n < 5; n++) expect((await guess(email, ip)).status).toBe(401);
}

it('makes a guesser wait twice as long each time, right password or not', async () => {
  const { email } = await server.signUp();
  const ip = '203.0.113.1';
  await guessFiveTimes(email, ip);
  for (const seconds of [30, 60, 120, 240, 480, 900, 900]) {
    const { status, headers } = await authorize(server, email, { ip });
    expect([status, headers['retry-after']]).toEqual([429, String(seconds)]);
    await server.advance(seconds * 1000);
    expect((await guess(email, ip)).status).toBe(401);
  }
  expect(await statusOf(email)).toBe(200);
  await server.advance(DAY_MS);
  await guessFiveTimes(email, ip);
});

it('treats an address without an account the same, and stores neither it nor the guesser', async () => {
  await guessFiveTimes('nobody@example.test', '203.0.113.2');
  expect((await guess('nobody@example.test', '203.0.113.2')).status).toBe(429);
  expect(JSON.stringify(await server.db.rows(sql`SELECT * FROM strikes`))).not.toMatch(
    /nobody|203\.0/,
  );
});

it('forgives typing mistakes once the password is right', async () => {
  const { email } = await server.signUp();
  await times(4, () => guess(email, '127.0.0.1'));
  expect(await statusOf(email)).toBe(200);
  await guessFiveTimes(email, '127.0.0.1');
});

it('holds against guesses sent together to two servers, from all over one IPv6 network', async () => {
  const settings = { SIGNING_KEY, DATABASE_URL: server.config.DATABASE_URL };
  const second = await startServer(settings, server.clock.now());
  onTestFinished(() => second.close());
  const { email } = await server.signUp();
  const replies = await times(60, (n) => guess(email, `2001:db8::${n}`, n % 2 ? server : second));
  expect(replies.filter(({ status }) => status === 401).length).toBeLessThanOrEqual(6);
  expect(replies.filter(({ status }) => status === 429).length).toBeGreaterThanOrEqual(54);
});

it("slows guesses from many addresses, and still lets the account's owner in", async () => {
  const { email } = await server.signUp();
  const phone = { deviceSecret: randomUUID(), ip: '192.0.2.1' };
  await (await authorize(server, email, phone)).finish();
  await times(25, (n) => guess(email, `198.51.100.${n}`));

  expect(await statusOf(email, { ip: '198.51.100.200' })).toBe(429);
  expect(await statusOf(email, { ip: '198.51.100.200', deviceSecret: randomUUID() })).toBe(429);
  expect(await statusOf(email)).toBe(200);
  expect(await statusOf(email, { ...phone, ip: '198.51.100.1' })).toBe(200);
  expect((await guess(email, '127.0.0.1')).status).toBe(429);
});

it('lets the owner in by a reset, from where nothing was known', async () => {
  const email = 'traveller@example.test';
  const { id } = await server.signUp({ email });
  await server.db.run(sql`DELETE FROM known_sources WHERE user_id = ${id}`);
  await guessFiveTimes(email, '127.0.0.1');
  await times(20, (n) => guess(email, `198.51.100.${n}`));
  await resetWith(server, await askForReset(server, email));
  expect(await statusOf(email, { password: NEW_PASSWORD })).toBe(200);
});

it('slows one address that tries many accounts', async () => {
  const { email } = await server.signUp();
  await times(100, (n) => guess(`someone${n}@example.test`, '203.0.113.3'));
  expect(await statusOf(email, { ip: '203.0.113.3' })).toBe(429);
  expect(await statusOf(email, { ip: '203.0.113.4' })).toBe(200);
});

it('lets a newcomer in from where they signed up, whatever others there have mistyped', async () => {
  const [email, ip] = ['newcomer@example.test', '203.0.113.6'];
  await times(100, (n) => guess(`colleague${n}@example.test`, ip));
  await server.inject({
    method: 'POST',
    url: '/v1/auth/register',
    remoteAddress: ip,
    body: { email, password: PASSWORD, name: 'Robin Vale', baseCurrency: 'GBP', timeZone: 'UTC' },
  });
  const { status, finish } = await authorize(server, email, { ip, deviceSecret: randomUUID() });
  expect(status).toBe(200);
  await finish();
  expect(await emailsTo(server, email, 'A new device signed in')).toEqual([]);
});

it("tells a signed-in user of a typing mistake, not of strangers' guesses", async () => {
  const user = await server.signUp();
  await times(20, (n) => guess(user.email, `198.51.100.${n}`));
  const { body } = await user.post('/v1/freeze-code', { password: 'a slip' });
  expect(body.code).toBe('wrong_password');
});

it('never counts a right password, however many come together', async () => {
  const user = await server.signUp({ funds: { GBP: 100_000 } });
  const payee = await user.addPayee(PAYEES.GBP);
  const replies = await Promise.all([
    times(200, () => user.pay(payee.id, 'GBP', 100)),
    times(110, () => authorize(server, user.email, { ip: '203.0.113.5' })),
  ]);
  expect(new Set(replies.flat().map(({ status }) => status))).toEqual(new Set([200]));
  expect(await user.wallets()).toEqual({ GBP: 60_000 });
}, 120_000);

it("slows wrong confirmations in a stolen session, and leaves the owner's alone", async () => {
  const owner = await server.signUp({ funds: { GBP: 1000 } });
  const payee = await owner.addPayee(PAYEES.GBP);
  const thief = actAs(server, owner.email, await signIn(server.url, owner.email));
  await times(20, () => thief.pay(payee.id, 'GBP', 100, { confirmation: { password: 'guess' } }));

  expect((await thief.pay(payee.id, 'GBP', 100)).body.code).toBe('too_many_attempts');
  expect((await owner.pay(payee.id, 'GBP', 100)).status).toBe(200);
  expect(await owner.wallets()).toEqual({ GBP: 800 });
});
