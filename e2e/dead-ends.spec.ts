import { randomUUID } from 'node:crypto';

import { CURRENCIES } from '@mca/core/money';

import { expect, test } from './fixtures';
import { choose, confirmPayment, expectResult, press, shown, typeInto } from './steps';

const field = (page, name: string) => page.getByRole('textbox', { name, exact: true });
const title = (page, name: string) => page.getByRole('heading', { name, level: 1, exact: true });

test('a payment whose rate ran out during a pending check gets its form back', async ({
  page,
  user,
  advance,
}) => {
  await user.fund('GBP', 100_00);
  await user.open(`/send/${(await user.addPayee()).id}`);
  await typeInto(page, 'You send', '50');
  await typeInto(page, 'Reference (optional)', 'Rent');
  await press(page, 'Send €58.50');
  await page.route('**/v1/payments', (route) => route.abort(), { times: 1 });
  await confirmPayment(page);
  await expectResult(page, 'Pending check');
  await advance(31_000);
  await press(page, 'Try again');
  await confirmPayment(page);
  await press(page, 'Refresh');

  await expect(field(page, 'You send')).toHaveValue('50.00');
  await expect(field(page, 'Reference (optional)')).toHaveValue('Rent');
  await press(page, 'Send €58.50');
  await confirmPayment(page);
  await expect(shown(page, /(on its way|Sent) to Ana Sousa/)).toBeVisible();
  expect(await user.wallets()).toEqual({ GBP: 49_00 });
});

test('a card that owes pounds is topped up by someone with only euros', async ({ page, user }) => {
  await user.fund('GBP', 10_00);
  await user.toCard('GBP', 10_00);
  await user.fund('EUR', 100_00);
  const sale = { id: randomUUID(), currency: 'GBP', amountMinor: '1000', merchant: 'Hotel' };
  await user.ok('POST', '/v1/sandbox/card-holds', sale);
  await user.ok('POST', `/v1/sandbox/card-holds/${sale.id}/capture`, { amountMinor: '1855' });

  await user.open('/card-transfer');
  await choose(page, 'Currency', 'EUR');
  await press(page, 'Move €8.55 to card');
  await expect(shown(page, /£8.55 below zero/)).toBeVisible();
  await expect(page.getByText('ready to spend')).toHaveCount(0);

  await press(page, 'Top up');
  await press(page, 'Convert to GBP');
  await typeInto(page, 'You get', '8.55');
  await press(page, /^Convert €/);
  await press(page, 'Done');
  await press(page, 'Move £8.55 to card');
  await expectResult(page, 'Completed');
  expect(await user.cardBalances()).toMatchObject({ GBP: 0 });
});

test('Convert offers to make room for a 15th currency', async ({ page, user }) => {
  for (const currency of CURRENCIES.slice(0, 14)) await user.fund(currency, 1000);
  const [emptied, kept] = CURRENCIES;
  await user.convert(emptied, kept, 1000);
  await user.open(`/convert?from=${kept}&to=ZAR`);
  await expect(shown(page, 'Maximum 14 currencies held')).toBeVisible();

  await press(page, 'Close one');
  await page.getByRole('dialog').getByRole('button', { name: emptied }).click();
  await press(page, 'Close wallet');
  await expect(page.getByRole('button', { name: 'Convert', exact: true })).toBeEnabled();
});

test('Replace card leads to a deposit for its fee, and back', async ({ page, user, advance }) => {
  await user.open('/replace-card');
  await press(page, 'Deposit GBP');
  await typeInto(page, 'Amount', '5');
  await press(page, 'Deposit £5.00');
  await press(page, 'Done');
  await advance(5_000);
  await press(page, 'Replace card for £3.00');
  await expectResult(page, 'Your new card is ready');
});

test("Delete account's checklist keeps its place until all is sent", async ({ page, user }) => {
  await user.fund('EUR', 20_00);
  await user.toCard('EUR', 5_00);
  await user.addPayee();
  await user.open('/privacy/delete');

  await press(page, /^Your card holds/);
  await press(page, 'Max');
  await press(page, /^Move €5/);
  await press(page, 'Done');
  await press(page, /^Your EUR wallet holds €20.00/);
  await expect(title(page, 'Close EUR wallet')).toBeVisible();
  await press(page, /^Your EUR wallet holds €20.00/);
  await press(page, /^Ana Sousa/);
  await press(page, 'Max');
  await press(page, /^Send €/);
  await confirmPayment(page);
  await press(page, 'Done');
  await expect(title(page, 'Close EUR wallet')).toBeVisible();
  await press(page, 'Back');
  await expect(title(page, 'Delete account')).toBeVisible();
});

test('an error on Profile scrolls into view', async ({ page, user }) => {
  await page.setViewportSize({ width: 360, height: 640 });
  await user.open('/profile');
  await press(page, /^Base currency/);
  await shown(page, user.email).evaluate((top) => top.scrollIntoView({ block: 'end' }));
  await page.route('**/v1/profile', (route) =>
    route.request().method() === 'PATCH' ? route.fulfill({ status: 500 }) : route.fallback(),
  );
  await press(page, /^USD/);

  await expect(shown(page, 'may have gone through')).toBeInViewport({ ratio: 1 });
});
