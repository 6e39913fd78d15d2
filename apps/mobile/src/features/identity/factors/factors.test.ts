import { createHash } from 'node:crypto';

import { paymentToSign } from '@mca/core/contract/payment-signature';
import { message, word } from '@mca/core/messages';
import { screen } from 'expo-router/testing-library';
import * as native from 'react-native-passkeys';

import { advance, openApp, press, typeInto } from '../../../../test/app';
import { device } from '../../../../test/device';
import { PAYEE, transaction } from '../../../../test/samples';
import { networkFailure, NO_FACTORS, problem, server } from '../../../../test/server';

jest.mock('expo', () => ({
  ...jest.requireActual('expo'),
  requireOptionalNativeModule: (name) =>
    name === 'ReactNativePasskeys' ? { isSupported: () => true } : null,
}));
jest.mock('react-native-passkeys', () => ({ create: jest.fn(), get: jest.fn() }));

const WHEN = '2026-06-15T12:00:00.000Z';
const CODE = 'ABCD-EFGH-JKMN-PQRS-TVWX-YZ01';
const CHALLENGE = { challenge: 'asked', rpId: 'example.org', credentialIds: ['key'] };
const PASSKEY = { id: 'passkey-1', name: 'Pixel', createdAt: WHEN, lastUsedAt: null };
const SIGNED = { clientDataJSON: 'client', authenticatorData: 'data', signature: 'signed' };
const PROOF = { challenge: 'asked', credential: { id: 'key', response: SIGNED } };
let factors;

function needs(status, params) {
  const code = 'second_factor_needed';
  const asked = { code: status === 401 ? code : `${code}.again`, params };
  return new Response(JSON.stringify({ status, code, detail: code, message: asked }), { status });
}

function needsFactorFirst(reply) {
  const route = 'POST /v1/security/second-factor';
  server.on(route, () => undefined);
  return () => (server.requests(route).length > 0 ? reply() : needs(403, { authenticator: true }));
}

async function enter(label, text) {
  await typeInto(label, text);
  await press('Continue');
}

beforeEach(() => {
  factors = { ...NO_FACTORS };
  server.on('GET /v1/security/factors', () => factors);
  server.on('POST /v1/security/totp', () => ({ secret: 'A'.repeat(32), uri: 'otpauth://totp/a' }));
  server.on('POST /v1/security/passkey-challenge', () => CHALLENGE);
  server.on('POST /v1/auth/passkey-challenge', () => CHALLENGE);
  server.on('POST /v1/auth/token', () => ({ accessToken: 'new', refreshToken: 'new-refresh' }));
  jest.mocked(native.get).mockReset().mockResolvedValue({ id: 'key', response: SIGNED });
});

