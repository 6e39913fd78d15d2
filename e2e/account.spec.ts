import { HOUR_MS } from '../apps/server/src/platform/clock';
import { expect, PASSWORD, test } from './fixtures';
import { expectBalance, openTab, press, shown, typeInto } from './steps';

test('a link opened while signed out leads on after signing in', async ({ page, user }) => {
  await page.goto('/deposit?currency=JPY');
  await press(page, 'Sign in');
  await typeInto(page, 'Email', user.email);
  await typeInto(page, 'Password', PASSWORD);
  await press(page, 'Sign in');

  await expect(page.getByRole('button', { name: 'Currency: JPY' })).toBeVisible();
  await press(page, 'Back');
  await expect(page.getByRole('heading', { name: 'Home' })).toBeVisible();
});

test('an expired token is renewed without a word', async ({ page, user, advance }) => {
  await user.fund('GBP', 5_00);
  await user.open('/');
  await expectBalance(page, 'GBP', '£5.00');
  const renewal = page.waitForResponse('**/v1/auth/token');
  await advance(2 * HOUR_MS);

  expect((await renewal).ok()).toBe(true);
  await page.reload();
  await expectBalance(page, 'GBP', '£5.00');
});

test('a payee can be edited and deleted, and typing is not lost unasked', async ({
  page,
  user,
}) => {
  await user.addPayee();
  await user.open('/profile');
  await press(page, /^Payees/);
  await press(page, /Ana Sousa/);
  await press(page, 'Edit');
  await typeInto(page, 'Name', 'Ana Lopes');
  await press(page, 'Back');
  await press(page, 'Keep editing');
  await press(page, 'Save payee');
  await expect(shown(page, 'Ana Lopes')).toBeVisible();
  await press(page, 'Edit');
  await typeInto(page, 'Name', 'Someone else');
  await press(page, 'Back');
  await press(page, 'Discard changes');
  await expect(shown(page, 'Ana Lopes')).toBeVisible();
  await press(page, 'Edit');
  await press(page, 'Delete payee');
  await press(page, 'Yes, delete');

  await expect(shown(page, 'No payees yet')).toBeVisible();
});

test('the total follows the base currency', async ({ page, user }) => {
  await user.fund('GBP', 100_00);
  await user.open('/profile');
  await press(page, /^Base currency/);
  await press(page, /^EUR/);
  await openTab(page, 'Home');

  await expect(shown(page, '€117.00')).toBeVisible();
  await expect(shown(page, 'Total in EUR · Simulated rates')).toBeVisible();
});

test('the list of transactions reads on to its last page', async ({ page, user }) => {
  await user.fund('GBP', 100_00);
  for (let count = 0; count < 60; count++) await user.toCard('GBP', 1);
  await user.open('/transactions');
  await page
    .getByRole('button', { name: /To card/ })
    .first()
    .hover();

  await expect(async () => {
    await page.mouse.wheel(0, 2_000);
    await expect(shown(page, '+£100.00')).toBeInViewport({ timeout: 250 });
  }).toPass();
});

test('losing the connection turns movements off until it is back', async ({ page, user }) => {
  await user.open('/deposit');
  await typeInto(page, 'Amount', '100');
  await page.context().setOffline(true);
  await expect(page.getByRole('button', { name: "You're offline" })).toBeDisabled();

  await page.context().setOffline(false);
  await expect(page.getByRole('button', { name: 'Deposit £100.00' })).toBeEnabled();
});

test.describe('in German, in a wide window', () => {
  test.use({ locale: 'de-DE', viewport: { width: 1280, height: 800 } });

  test("amounts take the device's style, and the rail leads anywhere", async ({ page, user }) => {
    await user.fund('EUR', 3208_40);
    await user.open('/');
    await expectBalance(page, 'EUR', '3.208,40 €');
    await press(page, 'Deposit');
    await expect(page).toHaveURL(/deposit$/);
    await page.goBack();
    await press(page, 'Convert');
    await expect(page).toHaveURL(/convert$/);
    await expect(page.getByRole('tab', { name: 'Home', selected: true })).toBeVisible();
    await openTab(page, 'Profile');

    await expect(page.getByRole('heading', { name: 'Profile' })).toBeVisible();
  });

  test("so do the amounts in the server's sentences", async ({ page, user }) => {
    await user.fund('JPY', 17_520);
    const [wallet] = (await user.read('/v1/wallets')).items;
    await user.open(`/close-wallet/${wallet.id}`);

    await expect(shown(page, 'Your JPY wallet holds 17.520 ¥')).toBeVisible();
  });
});
