import type { Page } from '@playwright/test';

import { expect, PASSWORD, test } from './fixtures';
import { expectBalance, expectResult, press, shown, typeInto } from './steps';

const title = (page: Page) => page.getByRole('heading', { level: 1 });

/** With a pause, so that the second tap meets whatever the first one brought. */
async function doubleTap(page: Page, name: string | RegExp) {
  await page.getByRole('button', { name, exact: true }).last().dblclick({ delay: 40 });
}

test('a double tap converts once and pays once', async ({ page, user }) => {
  await user.fund('GBP', 100_00);
  await user.fund('EUR', 20_00);
  const payee = await user.addPayee();
  await user.open('/convert?from=GBP&to=EUR');
  await typeInto(page, 'You pay', '50');
  await doubleTap(page, 'Convert £50.00');
  await expectResult(page, 'Completed');

  await user.open(`/send/${payee.id}?from=EUR`);
  await typeInto(page, 'You send', '10');
  await press(page, 'Send €10.00');
  await typeInto(page, 'Password', PASSWORD);
  await doubleTap(page, 'Send €10.00');
  await expectResult(page, 'Pending');

  expect(await user.wallets()).toEqual({ GBP: 50_00, EUR: 67_30 });
});

test('a double tap opens one screen, and goes back by one', async ({ page, user }) => {
  await user.open('/profile');
  await doubleTap(page, /^Security/);
  await expect(title(page)).toHaveText('Security');
  await doubleTap(page, /^Devices/);
  await expect(title(page)).toHaveText('Devices');

  await doubleTap(page, 'Back');
  await expect(title(page)).toHaveText('Security');
  await page.goBack();
  await expect(title(page)).toHaveText('Profile');
});

test('a reload keeps the filters, and Back returns to them', async ({ page, user }) => {
  await user.fund('GBP', 100_00);
  await user.fund('EUR', 20_00);
  await user.open('/transactions?account=wallet&currency=EUR');
  await press(page, /Deposit.*€20\.00/);
  await expect(title(page)).toHaveText('Deposit');
  await page.goBack();
  await page.reload();

  await expect(page.getByRole('button', { name: /Deposit/ })).toHaveText([/€20\.00/]);
});

test('the keyboard starts at the title of a new screen, and Space chooses', async ({
  page,
  user,
}) => {
  await user.fund('GBP', 100_00);
  await user.open('/');
  await page.getByRole('tab', { name: 'Profile' }).press('Space');
  await page.getByRole('button', { name: /^Statements/ }).press('Enter');
  await expect(page.getByRole('heading', { name: 'Statements', exact: true })).toBeFocused();

  const csv = page.getByRole('radio', { name: 'CSV' });
  await csv.press('Space');
  await expect(csv).toBeChecked();
  await expect(csv).toHaveCSS('outline-style', 'solid');
});

const LOCALES = [
  {
    locale: 'de-DE',
    balance: '3.208,40 €',
    typed: '1.234,5',
    button: 'Convert 1.234,50 €',
    rate: /^1 EUR = 0,85\d+ GBP$/,
    date: /15\. Juni 2026.*13:00/,
    week: /Mo.*So1/,
  },
  {
    locale: 'en-US',
    balance: '€3,208.40',
    typed: '1,234.5',
    button: 'Convert €1,234.50',
    rate: /^1 EUR = 0\.85\d+ GBP$/,
    date: /Jun 15, 2026.*1:00\sPM/,
    week: /Sun.*Sat1/,
  },
];

for (const { locale, ...expected } of LOCALES) {
  test.describe(locale, () => {
    test.use({ locale });

    test('numbers, dates and weeks follow the device', async ({ page, user }) => {
      await user.fund('EUR', 3208_40);
      await user.open('/');
      await expectBalance(page, 'EUR', expected.balance);
      await press(page, 'Convert');
      await typeInto(page, 'You pay', expected.typed);
      await expect(shown(page, expected.rate)).toBeVisible();
      await press(page, expected.button);
      await press(page, 'View details');
      await expect(shown(page, expected.date)).toBeVisible();

      await user.open('/transactions');
      await press(page, 'Dates: any');
      await expect(page.getByRole('dialog')).toContainText(expected.week);
    });
  });
}
