import AxeBuilder from '@axe-core/playwright';
import { briefRate, formatRate, parseRate } from '@mca/core/money';

import { expect, test } from './fixtures';
import { openTab, press, shown, typeInto } from './steps';

test('follows and drops pairs, and goes on to Convert', async ({ page, user }) => {
  await user.fund('GBP', 10_000);
  await user.open('/');
  await press(page, 'Rates');
  await expect(page.getByRole('button', { name: /GBP to EUR.*1\.17/ })).toBeVisible();
  await expect(shown(page, 'Simulated · Today')).toBeVisible();

  await press(page, 'Add a pair');
  await press(page, /^To:/);
  await typeInto(page, 'Search', 'lev');
  await press(page, /^BGN/);
  await press(page, 'Add pair');
  await expect(shown(page, 'Lev replaced by the euro')).toBeVisible();

  await press(page, 'Edit');
  await press(page, 'Remove GBP to USD');
  await expect(page.getByText('GBP to USD')).toHaveCount(0);
  await page.reload();
  await openTab(page, 'Rates');
  await expect(shown(page, 'GBP to BGN')).toBeVisible();
  await expect(page.getByText('GBP to USD')).toHaveCount(0);
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);

  await press(page, /^GBP to JPY/);
  await press(page, 'Convert');
  await expect(page).toHaveURL(/convert\?from=GBP&to=JPY/);
});

test('sets and deletes a rate alert, which the chart marks', async ({ page, user }) => {
  await user.open('/rate/GBPJPY');
  await press(page, 'New alert');
  await typeInto(page, 'Target rate', '189,5');
  await press(page, 'Create alert');
  await expect(shown(page, 'Alert at 189.5')).toBeVisible();
  await expect(page.locator('line[stroke-dasharray]')).toHaveCount(1);
  expect((await user.read('/v1/rate-alerts')).items).toMatchObject([
    { from: 'GBP', to: 'JPY', direction: 'below', targetRate: '189.50000000' },
  ]);
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);

  await press(page, 'Delete alert: GBP to JPY below 189.5');
  await expect(page.locator('line[stroke-dasharray]')).toHaveCount(0);
  expect((await user.read('/v1/rate-alerts')).items).toEqual([]);
});

test.describe('with rates that move', () => {
  test.use({ settings: { RATE_DRIFT: 'on' } });

  test("dragging shows a day's rate and date, and the chart has a week and a year", async ({
    page,
    user,
  }) => {
    const { history } = await user.read('/v1/rates/GBP/THB');
    await user.open('/rate/GBPTHB');
    const chart = page.getByRole('img', { name: /^Chart of the rate/ });
    await expect(chart.locator('path').first()).toBeVisible();
    const { x, y, width } = await chart.boundingBox();
    await page.mouse.move(x + 5, y + 100);
    await page.mouse.down();
    await page.mouse.move(x + width / 2, y + 100, { steps: 5 });
    await expect(shown(page, /Simulated · (31 May|May 31,) 2026/)).toBeVisible();
    await expect(
      shown(page, `${formatRate(briefRate(parseRate(history[15].rate)))} THB`),
    ).toBeVisible();

    await page.mouse.up();
    await page.mouse.move(0, 0);
    await expect(shown(page, 'Simulated · Today')).toBeVisible();

    await page.getByRole('radio', { name: 'Week' }).click();
    await expect(chart).toHaveAccessibleName(/from 8 Jun 2026 to 15 Jun 2026/);
    await page.getByRole('radio', { name: 'Year' }).click();
    await expect(chart).toHaveAccessibleName(/from 15 Jun 2025 to 15 Jun 2026/);
  });
});
