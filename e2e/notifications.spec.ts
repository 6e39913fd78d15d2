import AxeBuilder from '@axe-core/playwright';

import { inboxOf, spend } from '../apps/server/test/alerts';
import { CARD_WEBHOOK_SECRET, purchaseOf } from '../apps/server/test/card';
import { PAYEES } from '../apps/server/test/client';
import { operatorOf } from '../apps/server/test/operator';
import { expect, test } from './fixtures';
import { openTab, press, shown, typeInto } from './steps';

test.use({ settings: { CARD_WEBHOOK_SECRET } });

test.beforeEach(async ({ user }) => {
  await user.fund('GBP', 100_000);
  await user.toCard('GBP', 2000);
});

test('a payment that fails later is announced, unless it is on screen', async ({
  page,
  user,
  server,
}) => {
  const payee = await user.addPayee(PAYEES.GBP);
  const { body: watched } = await user.pay(payee.id, 'GBP', 100);
  await user.open(`/transaction/${watched.id}`);
  await expect(shown(page, 'Pending')).toBeVisible();
  await server.settle();
  await expect.poll(async () => (await inboxOf(user))[0].readAt).not.toBeNull();
  await expect(page.getByRole('alert')).toHaveCount(0);

  const { body: failed } = await user.pay(payee.id, 'GBP', 66_600);
  await server.settle();
  await press(page, /^Your payment of £666.00 to Sam Reed failed/);
  await expect(page).toHaveURL(`/transaction/${failed.id}`);
});

test('a decline says why, and is cured in one tap', async ({ page, user }) => {
  await user.ok('PUT', '/v1/card/state', { state: 'locked' });
  await user.open('/');
  await expect(shown(page, 'Locked')).toBeVisible();
  await spend(user, 'GBP', 500);
  await expect(page.getByRole('alert')).toContainText('Your card is locked');
  await press(page, 'Turn off safe mode');
  await expect(shown(page, 'Safe mode is off.')).toBeVisible();
  expect(await user.read('/v1/card')).toMatchObject({ state: 'active' });

  await spend(user, 'GBP', 5000);
  await user.open('/inbox');
  await expect(shown(page, /^Not enough GBP/)).toBeVisible();
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);
  await press(page, 'Top up card');
  await expect(page).toHaveURL('/card-transfer?direction=to_card&currency=GBP');
});

test('Home and Card say when the account is negative or suspended', async ({
  page,
  user,
  server,
}) => {
  await (await purchaseOf(server, user, 'GBP')).send('capture', 2855);
  await user.open('/');
  async function expectOnBoth(badge: string, notice: RegExp) {
    for (const tab of ['Card', 'Home']) {
      await openTab(page, tab);
      await expect(shown(page, notice)).toBeVisible();
      await expect(shown(page, new RegExp(`^${badge}$`))).toBeVisible();
    }
  }
  await expectOnBoth('Paused', /£8.55 below zero/);
  await operatorOf(server).ops('suspend', user.email);
  await press(page, 'Dismiss alert');
  await expectOnBoth('Suspended', /^Your account is suspended/);
});

test('a kind can be switched off', async ({ page, user }) => {
  await user.open('/alerts');
  await page.getByRole('switch', { name: 'Card purchases' }).click();
  await page.getByRole('switch', { name: 'Money in' }).click();
  await expect
    .poll(async () => (await user.read('/v1/alert-channels')).kinds)
    .toEqual({ card_spend: false, money_in: false });
  await page.reload();
  await expect(page.getByRole('switch', { checked: false })).toHaveCount(2);
});

test('a low-balance alert above the balance says that it is waiting', async ({ page, user }) => {
  await user.open('/card');
  await press(page, /pound.*Off/i);
  await typeInto(page, 'Alert me below', '50');
  await press(page, 'Save alert');
  await expect(shown(page, /^Already below £50.00/)).toBeInViewport();
});
