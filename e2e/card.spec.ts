import { randomUUID } from 'node:crypto';

import { expect, test } from './fixtures';
import { choose, expectResult, press, shown, typeInto } from './steps';

async function load(user, currency: string, amountMinor: number) {
  await user.fund(currency, amountMinor);
  await user.toCard(currency, amountMinor);
}

test('@acceptance 7: a locked card declines a test spend, and shows as locked', async ({
  page,
  user,
}) => {
  await load(user, 'GBP', 20_00);
  await user.open('/card');
  await page.getByRole('switch', { name: 'Safe mode' }).click();
  await expect(page.getByRole('status')).toHaveText('Locked');

  await press(page, /^Sandbox/);
  await press(page, /^Test spend/);
  await typeInto(page, 'Amount', '6');
  await press(page, 'Spend £6.00');
  await expect(shown(page, /^Declined. Your card is locked/)).toBeVisible();

  await press(page, 'Back');
  await expect(page.getByRole('status')).toHaveText('Locked');
  await expect(page.getByRole('button', { name: /Corner Café.*Declined/ })).toBeVisible();
  expect(await user.cardBalances()).toEqual({ GBP: 20_00 });
});

test('a hotel holds ¥60,000, charges ¥48,500 and later refunds some', async ({ page, user }) => {
  await load(user, 'JPY', 60_000);
  await user.open('/card');
  await press(page, /^Sandbox/);
  await press(page, /^Hotel hold/);
  await press(page, /^Currency:/);
  await page.getByRole('button', { name: /^JPY/ }).click();
  await typeInto(page, 'Amount', '60000');
  await typeInto(page, 'Merchant', 'さくら旅館');
  await press(page, 'Hold ¥60,000');
  await expect(shown(page, 'さくら旅館 is holding ¥60,000')).toBeVisible();

  await press(page, 'Back');
  await expect(shown(page, 'Plus ¥60,000 on hold')).toBeVisible();
  await expect(shown(page, /Held until (16 Jul|Jul 16)/)).toBeVisible();

  await press(page, /^Sandbox/);
  await press(page, /^さくら旅館/);
  await typeInto(page, 'Amount', '70000');
  await press(page, 'Raise hold');
  await expect(shown(page, /^Declined. Not enough GBP/)).toBeVisible();
  await typeInto(page, 'Amount', '48500');
  await press(page, 'Charge ¥48,500');
  await expect(shown(page, 'Paid ¥48,500 to さくら旅館')).toBeVisible();

  await press(page, 'Back');
  await expect(shown(page, '¥11,500')).toBeVisible();
  await expect(page.getByRole('button', { name: /さくら旅館/ })).toHaveCount(1);
  await expect(page.getByRole('heading', { name: 'On hold' })).toHaveCount(0);

  await press(page, /^Sandbox/);
  await press(page, /^Refund/);
  await typeInto(page, 'Amount', '5');
  await press(page, 'Refund £5.00');
  await expect(shown(page, 'Station Books refunded £5.00')).toBeVisible();
  expect(await user.cardBalances()).toEqual({ GBP: 5_00, JPY: 11_500 });
});

test('a card below zero says so until it is topped up', async ({ page, user }) => {
  await load(user, 'GBP', 10_00);
  await user.fund('GBP', 50_00);
  const sale = { id: randomUUID(), currency: 'GBP', amountMinor: '1000', merchant: 'Hotel' };
  await user.ok('POST', '/v1/sandbox/card-holds', sale);
  await user.ok('POST', `/v1/sandbox/card-holds/${sale.id}/capture`, { amountMinor: '1250' });

  await user.open('/card');
  await expect(shown(page, /^Your card is £2.50 below zero/)).toBeVisible();
  await press(page, 'Top up');
  await typeInto(page, 'Amount', '2.50');
  await press(page, 'Move £2.50 to card');
  await press(page, 'Done');
  await expect(page.getByRole('heading', { name: 'On your card' })).toBeVisible();
  await expect(page.getByText(/below zero/)).toHaveCount(0);
});

test('a lost card is replaced for its fee, in a currency of choice', async ({ page, user }) => {
  await user.fund('GBP', 10_00);
  await user.fund('EUR', 10_00);
  const lost = await user.read('/v1/card');
  await user.open('/card');
  await press(page, /^Replace card/);
  await expect(page.getByRole('button', { name: 'Replace card for £3.00' })).toBeVisible();
  await choose(page, 'Pay in', 'EUR');
  await press(page, 'Replace card for €3.60');
  await expectResult(page, 'Your new card is ready');
  await press(page, 'Done');

  const issued = await user.read('/v1/card');
  expect(issued.id).not.toBe(lost.id);
  await expect(shown(page, `•••• ${issued.last4}`)).toBeVisible();
  expect(await user.wallets()).toEqual({ GBP: 10_00, EUR: 6_40 });
});

test('the sandbox shows an email that a spend caused', async ({ page, user, advance }) => {
  await load(user, 'GBP', 15_00);
  await user.put('/v1/card/low-balance', { currency: 'GBP', thresholdMinor: '1000' });
  await user.open('/sandbox');
  await press(page, /^Test spend/);
  await typeInto(page, 'Amount', '6');
  await page.keyboard.press('Enter');
  await expect(shown(page, 'Paid £6.00 to Corner Café')).toBeVisible();

  await advance(2_000);
  await press(page, new RegExp(`low.*To ${user.email}`, 'i'));
  await expect(page.getByRole('dialog')).toContainText('£9.00');
});
