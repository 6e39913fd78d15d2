import { hash, randomBytes } from 'node:crypto';

import { sql } from 'kysely';

import { call, PASSWORD } from './client';
import type { TestServer } from './server';

export const NEW_PASSWORD = 'violet harbour kettle 7';

/** Sends what is queued, then gives the emails with that subject, oldest first. */
export async function emailsTo(server: TestServer, email: string, subject: string) {
  await server.advance();
  return server.db.rows(
    sql<{
      text: string;
      html: string;
    }>`SELECT text, html FROM outbox WHERE recipient = ${email} AND subject = ${subject} ORDER BY id`,
  );
}

export async function lastLink(server: TestServer, email: string, subject: string) {
  const { text } = (await emailsTo(server, email, subject)).at(-1);
  return new URL(/https?:\S+/.exec(text)[0]);
}

export async function askForReset(server: TestServer, email: string) {
  await call(server.url, 'POST', '/v1/auth/forgot-password', { email });
  return (await lastLink(server, email, 'Reset your password')).hash.slice(1);
}

export function resetWith(server: TestServer, token: string, password = NEW_PASSWORD) {
  return call(server.url, 'POST', '/v1/auth/reset-password', { token, password });
}

interface Caller {
  password?: string;
  ip?: string;
  userAgent?: string;
  deviceName?: string;
  deviceSecret?: string;
  secondFactor?: object;
}

/** The first half of signing in, from any address. `finish` is the second. */
export async function authorize(server: TestServer, email: string, caller: Caller = {}) {
  const { ip = '127.0.0.1', userAgent = 'node', password = PASSWORD, ...device } = caller;
  const codeVerifier = randomBytes(32).toString('base64url');
  const codeChallenge = hash('sha256', codeVerifier, 'base64url');
  const reply = await server.inject({
    method: 'POST',
    url: '/v1/auth/authorize',
    remoteAddress: ip,
    headers: { 'user-agent': userAgent },
    payload: { email, password, codeChallenge, ...device },
  });
  const body = reply.json();
  const grant = { grantType: 'authorization_code', code: body.code, codeVerifier };
  return {
    status: reply.statusCode,
    headers: reply.headers,
    body,
    finish: () => call(server.url, 'POST', '/v1/auth/token', grant),
  };
}

export async function statusWith(server: TestServer, tokens: { accessToken: string }) {
  return (await call(server.url, 'GET', '/v1/profile', undefined, tokens.accessToken)).status;
}

export function refresh(server: TestServer, { refreshToken }: { refreshToken: string }) {
  return call(server.url, 'POST', '/v1/auth/token', { grantType: 'refresh_token', refreshToken });
}
