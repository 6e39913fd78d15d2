import { CURRENCIES } from '@mca/core/money';

import { expect, test } from './fixtures';
import {
  choose,
  confirmPayment,
  expectBalance,
  expectResult,
  press,
  shown,
  typeInto,
} from './steps';

test('@acceptance 1: a deposit of £100 arrives less its fee', async ({ page, user, advance }) => {
  await user.open('/');
  await expect(shown(page, 'No currencies yet – add your first deposit.')).toBeVisible();
  await press(page, 'Deposit');
  await typeInto(page, 'Amount', '100');
  await press(page, 'Deposit £100.00');
  await expectResult(page, 'Pending');
  await press(page, 'Done');
  await expectBalance(page, 'GBP', '£0.00');

  await advance(5_000);
  await expectBalance(page, 'GBP', '£99.50');
});

test('@acceptance 2: a 15th currency is refused', async ({ page, user }) => {
  for (const currency of CURRENCIES.slice(0, 14)) await user.fund(currency, 1000);
  await user.open('/deposit');
  await choose(page, 'Currency', 'ZAR');
  await typeInto(page, 'Amount', '500');

  await expect(page.getByRole('alert')).toContainText('Maximum 14 currencies held');
  await expect(page.getByRole('button', { name: 'Deposit ZAR 500.00' })).toBeDisabled();
});

test('@acceptance 3: £50 at 1.17 becomes €58.50', async ({ page, user }) => {
  await user.fund('GBP', 100_00);
  await user.open('/convert');
  await typeInto(page, 'You pay', '50');
  await expect(shown(page, '1 GBP = 1.17 EUR')).toBeVisible();
  await expect(page.getByRole('textbox', { name: 'You get' })).toHaveValue('58.50');
  await page.getByRole('button', { name: 'Convert £50.00' }).dblclick();
  await expectResult(page, 'Completed');
  await user.open('/');

  await expectBalance(page, 'EUR', '€58.50');
  await expectBalance(page, 'GBP', '£50.00');
});

test('@acceptance 4: a quote confirmed after 31 seconds debits nothing', async ({
  page,
  user,
  advance,
}) => {
  await user.fund('GBP', 100_00);
  await user.open('/convert');
  await typeInto(page, 'You pay', '50');
  await expect(page.getByRole('timer')).toBeVisible();
  await advance(31_000);
  await press(page, 'Convert £50.00');

  await expect(page.getByRole('alert')).toHaveText('Rate expired – refresh');
  expect(await user.wallets()).toEqual({ GBP: 100_00 });

  await press(page, 'Refresh');
  await press(page, 'Convert £50.00');
  await expectResult(page, 'Completed');
});

test('@acceptance 5: sending €20 with €10 is refused', async ({ page, user }) => {
  await user.fund('EUR', 10_00);
  await user.addPayee();
  await user.open('/send');
  await press(page, /Ana Sousa/);
  await typeInto(page, 'You send', '20');
  await press(page, 'Send €20.00');

  await expect(shown(page, /Not enough EUR/)).toBeVisible();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  expect(await user.wallets()).toEqual({ EUR: 10_00 });
});

test('@acceptance 6: £20 moves to the card at once, and can come back', async ({ page, user }) => {
  await user.fund('GBP', 50_00);
  await user.open('/card');
  await press(page, 'To card');
  await typeInto(page, 'Amount', '20');
  await press(page, 'Move £20.00 to card');
  await expectResult(page, 'Completed');
  await press(page, 'Done');
  await expect(page.getByRole('heading', { name: 'On your card' })).toBeVisible();
  await expect(shown(page, '£20.00')).toBeVisible();
  await page.getByRole('tab', { name: 'Home' }).click();
  await expectBalance(page, 'GBP', '£30.00');

  await press(page, 'Card');
  await press(page, 'From card');
  await press(page, 'Max');
  await press(page, 'Move £20.00 from card');
  await expectResult(page, 'Completed');
  expect(await user.wallets()).toEqual({ GBP: 50_00 });
});

test('a pending deposit can be cancelled, which frees its wallet', async ({ page, user }) => {
  await user.open('/deposit');
  await typeInto(page, 'Amount', '100');
  await page.keyboard.press('Enter');
  await press(page, 'View details');
  await press(page, 'Cancel deposit');
  await press(page, 'Yes, cancel it');
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await press(page, 'Back');

  await expect(shown(page, 'No currencies yet')).toBeVisible();
});

test('a payment that fails says so, and returns the money', async ({ page, user, advance }) => {
  await user.fund('EUR', 1000_00);
  const payee = await user.addPayee();
  await user.open(`/send/${payee.id}?receivedMinor=66600`);
  await press(page, 'Send €666.00');
  await confirmPayment(page, 'not my password');
  await expect(page.getByRole('textbox', { name: 'Password' })).toHaveAttribute(
    'aria-invalid',
    'true',
  );
  await confirmPayment(page);
  await expectResult(page, 'Pending');
  await advance(5_000);

  await expectResult(page, 'Failed');
  await press(page, 'Done');
  await expectBalance(page, 'EUR', '€1,000.00');
});

test('safe mode locks the card, by keyboard too', async ({ page, user }) => {
  await user.open('/card');
  await page.getByRole('switch', { name: 'Safe mode' }).press('Space');

  await expect(page.getByRole('status')).toHaveText('Locked');
  expect(await user.read('/v1/card')).toMatchObject({ state: 'locked' });
});
