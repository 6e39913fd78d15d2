import { call } from '../apps/server/test/client';
import { askForReset, lastLink, NEW_PASSWORD } from '../apps/server/test/security';
import { expect, PASSWORD, test } from './fixtures';
import { choose, openTab, press, shown, typeInto } from './steps';

const HOUR_MS = 3_600_000;

test('name, address, appearance and main currency are changed', async ({ page, user }) => {
  await user.open('/profile');
  await press(page, /^Appearance/);
  await press(page, /^Dark/);
  await press(page, /^Your details/);
  await press(page, /^Name/);
  await typeInto(page, 'Full name', 'Robin Marsh');
  await press(page, 'Save name');
  await press(page, /^Postal address/);
  await choose(page, 'Country', 'Portugal');
  await typeInto(page, 'Number and street', '1 Rua Nova');
  await typeInto(page, 'Town or city', 'Porto');
  await press(page, 'Save address');
  await expect(shown(page, '1 Rua Nova, Porto, Portugal')).toBeVisible();

  await user.open('/card');
  await expect(page.locator('h1').last()).toHaveCSS('color', 'rgb(241, 245, 247)');
  await expect(shown(page, 'Robin Marsh')).toBeVisible();
  await press(page, /^Change main currency/);
  await press(page, /^EUR/);
  await expect(shown(page, 'Euro pays')).toBeVisible();
});

test('an email is changed, and the old mailbox undoes it', async ({
  page,
  server,
  user,
  advance,
}) => {
  await user.open('/security');
  await expect(shown(page, 'Email not verified')).toBeVisible();
  const token = (await lastLink(server, user.email, 'Verify your email')).hash.slice(1);
  await call(server.url, 'POST', '/v1/auth/verify-email', { token });
  await advance(5_000);
  await expect(shown(page, /^Verified$/)).toBeVisible();

  await user.open('/details/email');
  await typeInto(page, 'New email', 'robin@example.test');
  await typeInto(page, 'Password', PASSWORD);
  await press(page, 'Send a link to confirm');
  await expect(shown(page, 'Check your new email')).toBeVisible();
  await server.advance();
  await user.open('/sandbox');
  await press(page, /^Confirm your new email/);
  await press(page, 'Confirm email');
  await typeInto(page, 'Password', PASSWORD);
  await press(page, 'Confirm email');
  await press(page, 'Continue');
  await expect(page.getByRole('button', { name: /^Email.*robin@example.test$/ })).toBeVisible();

  await page.goto((await lastLink(server, user.email, 'Your email was changed')).href);
  await press(page, 'Undo and freeze');
  await expect(shown(page, 'Your email is back')).toBeVisible();
  await page.goto(`/reset-password#${await askForReset(server, user.email)}`);
  await expect(shown(page, `For ${user.email}`)).toBeVisible();
  await typeInto(page, 'New password', PASSWORD);
  await press(page, 'Save password');
  await expect(shown(page, 'That is your current password')).toBeVisible();
  await typeInto(page, 'New password', NEW_PASSWORD);
  await press(page, 'Save password');
  await expect(shown(page, 'is used up')).toBeVisible();
});

test('a sign-out made offline arrives later', async ({ page, user, advance }) => {
  await user.open('/');
  await openTab(page, 'Profile');
  await expect(shown(page, 'Your details')).toBeVisible();
  await page.route('**/v1/auth/revoke', (route) => route.abort());
  await press(page, 'Sign out');
  await expect(page.getByRole('button', { name: 'Create account' })).toBeVisible();
  const devices = async () => (await user.read('/v1/devices')).items.length;
  expect(await devices()).toBe(2);
  await page.unrouteAll();
  await advance(60_000);
  await expect.poll(devices).toBe(1);
});

test('a page that nobody touches is signed out, and says why', async ({ page, server, user }) => {
  await page.goto('/sign-in');
  await typeInto(page, 'Email', user.email);
  await typeInto(page, 'Password', PASSWORD);
  await press(page, 'Sign in');
  await expect(page.getByRole('heading', { name: 'Home' })).toBeVisible();
  // The server's clock moves less, as if the page's polling had kept the session alive there.
  await page.clock.fastForward(HOUR_MS);
  await server.advance(HOUR_MS / 2);
  // Past the end of the question that the page keeps open.
  await page.clock.fastForward(2 * 60_000);
  await expect(shown(page, 'Your session timed out')).toBeVisible();
});
