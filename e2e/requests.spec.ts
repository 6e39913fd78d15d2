import { randomUUID } from 'node:crypto';

import { inspectScreen } from './accessibility';
import { expect, test } from './fixtures';
import { openAs } from './session';
import { confirmPayment, expectResult, press, shown, typeInto } from './steps';

test('a stranger pays a link by bank transfer', async ({ page, user, browser, advance }) => {
  await user.open('/receive');
  await press(page, /^Request money/);
  await press(page, 'Request money');
  await typeInto(page, 'Amount', '50');
  await typeInto(page, "What it's for (optional)", 'Logo <b>design</b>');
  await press(page, 'Request £50.00');
  await expect(shown(page, 'Logo <b>design</b>')).toBeVisible();
  const url = await shown(page, /\/r\//).innerText();

  const stranger = await (await browser.newContext()).newPage();
  await stranger.goto(url);
  await inspectScreen(stranger, 'Robin Vale asks for £50.00');
  await expect(stranger.getByText('Logo')).toHaveCount(0);
  await stranger.getByRole('link', { name: 'Simulate a bank transfer' }).click();
  await typeInto(stranger, 'Your name', 'Acme Ltd');
  await typeInto(stranger, 'Amount in GBP', '20');
  await press(stranger, 'Send transfer');
  await expect(stranger.getByRole('heading', { level: 1 })).toContainText('£30.00');
  await stranger.context().close();

  await advance(60_000);
  await expect(shown(page, '£30.00 to go')).toBeVisible();
  await expect(page.getByRole('button', { name: /^Acme Ltd/ })).toBeVisible();
});

test('a customer pays their share of a split, and the trip costs less', async ({
  page,
  user,
  server,
  browser,
  advance,
}) => {
  await user.fund('GBP', 100_00);
  await user.toCard('GBP', 100_00);
  const sale = { id: randomUUID(), currency: 'JPY', amountMinor: '9001', merchant: 'Izakaya' };
  await user.ok('POST', '/v1/sandbox/card-spends', sale);
  await user.ok('PUT', `/v1/transactions/${sale.id}/tags`, { tags: ['japan'] });
  const friend = await server.signUp({ name: 'Kit Moss', funds: { GBP: 50_00 } });
  await friend.ok('PATCH', '/v1/profile', { handle: 'kit' });

  await user.open(`/transaction/${sale.id}`);
  await press(page, 'Split');
  await typeInto(page, 'Person 1', '@kit');
  await press(page, 'Add someone');
  await typeInto(page, 'Person 2', 'Sam');
  await expect(shown(page, '¥3,001')).toBeVisible();
  await press(page, 'Request ¥6,000');
  await expect(shown(page, '¥0 of ¥6,000 paid back')).toBeVisible();

  const other = await (await browser.newContext()).newPage();
  await other.clock.install({ time: server.clock.now() });
  await openAs(other, server.url, friend, '/');
  await press(other, /^Robin Vale/);
  await press(other, 'Pay ¥3,000');
  await press(other, 'Send ¥3,000');
  await confirmPayment(other);
  await expectResult(other, 'Completed');
  await other.context().close();

  await advance(60_000);
  await expect(shown(page, '¥3,000 of ¥6,000 paid back')).toBeVisible();
  await expect(page.getByRole('button', { name: /^@kit.*Paid/ })).toBeVisible();
  await user.open('/trip/japan');
  await expect(shown(page, /paid back/i)).toBeVisible();
});
