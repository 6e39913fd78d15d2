import AxeBuilder from '@axe-core/playwright';
import { sql } from 'kysely';

import { alertAbove, alertBelow, alertsOf, emailsTo, spend } from '../apps/server/test/alerts';
import { expect, test } from './fixtures';
import { openTab, press, shown, typeInto } from './steps';

const heading = (page, name: string | RegExp) =>
  page.getByRole('heading', { name, level: 1, exact: true });

test('@acceptance 8: a £6 spend that takes £15 below £10 brings one alert', async ({
  page,
  user,
  server,
}) => {
  await user.fund('GBP', 1500);
  await user.toCard('GBP', 1500);
  await user.open('/card');
  await press(page, /pound.*Off/i);
  await typeInto(page, 'Alert me below', '10');
  await press(page, 'Save alert');
  await expect(shown(page, 'Below £10.00')).toBeVisible();
  await openTab(page, 'Home');

  await spend(user, 'GBP', 600);
  await expect(page.getByRole('alert')).toHaveText([
    /^Low card balance: £9.00/,
    /^£6.00 at Corner Cafe/,
  ]);
  await page.clock.fastForward(10_000);

  await spend(user, 'GBP', 100);
  await expect(shown(page, '£8.00')).toBeVisible();
  await expect(page.getByRole('alert')).toHaveText([/^£1.00 at Corner Cafe/]);
  await page.clock.fastForward(10_000);
  await press(page, 'Inbox, 4 unread');
  await press(page, /^Unread. Low card balance/);
  await expect(heading(page, 'Card')).toBeVisible();
  await openTab(page, 'Home');
  await expect(page.getByRole('button', { name: 'Inbox, 3 unread' })).toBeVisible();

  await server.advance();
  const emails = await emailsTo(server, user);
  expect(await alertsOf(user)).toMatchObject([{ kind: 'low_balance' }]);
  expect(emails.filter(({ subject }) => subject.startsWith('Low card'))).toHaveLength(1);
});

test('a large transaction shows a banner that opens it', async ({ page, user }) => {
  await user.fund('JPY', 90_000);
  await user.toCard('JPY', 90_000);
  await user.open('/profile');
  await press(page, /^Alerts/);
  await press(page, /yen.*Off/i);
  await typeInto(page, 'Alert me above', '500.5');
  await press(page, 'Save alert');
  await expect(shown(page, /no decimals/)).toBeVisible();
  await typeInto(page, 'Alert me above', '50,000');
  await press(page, 'Save alert');
  await expect(shown(page, 'Above ¥50,000')).toBeVisible();

  const { id } = await spend(user, 'JPY', 60_000);
  await press(page, /^Large card purchase: ¥60,000/);
  await expect(page).toHaveURL(`/transaction/${id}`);
});

test('alert settings are kept', async ({ page, user }) => {
  await alertAbove(user, 'GBP', 10_000);
  await user.open('/alerts');
  await page.getByRole('switch', { name: 'Email' }).click();
  await press(page, /Above £100.00/);
  await press(page, 'Turn off');
  await press(page, 'Another currency');
  await press(page, /^Currency:/);
  await typeInto(page, 'Search', 'baht');
  await press(page, /^THB/);
  await typeInto(page, 'Alert me above', '9000');
  await press(page, 'Save alert');
  await expect(page.getByRole('dialog')).toHaveCount(0);

  await page.reload();
  await expect(page.getByRole('switch', { name: 'Email' })).not.toBeChecked();
  await expect(page.getByRole('switch', { name: 'Push notifications' })).toBeChecked();
  await expect(page.getByRole('button', { name: /Above/ })).toHaveText([/baht.*9,000.00/i]);
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);
});

test('the inbox fills while it is open, and can be marked read', async ({ page, user }) => {
  await user.ok('PATCH', '/v1/alert-channels', { kinds: { money_in: false } });
  await user.fund('GBP', 30_000);
  await user.toCard('GBP', 30_000);
  await alertAbove(user, 'GBP', 10_000);
  await alertBelow(user, 'GBP', 10_000);
  await user.open('/inbox');
  await expect(shown(page, 'No alerts yet')).toBeVisible();

  await spend(user, 'GBP', 25_000);
  const unread = page.getByRole('button', { name: /^Unread/ });
  await expect(unread).toHaveCount(2);
  await press(page, 'Mark all as read');
  await expect(unread).toHaveCount(0);
});

test('a rate alert that fires says so on the open screen', async ({ page, user, server }) => {
  const target = { from: 'GBP', to: 'EUR', direction: 'above', targetRate: '1.16' };
  await user.ok('POST', '/v1/rate-alerts', target);
  await server.db.run(sql`UPDATE rate_alerts SET reached = false`);
  await user.open('/rate/GBPEUR');
  await expect(shown(page, 'Not reached yet')).toBeVisible();
  await server.advance();
  await expect(shown(page, /^Last alert/)).toBeVisible();
});

test('a rate alert arrives with the poll, and opens its pair', async ({
  page,
  user,
  server,
  advance,
}) => {
  const target = { from: 'GBP', to: 'EUR', direction: 'above', targetRate: '1.16' };
  await user.ok('POST', '/v1/rate-alerts', target);
  // As if the last poll had found the rate below the target.
  await server.db.run(sql`UPDATE rate_alerts SET reached = false`);
  await user.open('/inbox');
  await expect(shown(page, 'No alerts yet')).toBeVisible();

  await advance(15 * 60_000);
  const alert = page.getByRole('button', { name: /^Unread. GBP to EUR has risen/ });
  await expect(alert).toBeVisible();
  await page.clock.fastForward(10_000);
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);
  await alert.click();
  await expect(heading(page, /GBP.*EUR/)).toBeVisible();
});
