import { randomUUID } from 'node:crypto';

import { DAY_MS } from '../apps/server/src/platform/clock';
import { expect, test } from './fixtures';
import { choose, expectResult, press, shown, typeInto } from './steps';

function buy(user, merchant: string, amount: number, extra = {}) {
  const sale = { merchant, currency: 'JPY', country: 'JP', category: 'eating_out', ...extra };
  const body = { id: randomUUID(), amountMinor: String(amount), ...sale };
  return user.ok('POST', '/v1/sandbox/card-spends', body);
}

test('a trip is planned, followed from Home, and its leftovers are converted', async ({
  page,
  user,
  advance,
}) => {
  const row = (name: string | RegExp) => page.getByRole('button', { name });
  await user.fund('GBP', 1000_00);
  await user.toCard('GBP', 500_00);
  await user.convert('GBP', 'JPY', 200_00);
  await user.toCard('JPY', 38_100);
  await buy(user, 'Meridian Airways', 400_00, {
    currency: 'GBP',
    country: 'GB',
    category: 'travel',
  });

  await user.open('/trips');
  await press(page, 'Plan a trip');
  await choose(page, 'Country', 'Japan');
  await press(page, /^Dates:/);
  await row(/\b17 June/).click();
  await row(/\b22 June/).click();
  await press(page, /^Use 17/);
  await typeInto(page, 'Budget (optional)', '700');
  await press(page, 'Save trip');
  await expect(shown(page, 'In 2 days · #japan')).toBeVisible();
  await press(page, 'Add a booking');
  await page.getByRole('switch', { name: 'Meridian Airways' }).click();
  await expect(page.getByRole('switch', { name: 'Meridian Airways' })).toBeChecked();

  await advance(2 * DAY_MS);
  await buy(user, 'Ichiran', 19_050);
  await user.open('/');
  await expect(shown(page, '£200.00 left · £33.33 a day')).toBeVisible();
  await expect(shown(page, '¥19,050 will last about 1 day at this pace')).toBeVisible();
  await expect(row('Ichiran')).toContainText('£100.00');
  await row('Day 1 of 6').click();
  await expect(row('Before you left')).toContainText('£400.00');
  await row('Eating out').click();
  await row('Ichiran').click();
  await expect(shown(page, 'At the rates that you paid')).toBeVisible();

  await advance(6 * DAY_MS);
  await user.open('/');
  await row('Convert the ¥19,050 left from Japan?').click();
  await press(page, 'Move ¥19,050 off the card');
  await press(page, 'Move ¥19,050 from card');
  await expectResult(page, 'Completed');
  await press(page, 'Done');
  await press(page, 'Convert ¥19,050 to GBP');
  await press(page, 'Convert ¥19,050');
  await expectResult(page, 'Completed');
  await press(page, 'Done');
  await expect(shown(page, '£200.00 under budget')).toBeVisible();
  await expect(shown(page, 'Left over')).toHaveCount(0);
});
