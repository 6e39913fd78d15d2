import { randomUUID } from 'node:crypto';

import type { Page } from '@playwright/test';

import { DAY_MS } from '../apps/server/src/platform/clock';
import { PAYEES } from '../apps/server/test/client';
import { answerActivityAtOnce } from './activity';
import { expect, test } from './fixtures';
import { choose, expectBalance, openTab, press, shown, typeInto } from './steps';

const SEARCH = 'Search by name, tag or amount';

const row = (page: Page, name: string | RegExp) => page.getByRole('button', { name });

async function payAna(user, reference = 'Dinner') {
  await user.fund('EUR', 200_00);
  const payee = await user.addPayee(PAYEES.EUR);
  return (await user.pay(payee.id, 'EUR', 80_00, { reference })).body;
}

test('@acceptance 9: a transaction tagged #Trip is found by #trip', async ({ page, user }) => {
  await payAna(user);
  await user.open('/transactions');
  await row(page, 'Ana Sousa').click();
  await press(page, 'Add a tag');
  await typeInto(page, 'Tag', '#my trip');
  await press(page, 'Add tag');
  await expect(shown(page, 'A tag has no spaces')).toBeVisible();
  await typeInto(page, 'Tag', '#Trip');
  await press(page, 'Add tag');
  await expect(row(page, 'Remove #trip')).toBeVisible();
  await press(page, 'Back');

  await choose(page, 'Tag', '#trip');
  await expect(row(page, /^Deposit/)).toHaveCount(0);
  await expect(row(page, 'Ana Sousa')).toBeVisible();

  await press(page, 'Clear #trip');
  await row(page, /^Deposit/).click();
  await press(page, 'Add a tag');
  await press(page, 'Use #trip');
  await press(page, 'Remove #trip');
  await expect(row(page, 'Remove #trip')).toHaveCount(0);
});

test('@acceptance 10: a shared email has the amount and date, and no account number', async ({
  page,
  user,
  server,
}) => {
  const { id } = await payAna(user, `Rent ${PAYEES.EUR.accountNumber}`);
  await user.open(`/transaction/${id}`);
  await press(page, 'Share by email');
  await typeInto(page, 'Their email', 'friend@example');
  await press(page, 'Preview email');
  await expect(shown(page, 'Enter a valid email address')).toBeVisible();
  await typeInto(page, 'Their email', 'friend@example.org');
  await typeInto(page, 'Note (optional)', 'Sent to PT50 0999 0000 1234 5678 9019 7');
  await press(page, 'Preview email');
  await expect(shown(page, 'wrote: “Sent to ••••”')).toBeVisible();
  await page.getByRole('button', { name: 'Send email' }).dblclick();
  await expect(shown(page, 'To friend@example.org')).toBeVisible();

  await server.advance();
  const { items } = await user.read('/v1/sandbox/emails');
  const mails = items.filter(({ to }) => to === 'friend@example.org');
  expect(mails).toHaveLength(1);
  expect(mails[0].text).toContain('€80.00');
  expect(mails[0].text).toContain('15 June 2026');
  expect(mails[0].text).not.toMatch(/PT50|0999|9019/);
});

test('@acceptance 11: offline, Transactions shows the cached list and Send is off', async ({
  page,
  context,
  user,
}) => {
  await payAna(user);
  await answerActivityAtOnce(page);
  const laterScreens = page.waitForResponse(/\/later-screens-\w+\.js/);
  await user.open('/');
  await laterScreens;
  await page.waitForLoadState('networkidle');
  await context.setOffline(true);
  await openTab(page, 'Transactions');

  await expect(row(page, 'Ana Sousa')).toBeVisible();
  await expect(shown(page, "You're offline")).toBeVisible();
  await expect(shown(page, /^Last updated/)).toBeVisible();
  const send = page.getByRole('button', { name: 'Send', exact: true });
  await expect(send).toBeDisabled();

  await context.setOffline(false);
  await send.click();
  await expect(page).toHaveURL(/\/send$/);
});

