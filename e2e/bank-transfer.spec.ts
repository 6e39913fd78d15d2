import { tsImport } from 'tsx/esm/api';

import type * as FileBank from '../apps/server/test/file-bank';
import { admit } from '../apps/server/test/live';
import { expect, test as base } from './fixtures';
import { openAs } from './session';
import { openTab, press, shown, typeInto } from './steps';

const { startFileBank }: typeof FileBank = await tsImport(
  '../apps/server/test/file-bank.ts',
  import.meta.url,
);

const test = base.extend<{ bank: Awaited<ReturnType<typeof startFileBank>> }>({
  bank: async ({ settings }, use) => {
    const bank = await startFileBank(settings);
    await use(bank);
    await bank.server.close();
  },
  server: ({ bank }, use) => use(bank.server),
});

test.use({ permissions: ['clipboard-read', 'clipboard-write'] });

test('a deposit is paid by bank transfer, and Profile shows it reconciled', async ({
  page,
  bank,
  advance,
}) => {
  const { server, statement, ops } = bank;
  const user = await server.signUp();
  await admit(server, user);
  await openAs(page, server.url, user, '/deposit');
  await expect(shown(page, '20-00-00')).toBeVisible();

  await typeInto(page, 'Amount', '100');
  await press(page, 'Deposit £100.00');
  await expect(shown(page, /Send £100.00 from your bank/)).toBeVisible();
  await expect(page.getByRole('status').getByText('£100.00', { exact: true })).toBeVisible();
  const reference = page.getByText('Reference', { exact: true }).filter({ visible: true });
  await expect(reference).toHaveCount(1);
  await expect(page.getByRole('button', { name: 'Copy Reference' })).toBeInViewport({ ratio: 1 });
  await press(page, 'Copy Reference');
  await expect(shown(page, 'Reference copied')).toBeVisible();

  const text = await page.evaluate(() => navigator.clipboard.readText());
  await statement('GBP', { amount: '100.00', text, payer: 'R Vale' });
  await ops('reconcile');
  await advance(20_000);
  await expect(shown(page, "It's in your GBP balance.")).toBeVisible();

  await press(page, 'Done');
  await expect(shown(page, 'R Vale')).toBeVisible();
  await openTab(page, 'Profile');
  await expect(shown(page, 'Your money is accounted for')).toBeVisible();
});
