import { screen } from 'expo-router/testing-library';

import { advance, openApp, press, restartApp, TOKENS, typeInto } from '../../../../test/app';
import { device } from '../../../../test/device';
import { CARD, PROFILE } from '../../../../test/samples';
import { networkFailure, problem, server } from '../../../../test/server';
import { currentSession } from '../../../api';

const PASSWORD = 'tram lantern otter 42';
let profile;

beforeEach(() => {
  profile = { ...PROFILE };
  server.on('GET /v1/profile', () => profile);
  server.on('GET /v1/security', () => ({ freezeCodeCreatedAt: null, payeePauseEndsAt: null }));
});

it('changes the name, the address and the email', async () => {
  server.on('PATCH /v1/profile', ({ body }) => Object.assign(profile, body));
  server.on('PUT /v1/profile/address', ({ body }) => Object.assign(profile, { address: body }));
  server.on('POST /v1/profile/email', ({ body }) =>
    Object.assign(profile, { pendingEmail: body.email }),
  );
  profile.address = { line: '1 Rua Nova', town: 'Porto', postcode: '', country: 'PT' };
  await openApp('/details');

  await press(/^Name/);
  await typeInto('Full name', '\u200b');
  await press('Save name');
  await screen.findByText('Enter a name');
  await typeInto('Full name', 'Ana Costa');
  await press('Save name');
  await screen.findByText('Ana Costa');

  await press(/^Postal address/);
  await typeInto('Town or city', 'Braga');
  await press('Save address');
  await screen.findByText('1 Rua Nova, Braga, Portugal');

  await press(/^Email/);
  await typeInto('New email', 'ana@example.net');
  await typeInto('Password', PASSWORD);
  await press('Send a link to confirm');
  await screen.findByText('Check your new email');
  Object.assign(profile, { email: 'ana@example.net', pendingEmail: null });
  await advance(5_000);
  await screen.findByText('Email changed');
});

it.each([
  ['verify-email', undefined, 'Verify email', 'Email verified'],
  ['confirm-email', 'Password', 'Confirm email', 'Email changed'],
  ['undo-email', undefined, 'Undo and freeze', 'Your email is back'],
  ['reset-password', 'New password', 'Save password', /freeze code that you printed is used up/],
])("uses another account's %s link, and stays signed in", async (purpose, field, button, done) => {
  const link = { accountId: 'user-ben', email: 'ben@example.org', frozen: true };
  server.on('POST /v1/auth/check-link', () => link);
  server.on(`POST /v1/auth/${purpose}`, () => undefined);
  await openApp(`/${purpose}#token`);
  await screen.findByText(/ben@example.org/);
  if (field) await typeInto(field, PASSWORD);
  await press(button);
  await screen.findByText(done);
  expect(currentSession()?.userId).toBe(PROFILE.id);
});

it('shows no form for a used reset link', async () => {
  server.on('POST /v1/auth/check-link', () => problem(400, 'link_unusable'));
  await openApp('/reset-password#token', { signedIn: false });
  await screen.findByText('This link no longer works');
  expect(screen.queryByLabelText('New password')).toBeNull();
});

it('changes the password, but not to the current one', async () => {
  server.on('POST /v1/auth/change-password', ({ body }) =>
    body.newPassword === PASSWORD
      ? problem(422, 'same_password', 'That is your current password', 'newPassword')
      : undefined,
  );
  await openApp('/security/password');
  await typeInto('Current password', PASSWORD);
  await typeInto('New password', PASSWORD);
  await press('Save password');
  await screen.findByText(/^That is your current password/);
  await typeInto('New password', 'violet harbour kettle 7');
  await press('Save password');
  await screen.findByText('Password changed');
});

it("remembers the appearance, and changes the card's main currency", async () => {
  server.on('PUT /v1/card/currency', ({ body }) => {
    server.on('GET /v1/card', () => ({ ...CARD, ...body }));
    return { ...CARD, ...body };
  });
  await openApp('/profile');
  await press(/^Appearance/);
  await press(/^Dark/);
  await restartApp('/card');
  expect(await screen.findByText('Replace card')).toHaveStyle({ color: '#F1F5F7' });

  await press(/^Change main currency/);
  await typeInto('Search', 'EUR');
  await press(/^EUR/);
  await screen.findByText(/^Euro pays/);
});

it('tells the server of a sign-out that was made offline, keeping no token meanwhile', async () => {
  server.on('POST /v1/auth/revoke', networkFailure);
  await openApp('/profile');
  await press('Sign out');
  expect(await device.storedText()).toContain('sign-out/');
  expect([...device.keychain.values(), await device.storedText()].join()).not.toContain(
    TOKENS.refreshToken,
  );

  server.on('POST /v1/auth/revoke', () => undefined);
  await restartApp();
  await advance(0);
  expect(await device.storedText()).not.toContain('sign-out/');
});

it('says why it was signed out, and after a live sign-up signs nobody in', async () => {
  server.on('GET /v1/service', () => ({ mode: 'live' }));
  server.on('GET /v1/wallets', () => problem(401, 'unauthenticated'));
  server.on('POST /v1/auth/token', () => problem(401, 'invalid_grant', 'From another device'));
  server.on('POST /v1/auth/register', () => undefined);
  await openApp();
  await screen.findByText('From another device');

  await press('Create account');
  await typeInto('Full name', PROFILE.name);
  await typeInto('Email', PROFILE.email);
  await typeInto('Password', PASSWORD);
  await press('Create account');
  await screen.findByText('Check your email');
  expect(server.requests('POST /v1/auth/authorize')).toEqual([]);
});

it('asks for a new freeze code once one is spent, and asks before Back discards it', async () => {
  profile.freezeCodeSpent = true;
  server.on('POST /v1/freeze-code', () => ({ code: 'ABCD', url: 'https://example.org/freeze' }));
  await openApp();
  await press('Print a new one');
  await press('Make my code');
  await typeInto('Password', PASSWORD);
  await press('Make my code');
  await press('Back');
  await screen.findByText('Have you kept your code?');
});
