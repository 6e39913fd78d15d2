import { createPublicKey, verify } from 'node:crypto';

import { paymentToSign } from '@mca/core/contract/payment-signature';
import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { AppState } from 'react-native';

import { advance, openApp, press, restartApp, typeInto } from '../../../../test/app';
import { sensor } from '../../../../test/biometrics';
import { device } from '../../../../test/device';
import { PAYEE, PROFILE, transaction } from '../../../../test/samples';
import { networkFailure, problem, server } from '../../../../test/server';

const PASSWORD = 'correct horse battery';
const TOTAL = '£185.47';
const MINUTE_MS = 60_000;
const USE_SENSOR = /^Use (Face ID|your fingerprint)$/;
const SEND = `/send/${PAYEE.id}?from=EUR&receivedMinor=2000`;

const appStateListeners = new Set<(state: string) => void>();

beforeEach(() => {
  sensor.fit();
  jest.spyOn(AppState, 'addEventListener').mockImplementation((type, listener) => {
    if (type === 'change') appStateListeners.add(listener);
    return { remove: () => appStateListeners.delete(listener) };
  });
  server.on('POST /v1/auth/authorize', () => ({ code: 'code-1' }));
  server.on('POST /v1/auth/token', () => ({ accessToken: 'new', refreshToken: 'new-refresh' }));
  server.on('PUT /v1/device-key', () => undefined);
  server.on('POST /v1/payments', ({ body }) => transaction({ id: body.id, type: 'payment' }));
});

async function setAppState(state: string) {
  await act(async () => appStateListeners.forEach((listener) => listener(state)));
  await advance(0);
}

async function leaveFor(durationMs: number) {
  await setAppState('background');
  jest.setSystemTime(Date.now() + durationMs);
  await setAppState('active');
}

async function signIn() {
  await typeInto('Email', PROFILE.email);
  await typeInto('Password', PASSWORD);
  await press('Sign in');
}

async function firstSignIn() {
  await openApp('/sign-in', { signedIn: false });
  await signIn();
}

async function withBiometricsOn(path?: string) {
  await firstSignIn();
  await press(USE_SENSOR);
  await screen.findByText(TOTAL);
  if (path) await restartApp(path);
  sensor.prompts = [];
}

const enrolments = () => server.requests('PUT /v1/device-key').map(({ body }) => body);
const payments = () => server.requests('POST /v1/payments').map(({ body }) => body);
const toggle = () => screen.findByLabelText('Biometric unlock');

async function flipToggle(value: boolean) {
  fireEvent(await toggle(), 'valueChange', value);
  await advance(0);
}

async function expectFullSignIn() {
  await screen.findByRole('button', { name: 'Forgot your password?' });
  expect(screen.queryByText(TOTAL)).toBeNull();
}

describe('the opt-in', () => {
  it('follows the first sign-in, and keeps the secret half behind the sensor', async () => {
    await withBiometricsOn();
    expect(enrolments()).toEqual([
      { publicKey: expect.stringMatching(/^[0-9a-f]{64}$/), password: PASSWORD },
    ]);
    const [secret] = sensor.guarded.values();
    const unguarded = [...device.keychain.values(), await device.storedText()].join();
    expect(unguarded).not.toMatch(new RegExp(`${secret}|${PASSWORD}`));
  });

  it('enrols nothing when cancelled, and is not repeated once declined', async () => {
    sensor.answer = 'cancel';
    await firstSignIn();
    await press(USE_SENSOR);
    await screen.findByText("Your phone didn't confirm it's you");
    await press('Not now');
    await press('Profile', 'tab');
    await press('Sign out');
    await press('Sign in');
    await signIn();
    await screen.findByText(TOTAL);
    expect(enrolments()).toEqual([]);
  });

  it('forgets the password when the phone is put down', async () => {
    await firstSignIn();
    await screen.findByRole('button', { name: USE_SENSOR });
    await leaveFor(5 * MINUTE_MS);
    expect(screen.queryByRole('button', { name: USE_SENSOR })).toBeNull();
  });

  it('and the toggle are absent without the hardware', async () => {
    sensor.reset();
    await firstSignIn();
    await press('Profile', 'tab');
    await screen.findByText('Base currency');
    expect(screen.queryByText('Biometric unlock')).toBeNull();
  });
});

