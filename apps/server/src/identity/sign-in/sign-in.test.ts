import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { describe, expect, it, onTestFinished } from 'vitest';

import { call, PASSWORD, signIn } from '../../../test/client';
import { authorize, emailsTo, refresh, statusWith } from '../../../test/security';
import { startServer } from '../../../test/server';
import { useServer } from '../../../test/use-server';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';

const SIGNING_KEY = 'k'.repeat(32);
const server = await useServer({ SIGNING_KEY });
const post = (path: string, body: object) => call(server.url, 'POST', `/v1/auth/${path}`, body);
const register = (email: string, password: string) =>
  post('register', { email, password, name: 'Ana', baseCurrency: 'GBP', timeZone: 'UTC' });

describe('signing up', () => {
  it('makes one account of an address, however it is typed', async () => {
    expect((await register(' Ana@Example.org ', PASSWORD)).status).toBe(204);
    expect(await statusWith(server, await signIn(server.url, 'ana@example.org'))).toBe(200);
    expect((await register('ANA@example.org', PASSWORD)).body.code).toBe('email_taken');
  });

  it.each([
    'password1234',
    'qwertyuiop123',
    'aaaaaaaaaaaaaaaa',
    '123456789012',
    'MultiCurrencyAccount',
    'weak@example.org',
  ])('refuses the password %s', async (password) => {
    const { body } = await register('weak@example.org', password);
    expect(body).toMatchObject({ code: 'common_password', field: 'password' });
  });

  it('takes an accented password in either encoding, and all of a long one', async () => {
    const password = `${'café lantern otter '.repeat(6)}1`;
    await register('accent@example.org', password.normalize('NFC'));
    const statusOf = async (typed: string) =>
      (await authorize(server, 'accent@example.org', { password: typed })).status;
    expect(await statusOf(password.normalize('NFD'))).toBe(200);
    expect(await statusOf(password.replace(/1$/, '2'))).toBe(401);
  });
});

describe('a code', async () => {
  const { email } = await server.signUp();
  // RFC 7636, appendix B.
  const verifier = 'dBjftJeZ4CVP-mB92K27uhbUJU1p1r_wW1gFWFOEjXk';
  const codeChallenge = 'E9Melhoa2OwvFrEMTJguCHaoeK1t8URWbuGJSstw-cM';
  const newCode = async () =>
    (await post('authorize', { email, password: PASSWORD, codeChallenge })).body.code;
  const exchange = async (code: string, codeVerifier = verifier) =>
    (await post('token', { grantType: 'authorization_code', code, codeVerifier })).status;

  it('is exchanged once, even by two requests together', async () => {
    const code = await newCode();
    expect((await Promise.all([exchange(code), exchange(code)])).sort()).toEqual([200, 401]);
  });

  it('is spent by a wrong verifier, such as the challenge itself', async () => {
    const code = await newCode();
    expect([await exchange(code, codeChallenge), await exchange(code)]).toEqual([401, 401]);
  });

  it('lasts a minute', async () => {
    const code = await newCode();
    await server.advance(MINUTE_MS);
    expect(await exchange(code)).toBe(401);
  });

  it('is refused alike for a wrong password and an unknown address', async () => {
    const wrong = await post('authorize', { email, password: 'wrong', codeChallenge });
    const unknown = await post('authorize', { email: 'no@x.test', password: 'x', codeChallenge });
    expect([unknown.status, unknown.text]).toEqual([401, wrong.text]);
  });
});

describe('a session', () => {
  it('outlives a lost refresh reply, and five refreshes at once', async () => {
    const { tokens } = await server.signUp();
    await refresh(server, tokens);
    const replies = await Promise.all(Array.from({ length: 5 }, () => refresh(server, tokens)));
    for (const { body } of replies) expect(await statusWith(server, body)).toBe(200);
    expect((await refresh(server, replies[2].body)).status).toBe(200);
  });

  it('ends when a refresh token comes back after its successor was used', async () => {
    const { tokens } = await server.signUp();
    const second = (await refresh(server, tokens)).body;
    const third = (await refresh(server, second)).body;
    expect((await refresh(server, tokens)).status).toBe(401);
    expect(await statusWith(server, third)).toBe(401);
    expect((await refresh(server, third)).status).toBe(401);
  });

  it('ends when two holders of one refresh token both go on', async () => {
    const { tokens } = await server.signUp();
    const owners = (await refresh(server, tokens)).body;
    const thiefs = (await refresh(server, (await refresh(server, tokens)).body)).body;
    expect((await refresh(server, owners)).status).toBe(401);
    expect(await statusWith(server, thiefs)).toBe(401);
  });

  it('ends after 90 days however often it is refreshed, and is later forgotten', async () => {
    const { id, tokens } = await server.signUp();
    await server.advance(15 * MINUTE_MS);
    expect(await statusWith(server, tokens)).toBe(401);
    for (const waitMs of [29 * DAY_MS, 29 * DAY_MS, 29 * DAY_MS, 3 * DAY_MS - 16 * MINUTE_MS]) {
      await server.advance(waitMs);
      Object.assign(tokens, (await refresh(server, tokens)).body);
    }
    expect(await statusWith(server, tokens)).toBe(200);
    await server.advance(MINUTE_MS);
    expect(await statusWith(server, tokens)).toBe(401);
    expect((await refresh(server, tokens)).status).toBe(401);
    await server.advance(60 * DAY_MS);
    expect(await server.db.rows(sql`SELECT FROM sessions WHERE user_id = ${id}`)).toEqual([]);
  });

  it('ends at once on a second server', async () => {
    const settings = { SIGNING_KEY, DATABASE_URL: server.config.DATABASE_URL };
    const second = await startServer(settings, server.clock.now());
    onTestFinished(() => second.close());
    const user = await server.signUp();
    expect(await statusWith(second, user.tokens)).toBe(200);
    await user.ok('POST', '/v1/auth/sign-out');
    expect(await statusWith(second, user.tokens)).toBe(401);
    expect((await refresh(second, user.tokens)).status).toBe(401);
  });
});

it('emails about a new device, but not the first or a known one', async () => {
  const { email } = await server.signUp();
  const notices = () => emailsTo(server, email, 'A new device signed in');
  await signIn(server.url, email);
  expect(await notices()).toEqual([]);

  const phone = { deviceName: '<b>Pixel</b>', deviceSecret: randomUUID() };
  await (await authorize(server, email, phone)).finish();
  await (await authorize(server, email, { ...phone, ip: '203.0.113.9' })).finish();
  const [notice, ...more] = await notices();
  expect(notice.html).toContain('&lt;b&gt;Pixel');
  expect(more).toEqual([]);

  await (await authorize(server, email, { deviceName: phone.deviceName })).finish();
  expect(await notices()).toHaveLength(2);
});
