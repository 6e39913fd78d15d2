import { hash } from 'node:crypto';

import { expect, it } from 'vitest';

import type { User } from '../../../test/client';
import { startServer } from '../../../test/server';
import { useServer } from '../../../test/use-server';
import { MAX_WAITS_PER_USER } from './waiting';

const server = await useServer();

/** Fills the user's places. The one request too many comes straight back, which shows that the rest are held. */
async function startWaiting(user: User, url = server.url) {
  const known = await user.read('/v1/activity');
  const replies = Array.from({ length: MAX_WAITS_PER_USER + 1 }, async () => {
    const reply = await fetch(`${url}/v1/activity?after=${known.version}&waitSeconds=55`, {
      headers: { authorization: `Bearer ${user.tokens.accessToken}` },
    });
    return { status: reply.status, body: await reply.json() };
  });
  const turnedAway = await Promise.race(replies.map((reply, place) => reply.then(() => place)));
  expect(await replies[turnedAway]).toEqual({ status: 200, body: known });
  return { known, held: Promise.all(replies.filter((_, place) => place !== turnedAway)) };
}

const fromEach = (reply: unknown) => Array.from({ length: MAX_WAITS_PER_USER }, () => reply);

it("answers when the user's money moves on another server, and leaves other users waiting", async () => {
  const { DATABASE_URL = '' } = server.config;
  const settings = { DATABASE_URL, SIGNING_KEY: server.context.signingKey };
  const other = await startServer(settings, server.clock.now());
  const [first, second] = [await server.signUp(), await server.signUp()];
  const waits = [await startWaiting(first, other.url), await startWaiting(second, other.url)];

  for (const [place, user] of [first, second].entries()) {
    await user.deposit('GBP', 5000);
    const body = await user.read('/v1/activity');
    expect(body.moneyVersion).not.toBe(waits[place].known.moneyVersion);
    expect(await waits[place].held).toEqual(fromEach({ status: 200, body }));
  }
  await other.close();
});

it('answers at once to a version that is out of date', async () => {
  const user = await server.signUp();
  expect(await user.read('/v1/activity?after=old')).toEqual(await user.read('/v1/activity'));
});

it('gives the same version back when the time is up, and frees its places', async () => {
  const user = await server.signUp();
  for (let round = 0; round < 2; round++) {
    const { known, held } = await startWaiting(user);
    await server.advance(55_000);
    expect(await held).toEqual(fromEach({ status: 200, body: known }));
  }
});

it('refuses the waits of a session that is signed out', async () => {
  const user = await server.signUp();
  const { held } = await startWaiting(user);
  const refreshTokenHash = hash('sha256', user.tokens.refreshToken, 'base64url');
  await user.ok('POST', '/v1/auth/revoke', { refreshTokenHash });
  expect(await held).toMatchObject(fromEach({ status: 401 }));
});

it('answers everyone when the server stops', async () => {
  const stopping = await startServer();
  const { known, held } = await startWaiting(await stopping.signUp(), stopping.url);
  await stopping.http.close();
  expect(await held).toEqual(fromEach({ status: 200, body: known }));
  await stopping.close();
});
