import type Stripe from 'stripe';
import { afterAll, expect, it, onTestFinished, vi } from 'vitest';

import { PASSWORD } from '../../../test/client';
import { operatorOf } from '../../../test/operator';
import { IDENTITY_WEBHOOK_SECRET, startStripeIdentity } from '../../../test/stripe/identity-api';
import { deliver } from '../../../test/stripe/stand-in';
import { useServer } from '../../../test/use-server';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock';
import { readConfig } from '../../platform/config';
import { createStripeIdentity } from './stripe-identity';

const stripe = await startStripeIdentity(() => server.clock.now());
afterAll(() => stripe.standIn.close());
const server = await useServer(stripe.settings);

const ROBIN = {
  first_name: 'ROBIN JAMES',
  last_name: 'VALE',
  dob: { year: 1990, month: 3, day: 14 },
};

const send = (event: Stripe.Event, secret = IDENTITY_WEBHOOK_SECRET) =>
  deliver(`${server.url}/stripe/identity/events`, event, secret);

async function applicant() {
  const user = await server.signUp({ name: 'Robin Vale' });
  await user.ok('PUT', '/v1/profile/address', {
    line: '1 Mill Lane',
    town: 'Leeds',
    country: 'GB',
  });
  const start = () => user.post('/v1/identity/check', { bornOn: '1990-03-14' });
  const started = (await start()).body;
  const status = async () => (await user.read('/v1/identity')).status;
  return { ...user, start, started, status };
}

it('verifies once, whatever the order of events and however often they come', async () => {
  const user = await applicant();
  expect(user.started).toMatchObject({
    status: 'started',
    url: expect.stringContaining('/start/'),
  });
  const processing = stripe.submit(user.id);
  await send(processing);
  expect(await user.status()).toBe('checking');

  const verified = stripe.pass(user.id, ROBIN);
  expect((await send(verified, 'whsec_other')).status).toBe(401);
  expect(await user.status()).toBe('checking');

  await Promise.all([send(verified), send(verified)]);
  await send(processing);
  expect(await user.status()).toBe('verified');
  expect((await user.read('/v1/notifications')).items).toMatchObject([
    { title: 'Your identity is verified' },
  ]);
});

it.each([{ first_name: 'SAM' }, { dob: { year: 1990, month: 4, day: 13 } }])(
  "does not take someone else's document: %o",
  async (other) => {
    const user = await applicant();
    await send(stripe.pass(user.id, { ...ROBIN, ...other }));
    expect(await user.status()).toBe('mismatch');

    expect((await user.start()).body.status).toBe('started');
    expect(stripe.sessionsOf(user.id)).toHaveLength(2);
  },
);

it('says why a check failed, and goes on with the same session by a fresh link', async () => {
  const user = await applicant();
  await send(stripe.fail(user.id, 'document_expired'));
  const again = (await user.start()).body;
  expect(again).toMatchObject({ status: 'failed', advice: expect.stringContaining('has expired') });
  expect(again.url).not.toBe(user.started.url);
  expect(stripe.sessionsOf(user.id)).toHaveLength(1);

  await send(stripe.pass(user.id, ROBIN));
  expect(await user.read('/v1/identity')).toMatchObject({ status: 'verified', advice: null });
});

it('finds a result whose event never came', async () => {
  const user = await applicant();
  stripe.pass(user.id, ROBIN);
  await server.advance(30 * MINUTE_MS);
  expect(await user.status()).toBe('verified');
});

it('hands a result to an operator once Stripe withholds its date of birth', async () => {
  const user = await applicant();
  stripe.pass(user.id, ROBIN);
  await server.advance(4 * DAY_MS);
  const { items } = await operatorOf(server).ops('identity-checks');
  expect(items).toContainEqual(expect.objectContaining({ userId: user.id, status: 'in_review' }));
});

it('says so while Stripe is down, and asks it to send its event again', async () => {
  vi.spyOn(server.context.monitor, 'report').mockReturnValue();
  const user = await applicant();
  stripe.standIn.intercept = () => 'down';
  onTestFinished(() => (stripe.standIn.intercept = undefined));
  expect((await user.start()).body.code).toBe('identity_check_unavailable');
  expect((await send(stripe.pass(user.id, ROBIN))).status).toBe(500);
});

it("has Stripe erase a deleted customer's documents", async () => {
  const user = await applicant();
  await user.ok('POST', '/v1/account/deletion', { password: PASSWORD });
  await server.advance(HOUR_MS);
  expect(stripe.sessionsOf(user.id)).toMatchObject([{ redaction: { status: 'processing' } }]);
});

it('needs a restricted key', async () => {
  const config = readConfig({ ...stripe.settings, STRIPE_SECRET_KEY: 'sk_test_whole' });
  await expect(createStripeIdentity(config)).rejects.toThrow('restricted key');
});
