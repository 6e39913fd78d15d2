import { randomUUID } from 'node:crypto';

import { expect, it } from 'vitest';

import { PASSWORD } from '../../../test/client';
import { useServer } from '../../../test/use-server';
import { HOUR_MS } from '../../platform/clock';

const server = await useServer({ SIGN_UPS_PER_HOUR: '2', TRUST_PROXY: 'loopback' });

/** The sorted statuses of that many sign-ups, sent together. */
async function signUps(count: number, remoteAddress: string, headers = {}) {
  const details = { password: PASSWORD, name: 'Robin', baseCurrency: 'GBP', timeZone: 'UTC' };
  const signUp = () => {
    const body = { email: `${randomUUID()}@example.test`, ...details };
    return server.inject({
      method: 'POST',
      url: '/v1/auth/register',
      remoteAddress,
      headers,
      body,
    });
  };
  const replies = await Promise.all(Array.from({ length: count }, signUp));
  return replies.map(({ statusCode }) => statusCode).sort();
}

it('limits the sign-ups of one address in an hour', async () => {
  expect(await signUps(4, '203.0.113.7')).toEqual([204, 204, 429, 429]);
  expect(await signUps(1, '127.0.0.1', { 'x-forwarded-for': '203.0.113.7' })).toEqual([429]);
  expect(await signUps(1, '203.0.113.8')).toEqual([204]);
  await server.advance(HOUR_MS);
  expect(await signUps(1, '203.0.113.7')).toEqual([204]);
});

it.each(['127.0.0.1', '::1', '::ffff:127.0.0.1'])('has no limit for %s', async (address) => {
  expect(await signUps(3, address)).toEqual([204, 204, 204]);
});
