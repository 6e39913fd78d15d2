import type { Page } from '@playwright/test';

import { PAYEES } from '../apps/server/test/client';
import { lastLink, NEW_PASSWORD, statusWith } from '../apps/server/test/security';
import { expect, PASSWORD, test } from './fixtures';
import { confirmPayment, expectBalance, openTab, press, shown, typeInto } from './steps';

async function signIn(page: Page, email: string, password: string) {
  await typeInto(page, 'Email', email);
  await typeInto(page, 'Password', password);
  await press(page, 'Sign in');
}

async function confirmWithPassword(page: Page, label: string, password = PASSWORD) {
  await typeInto(page, 'Password', password);
  await page.getByRole('dialog').getByRole('button', { name: label, exact: true }).click();
}

/** From "Reset password" to being signed in again. Gives the link that was used. */
async function resetPassword(page: Page, server, email: string) {
  await expect(page.getByRole('heading', { name: 'Reset password' })).toBeVisible();
  await typeInto(page, 'Email', email);
  await press(page, 'Email me a link');
  await expect(shown(page, 'Check your email')).toBeVisible();
  const link = await lastLink(server, email, 'Reset your password');
  await page.goto(link.href);
  await typeInto(page, 'New password', NEW_PASSWORD);
  await press(page, 'Save password');
  await expect(shown(page, 'Password changed')).toBeVisible();
  await press(page, 'Sign in');
  await signIn(page, email, NEW_PASSWORD);
  await expect(page.getByRole('heading', { name: 'Home' })).toBeVisible();
  return link;
}

test('a forgotten password is reset once, and new payees then wait', async ({
  page,
  server,
  user,
}) => {
  await user.fund('GBP', 10_000);
  const sent: string[] = [];
  page.on('request', (request) =>
    sent.push(request.url().split('#')[0], request.headers().referer),
  );
  await page.goto('/sign-in');
  await press(page, 'Forgot your password?');
  const payee = await user.addPayee(PAYEES.GBP);
  const link = await resetPassword(page, server, user.email);
  await expectBalance(page, 'GBP', '£100.00');
  expect(await statusWith(server, user.tokens)).toBe(401);
  expect(sent.join()).not.toContain(link.hash.slice(1));

  // The clock stands still, so the payee is no older than the reset.
  await page.goto(`/send/${payee.id}?from=GBP&receivedMinor=500`);
  await press(page, 'Send £5.00');
  await confirmPayment(page, NEW_PASSWORD);
  await expect(shown(page, /new or changed bank details can't be paid until/)).toBeVisible();

  await page.goto(link.href);
  await expect(shown(page, 'This link no longer works')).toBeVisible();
});

test('one device is signed out, then all of them', async ({ page, server, user }) => {
  await user.open('/profile');
  await press(page, /^Security/);
  await press(page, /^Devices/);
  await expect(shown(page, 'This one')).toBeVisible();
  await press(page, /^Unknown device/);
  await confirmWithPassword(page, 'Sign out', 'not the password');
  await expect(shown(page, "That password isn't right")).toBeVisible();
  expect(await statusWith(server, user.tokens)).toBe(200);

  await confirmWithPassword(page, 'Sign out');
  await expect(shown(page, 'Unknown device is signed out')).toBeVisible();
  expect(await statusWith(server, user.tokens)).toBe(401);

  await press(page, 'Sign out everywhere');
  await confirmWithPassword(page, 'Sign out everywhere');
  await expect(page.getByRole('button', { name: 'Create account' })).toBeVisible();
});

test('a freeze code works without script, and a reset ends the freeze', async ({
  page,
  browser,
  server,
  user,
  advance,
}) => {
  await user.open('/security/freeze-code');
  await press(page, 'Make my code');
  await confirmWithPassword(page, 'Make my code');
  const code = await shown(page, /^\w{4}-\w{4}-\w{4}\s/).innerText();
  const address = await shown(page, /\/freeze$/).innerText();
  await press(page, 'Print');
  await expect(page.locator('iframe')).toHaveAttribute('srcdoc', new RegExp(code.slice(0, 14)));

  const borrowed = await browser.newPage({ javaScriptEnabled: false });
  await borrowed.goto(address);
  await expect(borrowed.getByRole('button')).toHaveCSS('background-color', 'rgb(255, 200, 61)');
  await typeInto(borrowed, 'Freeze code', 'ABCD-1234');
  await press(borrowed, 'Freeze my account');
  await expect(borrowed.getByRole('alert')).toContainText('nothing is frozen');
  await typeInto(borrowed, 'Freeze code', code.toLowerCase());
  await press(borrowed, 'Freeze my account');
  await expect(borrowed.getByRole('heading')).toHaveText('Your account is frozen');
  await borrowed.close();

  await advance(20_000);
  await press(page, 'Sign in');
  await signIn(page, user.email, PASSWORD);
  await expect(shown(page, 'This account is frozen')).toBeVisible();
  await press(page, 'Forgot your password?');
  await resetPassword(page, server, user.email);
  await openTab(page, 'Card');
  await expect(page.getByRole('switch', { name: 'Safe mode' })).toBeChecked();
});

test('the email is verified, and the password changed', async ({ page, server, user }) => {
  await user.open('/security');
  await press(page, 'Send link');
  await expect(shown(page, 'Link sent')).toBeVisible();
  await page.goto((await lastLink(server, user.email, 'Verify your email')).href);
  await press(page, 'Verify email');
  await press(page, 'Continue');
  await openTab(page, 'Profile');
  await press(page, /^Security/);
  await expect(shown(page, /^Verified$/)).toBeVisible();

  await press(page, /^Change password/);
  await typeInto(page, 'Current password', PASSWORD);
  await typeInto(page, 'New password', 'password1234');
  await press(page, 'Save password');
  await expect(shown(page, 'too easy to guess')).toBeVisible();
  await typeInto(page, 'New password', NEW_PASSWORD);
  await press(page, 'Save password');
  await expect(shown(page, 'Password changed')).toBeVisible();
  expect(await statusWith(server, user.tokens)).toBe(401);
});
