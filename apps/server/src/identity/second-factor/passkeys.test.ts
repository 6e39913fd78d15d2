import { hash, randomUUID } from 'node:crypto';

import { paymentToSign } from '@mca/core/contract/payment-signature';
import { expect, it } from 'vitest';

import { call, PAYEES, type User } from '../../../test/client';
import { newPasskey } from '../../../test/factors';
import { askForReset, authorize, lastLink, NEW_PASSWORD, resetWith } from '../../../test/security';
import { useServer } from '../../../test/use-server';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';

const FINGERPRINT = Array(32).fill('AB').join(':');
const SITE = 'https://money.example.test';
const server = await useServer({
  PUBLIC_URL: SITE,
  IOS_APP_ID: 'A1B2C3D4E5.org.example.app',
  ANDROID_PACKAGE: 'org.example.app',
  ANDROID_CERT_FINGERPRINTS: FINGERPRINT.toLowerCase(),
});

async function withPasskey(options = {}) {
  const user = await server.signUp(options);
  const passkey = newPasskey(SITE);
  expect((await passkey.addTo(user)).body.recoveryCodes).toHaveLength(10);
  return { user, passkey };
}

const forSignIn = async () =>
  (await call(server.url, 'POST', '/v1/auth/passkey-challenge')).body.challenge;
const forSession = async (user: User) =>
  (await user.ok('POST', '/v1/security/passkey-challenge')).challenge;
const signInWith = async (passkey: object) => {
  const body = { passkey, codeChallenge: 'c'.repeat(43) };
  return (await call(server.url, 'POST', '/v1/auth/authorize-passkey', body)).status;
};

it('signs in once for each challenge, from the site or the Android app', async () => {
  const { passkey } = await withPasskey();
  const proof = passkey.prove(await forSignIn());
  expect([await signInWith(proof), await signInWith(proof)]).toEqual([200, 403]);
  const origin = `android:apk-key-hash:${Buffer.alloc(32, 0xab).toString('base64url')}`;
  expect(await signInWith(passkey.prove(await forSignIn(), { origin }))).toBe(200);
});

it('refuses another site, an unverified user, and a challenge that is not for this', async () => {
  const { user, passkey } = await withPasskey();
  const old = await forSignIn();
  await server.advance(5 * MINUTE_MS);
  for (const proof of [
    passkey.prove(old),
    passkey.prove(await forSignIn(), { origin: 'https://other.example.test' }),
    passkey.prove(await forSignIn(), { verified: false }),
    passkey.prove(await forSignIn(), { signed: old }),
    passkey.prove(await forSession(user)),
    passkey.prove('made-up'),
    newPasskey(SITE).prove(await forSignIn()),
  ]) {
    expect(await signInWith(proof)).toBe(403);
  }
});

it('is a second factor for its own account alone, until it is removed', async () => {
  const { user, passkey } = await withPasskey();
  const other = await withPasskey();
  const second = newPasskey(SITE);
  expect((await second.addTo(user)).body.recoveryCodes).toEqual([]);
  expect((await other.passkey.addTo(user)).body.code).toBe('wrong_passkey');
  await server.advance(10 * MINUTE_MS);
  const [{ id }] = (await user.read('/v1/security/factors')).passkeys;

  for (const [key, status] of [
    [other.passkey, 403],
    [passkey, 200],
  ] as const) {
    const secondFactor = { passkey: key.prove(await forSignIn()) };
    expect((await authorize(server, user.email, { secondFactor })).status).toBe(status);
    await user.post('/v1/security/second-factor', { passkey: key.prove(await forSession(user)) });
    expect((await user.post('/v1/payees', PAYEES.GBP)).status).toBe(status);
  }
  await user.ok('DELETE', `/v1/security/passkeys/${id}`);
  const both = [passkey, second].map(async (key) => signInWith(key.prove(await forSignIn())));
  expect((await Promise.all(both)).sort()).toEqual([200, 403]);
});

it.each([
  { days: 29, isVerified: true, alone: 403 },
  { days: 30, isVerified: true, alone: 200 },
  { days: 30, isVerified: false, alone: 403 },
])('after a reset, needs the new password once if a thief may have added it: %o', async (given) => {
  const { user, passkey } = await withPasskey();
  const token = (await lastLink(server, user.email, 'Verify your email')).hash.slice(1);
  if (given.isVerified) await call(server.url, 'POST', '/v1/auth/verify-email', { token });
  await server.advance(given.days * DAY_MS);
  await resetWith(server, await askForReset(server, user.email));
  const prove = async () => passkey.prove(await forSignIn());
  const withPassword = async (password?: string) =>
    (await authorize(server, user.email, { password, secondFactor: { passkey: await prove() } }))
      .status;

  expect(await withPassword()).toBe(401);
  expect(await signInWith(await prove())).toBe(given.alone);
  expect(await withPassword(NEW_PASSWORD)).toBe(200);
  expect(await signInWith(await prove())).toBe(200);
});

it('confirms only the payment and the bank details that it signed', async () => {
  const { user, passkey } = await withPasskey({ funds: { GBP: 10_000 } });
  const payee = await user.addPayee(PAYEES.GBP);
  const payment = { id: randomUUID(), payeeId: payee.id, currency: 'GBP', amountMinor: '500' };
  async function confirmed(shown = payee) {
    const challenge = await forSession(user);
    const signed = hash('sha256', paymentToSign(payment, shown, challenge), 'base64url');
    return { ...payment, confirmation: { passkey: passkey.prove(challenge, { signed }) } };
  }

  const tampered = await confirmed();
  for (const body of [
    { ...tampered, amountMinor: '5000' },
    tampered,
    await confirmed({ ...payee, accountNumber: '76543210' }),
    { ...payment, confirmation: { passkey: passkey.prove(await forSession(user)) } },
  ]) {
    expect((await user.post('/v1/payments', body)).body.code).toBe('wrong_passkey');
  }
  const body = await confirmed();
  await user.ok('POST', '/v1/payments', body);
  await user.ok('POST', '/v1/payments', body);
  expect(await user.wallets()).toEqual({ GBP: 9400 });
});

it('tells iOS and Android which apps speak for the site', async () => {
  const read = async (name: string) => (await fetch(`${server.url}/.well-known/${name}`)).json();
  expect(await read('apple-app-site-association')).toEqual({
    webcredentials: { apps: ['A1B2C3D4E5.org.example.app'] },
    applinks: {
      details: [{ appIDs: ['A1B2C3D4E5.org.example.app'], components: [{ '/': '/pay/*' }] }],
    },
  });
  expect(await read('assetlinks.json')).toMatchObject([
    {
      relation: expect.arrayContaining(['delegate_permission/common.get_login_creds']),
      target: { package_name: 'org.example.app', sha256_cert_fingerprints: [FINGERPRINT] },
    },
  ]);
});
