import type { Page } from '@playwright/test';

import { PASSWORD } from '../apps/server/test/client';
import { expect, test } from './fixtures';
import { choose, press, shown, typeInto } from './steps';

async function confirm(page: Page) {
  await typeInto(page, 'Password', PASSWORD);
  await page
    .getByRole('dialog')
    .getByRole('button', { name: /^Schedule/ })
    .click();
}

test("a schedule is made from a payee's page, and shows on Home", async ({ page, user }) => {
  await user.fund('GBP', 50_00);
  await user.fund('EUR', 10_00);
  const payee = await user.addPayee();
  await user.pay(payee.id, 'EUR', 5_00, { reference: 'Coffee' });
  await user.open('/payees');
  await press(page, /Ana Sousa/);
  await expect(page.getByRole('button', { name: /Ana Sousa.*€/ })).toBeVisible();
  await press(page, 'Schedule');
  await typeInto(page, 'They get', '120');
  await choose(page, 'Pay from', 'GBP');
  await press(page, 'Schedule €120.00');
  await confirm(page);
  await expect(page.getByText(/Your GBP balance is £[\d.]+ short/).first()).toBeVisible();

  const [{ nextDays }] = (await user.read('/v1/schedules')).items;
  await press(page, /^Skip/);
  await press(page, 'Yes, skip it');
  await press(page, 'Pause');
  await press(page, 'Review and resume');
  await press(page, 'Schedule €120.00');
  await confirm(page);
  await expect(shown(page, 'Pause')).toBeVisible();
  expect((await user.read('/v1/schedules')).items[0].nextDays[0]).toBe(nextDays[1]);

  await user.open('/');
  await expect(page.getByRole('button', { name: /Ana Sousa.*short/ })).toBeVisible();
  await user.open(`/payee/${payee.id}`);
  await press(page, 'Edit');
  await press(page, 'Delete payee');
  await press(page, 'Yes, delete');
  await expect(page.getByRole('heading', { level: 1 })).toHaveText('Payees');
});
