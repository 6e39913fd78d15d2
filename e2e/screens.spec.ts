import { randomUUID } from 'node:crypto';
import { readdirSync } from 'node:fs';

import type { Page } from '@playwright/test';

import { alertAbove, spend } from '../apps/server/test/alerts';
import type { User } from '../apps/server/test/client';
import { schedulePayment } from '../apps/server/test/schedules';
import type { TestServer } from '../apps/server/test/server';
import { inspectScreen, inspectSheet } from './accessibility';
import { expect, test } from './fixtures';
import { askedOf, purchaseToSplit, splitPurchase } from './requests';
import { SIGNED_IN, SIGNED_OUT, type Visit } from './screens';
import { press, typeInto } from './steps';

test.use({ viewport: { width: 360, height: 740 } });

test('every route is on the list of screens', () => {
  const folder = new URL('../apps/mobile/src/app', import.meta.url);
  const routes = readdirSync(folder, { recursive: true, encoding: 'utf8' })
    .filter((file) => file.endsWith('.tsx') && !file.endsWith('_layout.tsx'))
    .map((file) => `/${file.replaceAll('\\', '/').replace(/\(.+?\)\/|\/?index\.tsx|\.tsx/g, '')}`);
  const listed = [SIGNED_OUT, ...Object.values(SIGNED_IN)].flat().map(({ route }) => route);

  expect(listed.toSorted()).toEqual(routes.toSorted());
});

test('the signed-out screens pass axe', async ({ page }) => {
  await page.goto('/welcome');
  await page.getByRole('heading', { level: 1 }).waitFor();
  for (const visit of SIGNED_OUT) {
    await changeAddress(page, visit.route === '/+not-found' ? '/nowhere' : visit.route);
    await inspect(page, visit);
  }
});

for (const [group, visits] of Object.entries(SIGNED_IN)) {
  test(`${group}: each screen and sheet opens by address, and passes axe`, async ({
    page,
    user,
    server,
  }) => {
    test.slow();
    const pathOf = await (group === 'requests' ? furnishRequests : furnish)(user, server);

    for (const visit of visits) {
      const path = pathOf(visit.route);
      await (visit === visits[0] ? user.open(path) : changeAddress(page, path));
      await inspect(page, visit);
    }
  });
}

test('the sheets that ask before a loss pass axe', async ({ page, user }) => {
  await user.fund('GBP', 40);
  const [wallet] = (await user.read('/v1/wallets')).items;
  await user.open(`/close-wallet/${wallet.id}`);
  await inspectSheet(page, button(page, 'Close wallet'));
  await press(page, 'Close wallet');
  await press(page, 'Give it up and close');
  await button(page, 'Done').waitFor();

  await changeAddress(page, '/privacy/delete');
  await expect(button(page, 'Delete my account')).toBeEnabled();
  await inspectSheet(page, button(page, 'Delete my account'));

  await changeAddress(page, '/payees');
  await press(page, 'Add a payee');
  await typeInto(page, 'Name', 'Ana');
  await inspectSheet(page, button(page, 'Back'));
});

test('Back leads Home from a screen that a link opened', async ({ page, user }) => {
  await user.open('/security/devices');
  await press(page, 'Back');
  await expect(page.getByRole('heading', { level: 1 })).toHaveText('Home');
});

/** As the browser's Forward does it, which spares loading the app again for every screen. */
async function changeAddress(page: Page, path: string) {
  await page.evaluate((address) => {
    history.pushState(null, '', address);
    dispatchEvent(new PopStateEvent('popstate'));
  }, path);
}

/** Gives every screen something to show, and returns what turns a route into a path. */
async function furnish(user: User, server: TestServer) {
  await user.fund('GBP', 500_00);
  await alertAbove(user, 'GBP', 50_00);
  await user.convert('GBP', 'EUR', 100_00);
  await user.toCard('GBP', 20_00);
  await spend(user, 'GBP', 30_00);
  const purchase = await user.ok('POST', '/v1/sandbox/card-spends', {
    id: randomUUID(),
    currency: 'GBP',
    amountMinor: '100',
    merchant: 'Station Books',
  });
  const hold = { id: randomUUID(), currency: 'GBP', amountMinor: '500', merchant: 'Harbour Hotel' };
  await user.ok('POST', '/v1/sandbox/card-holds', hold);
  const payee = await user.addPayee();
  const { body: payment } = await user.pay(payee.id, 'EUR', 45_00);
  await user.put(`/v1/transactions/${payment.id}/tags`, { tags: ['lisbon'] });
  await server.settle();
  const { body: pendingDeposit } = await user.deposit('GBP', 10_00);
  const [wallet] = (await user.read('/v1/wallets')).items;
  const schedule = await schedulePayment(user, payee.id);
  await (await server.signUp()).ok('PATCH', '/v1/profile', { handle: 'kit' });
  await user.ok('PATCH', '/v1/profile', { handle: 'robin' });
  const values: Record<string, string> = {
    send: `${payee.id}?from=GBP&receivedMinor=500`,
    payees: payee.id,
    payee: payee.id,
    schedule: schedule.id,
    schedules: schedule.id,
    transaction: pendingDeposit.id,
    'close-wallet': wallet.id,
    dispute: purchase.id,
    pay: 'kit',
    trip: 'lisbon',
    rate: 'GBPEUR',
  };
  return (route: string) => route.replace(/\[\w+\]/, values[route.split('/')[1]] ?? payment.id);
}

async function furnishRequests(user: User, server: TestServer) {
  const asked = await askedOf(user, server);
  const split = await splitPurchase(user);
  const paths: Record<string, string> = {
    '/request/[id]': `/request/${split.requests[0].id}`,
    '/asked/[token]': asked,
    '/splits/new': `/splits/new?transactionId=${await purchaseToSplit(user)}`,
    '/split/[id]': `/split/${split.id}`,
  };
  return (route: string) => paths[route] ?? route;
}

/** The first, since a sheet's own button may repeat the words of the one that opened it. */
function button(page: Page, name: string | RegExp) {
  return page.getByRole('button', { name, exact: true }).first();
}

async function inspect(page: Page, { title, sheets = [] }: Visit) {
  await inspectScreen(page, title);
  for (const name of sheets) await inspectSheet(page, button(page, name));
}