describe('the toggle', () => {
  it('needs the password to turn on, and opens the gate for good when off', async () => {
    server.on('PUT /v1/device-key', ({ body }) =>
      body.password === PASSWORD ? undefined : problem(403, 'wrong_password', 'No', 'password'),
    );
    await openApp('/profile');
    await flipToggle(true);
    await typeInto('Password', 'a guess');
    await press('Turn on');
    await screen.findByText('No');
    await typeInto('Password', PASSWORD);
    await press('Turn on');
    expect((await toggle()).props.value ?? (await toggle()).props.on).toBe(true);

    await flipToggle(false);
    expect(server.requests('DELETE /v1/device-key')).toHaveLength(1);
    expect(sensor.guarded.size).toBe(0);
    sensor.answer = 'cancel';
    await restartApp();
    await screen.findByText(TOTAL);
  });

  it('says what to do when the phone has no fingerprint set up', async () => {
    sensor.fit({ enrolled: false });
    await openApp('/profile');
    await screen.findByText(/in the phone's settings/);
  });
});

describe('the gate', () => {
  it('asks on every cold start, and then follows the link', async () => {
    await withBiometricsOn();
    await restartApp('/payees');
    await screen.findByText(PAYEE.name);
    expect(sensor.prompts).toEqual(['Unlock Multi Currency Account']);
  });

  it.each(['/', '/profile', '/security/devices', SEND, '/welcome', '/sign-in'])(
    'fetches and shows nothing at %s when cancelled',
    async (path) => {
      await withBiometricsOn();
      sensor.answer = 'cancel';
      const fetched = () => server.requests('GET /v1/{id}').filter(({ token }) => token).length;
      const before = fetched();
      await restartApp(path);
      await expectFullSignIn();
      expect(fetched()).toBe(before);
    },
  );

  it('falls back to full sign-in, which ends the old session and keeps biometrics on', async () => {
    await withBiometricsOn();
    sensor.answer = 'cancel';
    await restartApp();
    await signIn();
    await screen.findByText(TOTAL);
    expect(server.requests('POST /v1/auth/revoke')).toHaveLength(1);
    const [first, second] = enrolments();
    expect(second).toEqual(first);
  });

  it('stays shut on a wrong password', async () => {
    await withBiometricsOn();
    sensor.answer = 'cancel';
    server.on('POST /v1/auth/authorize', () => problem(401, 'wrong_credentials'));
    await restartApp();
    await signIn();
    await expectFullSignIn();
  });

  it('shuts after five minutes away, over open sheets too, and loses nothing typed', async () => {
    await withBiometricsOn(SEND);
    await typeInto('Reference (optional)', 'Rent');
    await press('Send €20.00');
    sensor.answer = 'cancel';
    await leaveFor(5 * MINUTE_MS - 1000);
    screen.getByText('Confirm payment');

    await leaveFor(5 * MINUTE_MS);
    await expectFullSignIn();
    expect(screen.queryByText('Confirm payment')).toBeNull();
    expect(screen.queryByText(PAYEE.name)).toBeNull();

    sensor.answer = 'pass';
    fireEvent.press(screen.getByRole('button', { name: /^Unlock with/ }));
    await screen.findByText('Confirm payment');
    expect(screen.getByDisplayValue('Rent')).toBeTruthy();
  });

  it('is not got round by a link, by a detour or by setting the clock back', async () => {
    await withBiometricsOn();
    sensor.answer = 'cancel';
    await leaveFor(-60 * MINUTE_MS);
    await expectFullSignIn();
    for (const path of ['/payees', '/forgot-password', '/payees']) {
      act(() => router.navigate(path));
      await advance(0);
      expect(screen.queryByText(PAYEE.name)).toBeNull();
    }
    await expectFullSignIn();
  });

  it('takes only the password once fingerprints change, then offers a new key', async () => {
    await withBiometricsOn();
    sensor.changeFingerprints();
    await restartApp();
    await screen.findByText(/fingerprints or face have changed/);
    await restartApp();
    await expectFullSignIn();
    expect(screen.queryByRole('button', { name: /^Unlock with/ })).toBeNull();

    await signIn();
    await press(USE_SENSOR);
    await screen.findByText(TOTAL);
    expect(new Set(enrolments().map(({ publicKey }) => publicKey)).size).toBe(2);
  });

  it('is lifted by the password once the phone has no fingerprint left', async () => {
    await withBiometricsOn();
    sensor.changeFingerprints();
    sensor.fit({ enrolled: false });
    await restartApp();
    await signIn();
    await screen.findByText(TOTAL);
    await restartApp();
    await screen.findByText(TOTAL);
  });

  it('keeps balances out of the app switcher for as long as someone is signed in', async () => {
    await withBiometricsOn();
    expect(sensor.hiddenFromSwitcher).toBe(true);
    await setAppState('background');
    screen.getByTestId('curtain');
    await setAppState('active');
    expect(screen.queryByTestId('curtain')).toBeNull();
    await press('Profile', 'tab');
    await press('Sign out');
    expect(sensor.hiddenFromSwitcher).toBe(false);
  });
});

describe('confirming a payment', () => {
  function isSigned({ confirmation: { nonce, signature }, ...payment }, payee = PAYEE) {
    const x = Buffer.from(enrolments()[0].publicKey, 'hex').toString('base64url');
    const key = createPublicKey({ format: 'jwk', key: { kty: 'OKP', crv: 'Ed25519', x } });
    return verify(null, paymentToSign(payment, payee, nonce), key, Buffer.from(signature, 'hex'));
  }

  async function reviewAndSend() {
    await press('Send €20.00');
    await press('Send €20.00');
  }

  async function expectPasswordToPay() {
    await typeInto('Password', PASSWORD);
    await press('Send €20.00');
    expect(payments().at(-1).confirmation).toEqual({ password: PASSWORD });
  }

  it("signs the payment and the payee's bank details", async () => {
    await withBiometricsOn(SEND);
    await reviewAndSend();
    expect(sensor.prompts).toEqual([`Send €20.00 to ${PAYEE.name}`]);
    const [payment] = payments();
    expect(isSigned(payment)).toBe(true);
    expect(isSigned({ ...payment, amountMinor: '2001' })).toBe(false);
    expect(isSigned(payment, { ...PAYEE, accountNumber: 'PT00' })).toBe(false);
  });

  it('saves no signature, and asks afresh to try the same id again', async () => {
    await withBiometricsOn(SEND);
    server.on('POST /v1/payments', networkFailure);
    await reviewAndSend();
    expect(await device.storedText()).not.toContain(payments()[0].confirmation.signature);
    await advance(10_000);
    await press('Try again');
    await press('Send');
    const [first, second] = payments();
    expect(sensor.prompts).toHaveLength(2);
    expect([second.id, isSigned(second)]).toEqual([first.id, true]);
    expect(second.confirmation.nonce).not.toBe(first.confirmation.nonce);
  });

  it.each([
    ['is cancelled', () => (sensor.answer = 'cancel')],
    ['finds the fingerprints changed', () => sensor.changeFingerprints()],
  ])('sends nothing and takes the password when the sensor %s', async (_, mishap) => {
    await withBiometricsOn(SEND);
    await press('Send €20.00');
    mishap();
    await press('Send €20.00');
    expect(payments()).toEqual([]);
    await expectPasswordToPay();
  });

  it('takes the password when the server refuses the signature', async () => {
    await withBiometricsOn(SEND);
    await press('Send €20.00');
    server.on('POST /v1/payments', () => problem(403, 'wrong_signature'));
    await press('Send €20.00');
    await expectPasswordToPay();
  });
});