it.each([
  [() => ({ recoveryCodes: [CODE] }), CODE],
  [networkFailure, /its recovery codes didn't reach you/],
])('sets up an authenticator, also when the reply is lost', async (reply, shown) => {
  server.on('POST /v1/security/totp/confirm', () => {
    factors.authenticatorAddedAt = WHEN;
    return reply();
  });
  await openApp('/security/two-step');
  await press(/^Add an authenticator app/);
  await enter('Password', 'correct horse battery');
  await screen.findByLabelText(/^QR code/);
  await typeInto('Code', '123456');
  await press('Turn on');

  await screen.findByText(shown);
  expect(await device.storedText()).not.toMatch(/AAAA|ABCD-/);
});

it('asks again over an open sheet, and repeats the request only once it is passed', async () => {
  factors.authenticatorAddedAt = WHEN;
  const makeCodes = needsFactorFirst(() => ({ recoveryCodes: [CODE] }));
  server.on('POST /v1/security/recovery-codes', makeCodes);
  await openApp('/security/two-step');
  await press(/^Make new recovery codes/);
  await enter('Password', 'correct horse battery');
  await press('Close');
  await screen.findByText(/^Confirm it's you first/);
  expect(server.requests('POST /v1/security/recovery-codes')).toHaveLength(1);

  await press('Continue');
  await enter('Code', '123456');
  await screen.findByText(CODE);
});

it('signs in with a password and a recovery code', async () => {
  server.on('POST /v1/auth/authorize', ({ body }) =>
    body.secondFactor?.code === CODE ? { code: 'code-1' } : needs(401, { authenticator: true }),
  );
  await openApp('/sign-in', { signedIn: false });
  await typeInto('Email', 'ana@example.org');
  await typeInto('Password', 'correct horse battery');
  await press('Sign in');
  await press('Use a recovery code');
  await enter('Recovery code', CODE);
  await screen.findByText('£185.47');
});

it('adds a passkey', async () => {
  const response = { clientDataJSON: 'client', attestationObject: 'made' };
  jest.mocked(native.create).mockResolvedValue({ id: 'key', response });
  server.on('POST /v1/security/passkeys/options', () => ({ ...CHALLENGE, algorithms: [-7] }));
  server.on('POST /v1/security/passkeys', () => ({ recoveryCodes: [CODE] }));
  await openApp('/security/two-step');
  await press(/^Add a passkey/);
  await enter('Password', 'correct horse battery');

  await screen.findByText(CODE);
  const [{ body }] = server.requests('POST /v1/security/passkeys');
  expect(body).toMatchObject({ challenge: 'asked', credential: { id: 'key', response } });
});

it('signs in with a passkey alone', async () => {
  server.on('POST /v1/auth/authorize-passkey', () => ({ code: 'code-1' }));
  await openApp('/sign-in', { signedIn: false });
  await press('Use a passkey');
  await screen.findByText('£185.47');
  expect(server.requests('POST /v1/auth/authorize-passkey')[0].body.passkey).toEqual(PROOF);
});

it("has a passkey sign the payment's details, and sends nothing after a cancel", async () => {
  factors.passkeys = [PASSKEY];
  server.on('POST /v1/payments', () => problem(422, 'insufficient_funds'));
  jest.mocked(native.get).mockRejectedValueOnce(new Error('UserCancelled'));
  await openApp(`/send/${PAYEE.id}?receivedMinor=500`);
  await press(/^Send/);
  await press(/^Send/);
  await screen.findByText(/^No passkey was used/);
  expect(server.requests('POST /v1/payments')).toEqual([]);

  await press(/^Send/);
  const [{ body }] = server.requests('POST /v1/payments');
  const details = createHash('sha256').update(paymentToSign(body, PAYEE, 'asked'));
  expect(jest.mocked(native.get).mock.lastCall[0].challenge).toBe(details.digest('base64url'));
  expect(body.confirmation).toEqual({ passkey: PROOF });
});

it('asks a live customer for a factor before the payment form', async () => {
  factors.needed = true;
  await openApp(`/send/${PAYEE.id}`);
  await press('Set up');
  await screen.findByText('Add an authenticator app');
});

it("stops an operator's reset from Home", async () => {
  factors.resetDueAt = WHEN;
  server.on('DELETE /v1/security/factor-reset', () => void (factors.resetDueAt = null));
  await openApp();
  await press('Stop it');
  await advance(0);
  expect(screen.queryByText(/^We were asked to remove/)).toBeNull();
});

it("stops an operator's reset from its emailed link, signed out, and only on a press", async () => {
  const route = 'POST /v1/auth/stop-factor-reset';
  server.on(route, () => undefined);
  await openApp('/stop-reset#token', { signedIn: false });
  await screen.findByText(/^Did you ask us to remove/);
  expect(server.requests(route)).toEqual([]);

  await press('Stop the reset');
  await screen.findByText('Reset stopped');
  expect(server.requests(route)).toMatchObject([{ body: { token: 'token' } }]);
});

it('removes an authenticator once it has been asked for', async () => {
  factors.authenticatorAddedAt = WHEN;
  const remove = needsFactorFirst(() => void (factors.authenticatorAddedAt = null));
  server.on('DELETE /v1/security/totp', remove);
  await openApp('/security/two-step');
  await press('Remove your authenticator app');
  await press('Remove');
  await enter('Code', '123456');
  await screen.findByText('Add an authenticator app');
});

it.each([
  {
    path: '/security/freeze-code',
    route: 'POST /v1/freeze-code',
    buttons: ['Make my code', 'Make my code'],
    reply: { code: CODE, url: 'https://example.org/freeze' },
    done: /^Print this or write it down/,
  },
  {
    path: '/privacy/delete',
    route: 'POST /v1/account/deletion',
    buttons: ['Delete my account', 'Delete for good'],
    reply: undefined,
    done: 'Your account is deleted',
  },
  {
    path: `/send/${PAYEE.id}?receivedMinor=500`,
    route: 'POST /v1/payments',
    buttons: [/^Send/, /^Send/],
    reply: transaction({ type: 'payment', status: 'pending' }),
    done: 'Pending',
  },
])('asks for the factor after the password, and repeats $route', async (flow) => {
  const { path, route, buttons, reply, done } = flow;
  server.on('GET /v1/security', () => ({ freezeCodeCreatedAt: null, payeePauseEndsAt: null }));
  server.on('GET /v1/account/deletion', () => ({ obstacles: [], archiveYears: 0 }));
  server.on('GET /v1/transactions/{id}', () => reply);
  server.on(
    route,
    needsFactorFirst(() => reply),
  );
  await openApp(path);
  await press(buttons[0]);
  await typeInto('Password', 'correct horse battery');
  await press(buttons[1]);
  await enter('Code', '123456');

  await screen.findByText(done);
  const [refused, ...repeats] = server.requests(route);
  expect(repeats).toEqual([refused]);
});

it('signs in with the password and the passkey when a reset has doubted the passkey', async () => {
  const code = 'passkey_needs_password';
  server.on('POST /v1/auth/authorize-passkey', () => problem(403, code, word(message(code))));
  server.on('POST /v1/auth/authorize', ({ body }) =>
    body.secondFactor?.passkey ? { code: 'code-1' } : needs(401, { passkey: true }),
  );
  await openApp('/sign-in', { signedIn: false });
  await press('Use a passkey');
  await screen.findByText(/Sign in once with the new password and this passkey/);

  await typeInto('Email', 'ana@example.org');
  await typeInto('Password', 'correct horse battery');
  await press('Sign in');
  await press('Use your passkey');
  await screen.findByText('£185.47');
});
