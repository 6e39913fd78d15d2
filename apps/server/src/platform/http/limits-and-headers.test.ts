import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { afterAll, describe, expect, it } from 'vitest';

import { useServer } from '../../../test/use-server';
import { MINUTE_MS } from '../clock';
import { readConfig } from '../config';

const WEB_DIR = await mkdtemp(join(tmpdir(), 'mca-web-'));
await writeFile(join(WEB_DIR, 'index.html'), '<title>App</title>');
afterAll(() => rm(WEB_DIR, { recursive: true }));

const server = await useServer({
  WEB_DIR,
  REQUESTS_PER_MINUTE: '20',
  EXPORTS_PER_MINUTE: '2',
  TRUST_PROXY: '192.0.2.0/24',
});

describe('headers', () => {
  it.each(['/', '/index.html', '/transaction/7'])('guard the page at %s', async (url) => {
    const { body, headers } = await server.inject({ url, headers: { accept: 'text/html' } });
    expect(body).toContain('App');
    expect(headers['content-security-policy'].split(';')).toEqual(
      expect.arrayContaining(["default-src 'none'", "script-src 'self'", "connect-src 'self'"]),
    );
    expect(headers).toMatchObject({ 'referrer-policy': 'no-referrer', 'x-frame-options': 'DENY' });
    expect(JSON.stringify(headers)).not.toMatch(/upgrade-insecure|strict-transport/);
  });

  it('add only nosniff to the API and to pages with a policy of their own', async () => {
    const { headers } = await server.inject({ url: '/v1/service' });
    expect(headers['x-content-type-options']).toBe('nosniff');
    expect(headers['content-security-policy']).toBeUndefined();
    const freeze = await server.inject({ url: '/freeze' });
    expect(freeze.headers['content-security-policy']).toContain("form-action 'self'");
  });
});

describe('request limits', () => {
  it('refuse one user until the minute ends, and nobody else', async () => {
    const [busy, other] = [await server.signUp(), await server.signUp()];
    await server.advance(MINUTE_MS + 15_000);
    const replies = await Promise.all(Array.from({ length: 25 }, () => busy.get('/v1/wallets')));
    const refused = replies.filter(({ status }) => status === 429);
    expect(refused.map(({ headers }) => headers.get('retry-after'))).toEqual(Array(5).fill('45'));
    expect((await other.get('/v1/wallets')).status).toBe(200);
    await server.advance(45_000);
    expect((await busy.get('/v1/wallets')).status).toBe(200);
  });

  it('are tighter on downloads', async () => {
    const user = await server.signUp({ funds: { GBP: 100 } });
    const path = '/v1/statements/export?currency=GBP&from=2026-06-01&to=2026-06-30&format=csv';
    for (const status of [200, 200, 429]) expect((await user.get(path)).status).toBe(status);
    expect((await user.get('/v1/wallets')).status).toBe(200);
  });
});

describe('TRUST_PROXY', () => {
  const guess = async (email: string, remoteAddress: string, forwardedFor: string) => {
    const { statusCode } = await server.inject({
      method: 'POST',
      url: '/v1/auth/authorize',
      remoteAddress,
      headers: { 'x-forwarded-for': forwardedFor },
      body: { email, password: 'not the password', codeChallenge: 'a'.repeat(43) },
    });
    return statusCode;
  };

  it.each([
    ['a listed proxy', '192.0.2.1', false],
    ['anyone else', '198.51.100.1', true],
  ])('decides whose address counts when %s forwards one', async (_who, peer, heldUp) => {
    const email = `${peer}@example.test`;
    for (let tries = 0; tries < 6; tries++) await guess(email, peer, '203.0.113.1');
    expect((await guess(email, peer, '203.0.113.2')) === 429).toBe(heldUp);
  });

  it('takes addresses and ranges, and not "true"', () => {
    expect(readConfig({ TRUST_PROXY: 'loopback, 10.0.0.0/8' }).TRUST_PROXY).toBeDefined();
    expect(() => readConfig({ TRUST_PROXY: 'true' })).toThrow('TRUST_PROXY must list');
  });
});
