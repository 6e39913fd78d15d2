import type { Page } from '@playwright/test';

import { PAYEES } from '../apps/server/test/client';
import { codeAt, enrolAuthenticator } from '../apps/server/test/factors';
import { operatorOf } from '../apps/server/test/operator';
import { askForReset, lastLink, NEW_PASSWORD, resetWith } from '../apps/server/test/security';
import { expect, PASSWORD, test } from './fixtures';
import { addVirtualAuthenticator } from './passkeys';
import { expectResult, press, shown, shownSecret, typeInto } from './steps';

const TEN_MINUTES_MS = 600_000;
const RECOVERY_CODE = /^(\w{4}-){5}\w{4}$/;

async function signIn(page: Page, email: string, password = PASSWORD) {
  await page.evaluate('sessionStorage.clear()');
  await page.goto(new URL('/sign-in', page.url()).href);
  await typeInto(page, 'Email', email);
  await typeInto(page, 'Password', password);
  await press(page, 'Sign in');
}

async function enter(page: Page, label: string, text: string) {
  await typeInto(page, label, text);
  await press(page, 'Continue');
}

const expectHome = (page: Page) =>
  expect(page.getByRole('heading', { name: 'Home' })).toBeVisible();

test('an authenticator is set up, asked for again, signs in and is removed', async ({
  page,
  server,
  user,
  advance,
}) => {
  await user.open('/security');
  await press(page, /^Two-step sign-in/);
  await press(page, /^Add an authenticator app/);
  await enter(page, 'Password', PASSWORD);
  await expect(page.getByRole('img', { name: /^QR code/ })).toBeVisible();
  const secret = await shownSecret(page);
  const code = () => codeAt(secret, server.clock.now());
  await typeInto(page, 'Code', code());
  await press(page, 'Turn on');
  const recoveryCode = await shown(page, RECOVERY_CODE).innerText();
  await press(page, "I've kept them");
  await expect(shown(page, 'You have 10 left')).toBeVisible();

  await advance(TEN_MINUTES_MS);
  await user.open('/security/password');
  await typeInto(page, 'Current password', PASSWORD);
  await typeInto(page, 'New password', NEW_PASSWORD);
  await press(page, 'Save password');
  await enter(page, 'Code', '000000');
  await expect(shown(page, "That code isn't right")).toBeVisible();
  await enter(page, 'Code', code());
  await expect(shown(page, 'Password changed')).toBeVisible();

  await signIn(page, user.email, NEW_PASSWORD);
  await press(page, 'Use a recovery code');
  await enter(page, 'Recovery code', recoveryCode);
  await expectHome(page);

  await advance(TEN_MINUTES_MS);
  await user.open('/security/two-step');
  await expect(shown(page, 'You have 9 left')).toBeVisible();
  await press(page, 'Remove your authenticator app');
  await press(page, 'Remove');
  await enter(page, 'Code', code());
  await expect(shown(page, 'Add an authenticator app')).toBeVisible();
  await expect(page.getByRole('dialog')).toHaveCount(0);
});

test('a passkey is added at localhost, signs in, pays, confirms a change and meets a reset', async ({
  page,
  server,
  user,
  advance,
}) => {
  await user.fund('GBP', 10_000);
  const payee = await user.addPayee(PAYEES.GBP);
  await user.open('/security/two-step');
  await press(page, /^Add a passkey/);
  await page.waitForURL(/\/\/localhost:/);
  const open = (path: string) => page.goto(new URL(path, page.url()).href);
  await addVirtualAuthenticator(page);

  await press(page, 'Sign in');
  await typeInto(page, 'Email', user.email);
  await typeInto(page, 'Password', PASSWORD);
  await press(page, 'Sign in');
  await press(page, /^Add a passkey/);
  await enter(page, 'Password', PASSWORD);
  await press(page, "I've kept them");

  await signIn(page, user.email);
  await press(page, 'Use your passkey');
  await expectHome(page);
  await page.evaluate('sessionStorage.clear()');
  await open('/sign-in');
  await press(page, 'Use a passkey');
  await expectHome(page);

  await open(`/send/${payee.id}?receivedMinor=500`);
  await typeInto(page, 'Reference (optional)', 'Café  rent');
  await press(page, 'Send £5.00');
  await expect(shown(page, 'Use password instead')).toBeVisible();
  await page.getByRole('dialog').getByRole('button', { name: 'Send £5.00' }).click();
  await expectResult(page, 'Pending');
  expect(await user.wallets()).toEqual({ GBP: 9400 });

  await advance(TEN_MINUTES_MS);
  await open('/security/two-step');
  await press(page, /^Make new recovery codes/);
  await enter(page, 'Password', PASSWORD);
  await press(page, 'Use your passkey');
  await expect(page.getByText(RECOVERY_CODE)).toHaveCount(10);
  await press(page, "I've kept them");

  await resetWith(server, await askForReset(server, user.email));
  await page.evaluate('sessionStorage.clear()');
  await open('/sign-in');
  await press(page, 'Use a passkey');
  await expect(shown(page, 'Sign in once with the new password and this passkey')).toBeVisible();
  await typeInto(page, 'Email', user.email);
  await typeInto(page, 'Password', NEW_PASSWORD);
  await press(page, 'Sign in');
  await press(page, 'Use your passkey');
  await expectHome(page);
});

test("an operator's reset shows on Home, and its emailed link stops it", async ({
  page,
  server,
  user,
}) => {
  await user.open('/');
  await enrolAuthenticator(server, user);
  await operatorOf(server).ops('reset-factors', user.email);
  await page.reload();
  await expect(shown(page, 'We were asked to remove your two-step sign-in')).toBeVisible();

  await page.goto((await lastLink(server, user.email, 'Your two-step sign-in will be reset')).href);
  await press(page, 'Stop the reset');
  await expect(shown(page, 'Reset stopped')).toBeVisible();
  expect((await user.read('/v1/security/factors')).resetDueAt).toBeNull();
});