test('a reload opens from the cache while the API is unreachable', async ({ page, user }) => {
  const { id } = await payAna(user, `Rent ${PAYEES.EUR.accountNumber}`);
  await user.open('/');
  const saved = () =>
    page.evaluate((key) => sessionStorage.getItem(key), `private/cache/${user.id}`);
  await expect.poll(saved).toMatch(/^(?=.*"wallets")(?=.*"all")(?=.*"profile")/);
  expect(await saved()).not.toContain(PAYEES.EUR.accountNumber);

  await page.route(/\/v1\/|healthz/, (route) => route.abort());
  await user.open('/');
  await expectBalance(page, 'EUR', '€118.80');
  await expect(shown(page, /^Last updated/)).toBeVisible();
  await user.open(`/transaction/${id}`);
  await expect(shown(page, 'Rent ••••')).toBeVisible();
  await expect(row(page, 'Send again')).toBeDisabled();
});

test('search and filters narrow a list that scrolls without end', async ({ page, user }) => {
  await user.fund('GBP', 100_00);
  await payAna(user, 'Café Zürich');
  for (let pence = 1; pence <= 60; pence++) await user.toCard('GBP', pence);
  await user.open('/transactions');
  await row(page, 'To card').first().hover();
  await expect(async () => {
    await page.mouse.wheel(0, 2000);
    await expect(row(page, 'Ana Sousa')).toBeVisible({ timeout: 200 });
  }).toPass();

  await typeInto(page, SEARCH, 'cafe ZURICH');
  await expect(row(page, 'To card')).toHaveCount(0);
  await expect(row(page, 'Ana Sousa')).toBeVisible();
  await choose(page, 'Account', 'Card');
  await expect(shown(page, 'Nothing matches')).toBeVisible();
  await press(page, 'Show everything');

  await choose(page, 'Kind', 'Payment');
  await expect(row(page, 'To card')).toHaveCount(0);
  await expect(row(page, 'Ana Sousa')).toBeVisible();
  await choose(page, 'Status', 'Failed');
  await press(page, 'Show everything');

  await choose(page, 'Account', 'EUR');
  await expect(row(page, 'To card')).toHaveCount(0);
  await expect(row(page, 'Ana Sousa')).toBeVisible();
  await press(page, 'Dates: any');
  await press(page, 'Last month');
  await expect(shown(page, 'Nothing matches')).toBeVisible();
});

test('Send again fills in the payment', async ({ page, user }) => {
  const { id } = await payAna(user, 'Rent & bills #4 100%');
  await user.open(`/transaction/${id}`);
  await press(page, 'Send again');
  await expect(page.getByRole('textbox', { name: /^Reference/ })).toHaveValue(
    'Rent & bills #4 100%',
  );
  await expect(row(page, 'Send €80.00')).toBeVisible();
});

test('days are tagged in one step, and show what they cost', async ({ page, user, advance }) => {
  await user.fund('GBP', 100_00);
  await user.convert('GBP', 'JPY', 100_00);
  await user.toCard('JPY', 19_050);
  await advance(10 * DAY_MS);
  const sale = {
    currency: 'JPY',
    amountMinor: '7620',
    merchant: 'Ichiran',
    category: 'eating_out',
  };
  await user.ok('POST', '/v1/sandbox/card-spends', { id: randomUUID(), ...sale });
  await advance(DAY_MS);
  await user.ok('POST', '/v1/sandbox/card-spends', {
    id: randomUUID(),
    ...sale,
    amountMinor: '381',
    merchant: 'Lawson',
  });

  await user.open('/transactions');
  await typeInto(page, SEARCH, 'To card');
  await expect(row(page, 'Ichiran')).toHaveCount(0);
  await press(page, 'Trips');
  await press(page, 'Tag some days');
  await press(page, /^Dates:/);
  await press(page, 'Last 7 days');
  await typeInto(page, 'Tag', '京都');
  await press(page, 'Tag these days');
  await expect(page.getByRole('heading', { name: '#京都' })).toBeVisible();
  await expect(page.getByRole('img', { name: /^Chart of spending by day.*£40\.00/ })).toBeVisible();
  await expect(shown(page, 'Eating out')).toBeVisible();

  await press(page, 'See all');
  await expect(page.getByRole('textbox', { name: SEARCH })).toHaveValue('');
  await expect(row(page, 'Ichiran')).toBeVisible();
  await expect(row(page, 'To card')).toHaveCount(0);
  await press(page, 'See what #京都 cost');
  await press(page, 'Remove tag');
  await press(page, 'Yes, remove it');
  await expect(shown(page, 'Nothing matches')).toBeVisible();
});
