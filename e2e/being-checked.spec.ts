import { PAYEES } from '../apps/server/test/client';
import { operatorOf } from '../apps/server/test/operator';
import { createSanctionsFolder, LISTED_NAME } from '../apps/server/test/sanctions';
import { test as base, expect } from './fixtures';
import { shown } from './steps';

const test = base.extend({
  settings: async ({ browserName: _browser }, use) => {
    const folder = await createSanctionsFolder();
    await use({ SANCTIONS_SOURCE: folder.path });
    await folder.remove();
  },
});

test('a held payment says only that it is being checked, until it is cleared and paid', async ({
  page,
  server,
  user,
}) => {
  await user.deposit('GBP', 10_000);
  await server.settle();
  const payee = await user.addPayee({ ...PAYEES.GBP, name: LISTED_NAME });
  const payment = await user.pay(payee.id, 'GBP', 2500);
  await server.settle();

  await user.open(`/transaction/${payment.body.id}`);
  const notice = shown(page, /^We're checking this payment before we send it/);
  await expect(notice).toBeVisible();
  await expect(page.locator('body')).not.toContainText(/sanction|review|match|Send again/i);

  const { ops } = operatorOf(server);
  await ops('clear-review', (await ops('reviews')).items[0].id);
  await server.settle();
  await page.reload();
  await expect(shown(page, 'Completed')).toBeVisible();
  await expect(notice).toBeHidden();
});
