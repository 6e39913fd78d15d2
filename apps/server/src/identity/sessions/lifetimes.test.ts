import { hash, randomBytes } from 'node:crypto';

import { expect, it } from 'vitest';

import { call, PASSWORD } from '../../../test/client';
import { refresh, statusWith } from '../../../test/security';
import { useServer } from '../../../test/use-server';
import { DAY_MS, HOUR_MS } from '../../platform/clock';

const server = await useServer();
const FIREFOX = 'Mozilla/5.0 (Windows NT 10.0; Win64; x64; rv:128.0) Gecko/20100101 Firefox/128.0';

async function signInWith(userAgent: string, email: string) {
  const post = async (url: string, payload: object) =>
    (
      await server.inject({ method: 'POST', url, headers: { 'user-agent': userAgent }, payload })
    ).json();
  const codeVerifier = randomBytes(32).toString('base64url');
  const codeChallenge = hash('sha256', codeVerifier, 'base64url');
  const { code } = await post('/v1/auth/authorize', { email, password: PASSWORD, codeChallenge });
  return post('/v1/auth/token', { grantType: 'authorization_code', code, codeVerifier });
}

it.each([
  ['okhttp/4.12.0', 30 * DAY_MS],
  [FIREFOX, HOUR_MS],
])('ends a session of %s once it has been idle, and says so', async (userAgent, idleMs) => {
  const tokens = await signInWith(userAgent, (await server.signUp()).email);
  expect(tokens.idleSeconds * 1000).toBe(idleMs);
  await server.advance(idleMs - 1);
  const renewed = await refresh(server, tokens);
  expect(renewed.status).toBe(200);
  await server.advance(idleMs);
  expect((await refresh(server, renewed.body)).body).toMatchObject({
    code: 'invalid_grant',
    detail: expect.stringContaining('timed out'),
  });
});

it("ends a session by its refresh token's hash, which signs nobody in", async () => {
  const [{ tokens }, neighbour] = [await server.signUp(), await server.signUp()];
  const refreshTokenHash = hash('sha256', tokens.refreshToken, 'base64url');
  expect((await refresh(server, { refreshToken: refreshTokenHash })).status).toBe(401);
  const revoke = () => call(server.url, 'POST', '/v1/auth/revoke', { refreshTokenHash });
  expect([(await revoke()).status, (await revoke()).status]).toEqual([204, 204]);
  expect(await statusWith(server, tokens)).toBe(401);
  expect((await refresh(server, tokens)).body.detail).toContain('from another device');
  expect(await statusWith(server, neighbour.tokens)).toBe(200);
});

it('gives browsers of one kind different names', async () => {
  const user = await server.signUp();
  await Promise.all([1, 2, 3].map(() => signInWith(FIREFOX, user.email)));
  expect((await user.read('/v1/devices')).items.map(({ name }) => name).sort()).toEqual([
    'Firefox on Windows',
    'Firefox on Windows (2)',
    'Firefox on Windows (3)',
    'Unknown device',
  ]);
});
