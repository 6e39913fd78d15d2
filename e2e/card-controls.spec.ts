import { randomUUID } from 'node:crypto';

import { PASSWORD } from '../apps/server/test/client';
import { expect, test } from './fixtures';
import { press, shown, typeInto } from './steps';

test.beforeEach(async ({ user }) => {
  await user.fund('GBP', 100_00);
  await user.toCard('GBP', 20_00);
});

test('a limit, a switch and a top-up govern what the sandbox spends', async ({
  page,
  user,
  advance,
}) => {
  await user.open('/card');
  await press(page, /^Card controls/);
  await page.getByRole('switch', { name: 'Online payments' }).click();
  await press(page, /^Monthly limit/);
  await typeInto(page, 'Spend at most', '50');
  await press(page, 'Save limit');
  await press(page, /^Automatic top-up/);
  await typeInto(page, 'When it falls below', '15');
  await typeInto(page, 'Top it up to', '30');
  await press(page, 'Save top-up');
  await expect(shown(page, 'Top up to £30.00')).toBeVisible();

  await press(page, 'Back');
  await press(page, /^Sandbox/);
  await press(page, /^Card check/);
  await expect(shown(page, 'Declined. Online payments are switched off')).toBeVisible();
  await press(page, /^Test spend/);
  await press(page, /^Currency:/);
  await typeInto(page, 'Search', 'KRW');
  await press(page, /^KRW/);
  await typeInto(page, 'Amount', '15000');
  await press(page, 'Spend ₩15,000');
  await expect(shown(page, 'Paid ₩15,000 to Corner Café')).toBeVisible();
  await advance(1000);
  expect(await user.cardBalances()).toEqual({ GBP: 30_00 });
});

test('a double charge is pointed out, disputed, won and refunded', async ({
  page,
  user,
  advance,
}) => {
  const sale = { currency: 'GBP', amountMinor: '450', merchant: 'Corner Café' };
  for (const id of [randomUUID(), randomUUID()]) {
    await user.ok('POST', '/v1/sandbox/card-spends', { id, ...sale });
  }
  await user.open('/card');
  await expect(shown(page, 'Charged twice?')).toBeVisible();
  await press(page, 'Review');
  await press(page, 'Dispute £4.50');
  await expect(shown(page, "We'll tell you when it is decided")).toBeVisible();

  await press(page, 'Back');
  await press(page, /^Sandbox/);
  await press(page, /^Corner Café/);
  await press(page, 'You win');
  await expect(page.getByRole('dialog')).toBeHidden();
  await advance(1000);
  await press(page, 'Back');
  await press(page, /^Disputes/);
  await press(page, /^Corner Café.*Won/);
  await press(page, 'See the refund');
  await expect(shown(page, 'Dispute won')).toBeVisible();
  expect(await user.cardBalances()).toEqual({ GBP: 15_50 });
});

test('the details need the password, and a new card can go to a hotel', async ({
  page,
  user,
  advance,
}) => {
  await user.open('/card');
  await press(page, /^Card details/);
  await typeInto(page, 'Password', PASSWORD);
  await press(page, 'Show details');
  await expect(shown(page, /^0000 0000 0000 \d{4}$/)).toBeVisible();
  await advance(2 * 60_000);
  await expect(page.getByRole('button', { name: 'Show details' })).toBeVisible();

  await press(page, 'Back');
  await press(page, /^Replace card/);
  await press(page, /^Where should we send it/);
  await press(page, /^Country:/);
  await typeInto(page, 'Search', 'Japan');
  await press(page, /^Japan/);
  await typeInto(page, 'Number and street', '3-1 Sakuramachi');
  await typeInto(page, 'Town or city', 'Kyoto');
  await press(page, 'Use this address');
  const sent = page.waitForRequest('**/v1/card/replacements');
  await press(page, 'Replace card for £3.00');
  expect((await sent).postDataJSON().address).toMatchObject({ town: 'Kyoto', country: 'JP' });
  await expect(shown(page, 'View details')).toBeVisible();
});
