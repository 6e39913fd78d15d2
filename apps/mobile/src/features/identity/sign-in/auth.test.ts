import { screen } from 'expo-router/testing-library';

import { advance, openApp, press, restartApp, typeInto } from '../../../../test/app';
import { device } from '../../../../test/device';
import { listOf, PROFILE } from '../../../../test/samples';
import { deferred, networkFailure, problem, server } from '../../../../test/server';
import { currentSession } from '../../../api';
import { challengeOf } from './pkce';

async function signInAs(email) {
  await press('Sign in');
  await typeInto('Email', email);
  await typeInto('Password', 'correct horse battery');
  await press('Sign in');
}

beforeEach(() => {
  server.on('POST /v1/auth/authorize', () => ({ code: 'code-1' }));
  server.on('POST /v1/auth/token', () => ({ accessToken: 'new', refreshToken: 'new-refresh' }));
});

it("makes RFC 7636's example challenge", async () => {
  expect(await challengeOf('dBjftJeZ4CVP-mB92K27uhbUJU1p1r_wW1gFWFOEjXk')).toBe(
    'E9Melhoa2OwvFrEMTJguCHaoeK1t8URWbuGJSstw-cM',
  );
});

it('signs in with PKCE, keeps the tokens in the keychain alone, and survives a restart', async () => {
  await openApp('/', { signedIn: false });
  await signInAs(' Ana@Example.org ');
  await screen.findByText('£185.47');

  const [{ body: authorize }] = server.requests('POST /v1/auth/authorize');
  const [{ body: exchange }] = server.requests('POST /v1/auth/token');
  expect(authorize.email).toBe('ana@example.org');
  expect(authorize.codeChallenge).toBe(await challengeOf(exchange.codeVerifier));
  expect(await device.storedText()).not.toContain('new-refresh');

  await restartApp();
  await screen.findByText('£185.47');
});

it.each([
  [networkFailure, 'Sign-in unavailable, retry'],
  [() => problem(401, 'wrong_credentials', 'Wrong email or password'), 'Wrong email or password'],
])('says why it could not sign in, and keeps what was typed', async (fault, message) => {
  server.on('POST /v1/auth/authorize', fault);
  await openApp('/', { signedIn: false });
  await signInAs('ana@example.org');

  await screen.findByText(message);
  expect(screen.getByLabelText('Email')).toHaveDisplayValue('ana@example.org');
});

it("shows nothing of A's when A's reply arrives after B has signed in", async () => {
  const anasWallets = deferred();
  server.on('GET /v1/wallets', ({ token }) =>
    token === 'new' ? listOf({ id: 'b', currency: 'JPY', balanceMinor: '7' }) : anasWallets.promise,
  );
  await openApp('/profile');
  await screen.findByText(PROFILE.name);
  await press('Sign out');

  server.on('GET /v1/profile', () => ({ ...PROFILE, id: 'user-ben', name: 'Ben Okafor' }));
  await signInAs('ben@example.org');
  await screen.findByText('¥7');
  anasWallets.resolve(listOf({ id: 'a', currency: 'GBP', balanceMinor: '99999' }));
  await advance(0);

  expect(screen.queryByText('£999.99')).toBeNull();
  await press('Profile', 'tab');
  await screen.findByText('Ben Okafor');
  expect(screen.queryByText(PROFILE.name)).toBeNull();
});

it('keeps a sign-in that was made while a sample account was on its way', async () => {
  const sample = deferred();
  server.on('POST /v1/sandbox/sample-accounts', () => sample.promise);
  await openApp('/', { signedIn: false });
  await press('Try with sample data');
  await signInAs('ana@example.org');
  await screen.findByText('£185.47');

  server.on('GET /v1/profile', () => ({ ...PROFILE, id: 'user-sample' }));
  sample.resolve({ email: 'sample@example.org', password: 'sample password' });
  await advance(0);

  expect(currentSession()?.userId).toBe(PROFILE.id);
});

describe('creating an account whose address is taken', () => {
  const REGISTER = 'POST /v1/auth/register';
  const taken = () => problem(409, 'email_taken', 'That email has an account', 'email');

  async function createAccount() {
    await openApp('/create-account', { signedIn: false });
    await typeInto('Full name', PROFILE.name);
    await typeInto('Email', PROFILE.email);
    await typeInto('Password', 'tram lantern otter 42');
    await press('Create account');
  }

  it('signs in when it was taken by a try whose answer was lost', async () => {
    server.on(REGISTER, networkFailure);
    server.on('POST /v1/auth/authorize', () => problem(401, 'wrong_credentials'));
    await createAccount();
    await screen.findByText(/hadn't reached us/);
    server.on(REGISTER, taken);
    server.on('POST /v1/auth/authorize', () => ({ code: 'code-1' }));
    await press('Create account');

    expect(await screen.findByText('£185.47')).toBeOnTheScreen();
  });

  it('says that the account is ready when only the sign-in fails', async () => {
    server.on(REGISTER, () => PROFILE);
    server.on('POST /v1/auth/authorize', networkFailure);
    await createAccount();
    await screen.findByText('Your account is ready');
    server.on('POST /v1/auth/authorize', () => ({ code: 'code-1' }));
    await press('Continue');

    expect(await screen.findByText('£185.47')).toBeOnTheScreen();
    expect(server.requests(REGISTER)).toHaveLength(1);
  });

  it('otherwise says so, at every try', async () => {
    server.on(REGISTER, taken);
    await createAccount();
    await press('Create account');

    expect(screen.getByText('That email has an account')).toBeOnTheScreen();
  });
});
