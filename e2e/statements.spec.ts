import { randomUUID } from 'node:crypto';
import { text } from 'node:stream/consumers';

import { DAY_MS } from '../apps/server/src/platform/clock';
import { PAYEES } from '../apps/server/test/client';
import { expect, test } from './fixtures';
import { savePdf } from './pdf';
import { choose, openTab, press, shown } from './steps';

const HEADINGS = /Date +Description +Money out +Money in +Balance \([A-Z]{3}\)/;

test("@acceptance 12: a wallet's month is a PDF of its transactions with running balances", async ({
  page,
  server,
  user,
}) => {
  await user.fund('GBP', 500_00);
  await server.advance(17 * DAY_MS);
  await user.convert('GBP', 'EUR', 50_00);
  await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 12_30);
  await server.settle();
  await server.advance(15 * DAY_MS);
  await user.fund('GBP', 20_00);
  await server.advance(16 * DAY_MS);
  await user.toCard('GBP', 77_77);

  await page.clock.setSystemTime(server.clock.now());
  await user.open('/');
  await openTab(page, 'Profile');
  await press(page, /^Statements/);
  await choose(page, 'Wallet or card', 'GBP wallet');
  await press(page, /^Period:/);
  await press(page, 'Last month');
  await expect(shown(page, '£456.70')).toBeVisible();
  const pages = await savePdf(page);

  expect(pages).toHaveLength(1);
  expect(pages[0]).toContain('GBP wallet · 1 Jul 2026 to 31 Jul 2026');
  expect(pages[0]).toContain('Robin Vale');
  expect(pages[0]).toMatch(/£500.00 +£20.50 +−£62.30 +−£1.50 +£456.70/);
  expect(pages[0]).toContain('58.50 EUR at 1 GBP = 1.17 EUR');
  const rows = pages[0].split('\n').map((row) => row.trim().replace(/ +/g, ' '));
  expect(rows.filter((row) => /\d\.\d\d$/.test(row) && !row.includes('£'))).toEqual([
    'Opening balance 500.00',
    '2 Jul 2026 Conversion 50.00 450.00',
    '2 Jul 2026 Sam Reed 12.30 437.70',
    '2 Jul 2026 Payment fee 1.00 436.70',
    '17 Jul 2026 Deposit 20.50 457.20',
    '17 Jul 2026 Deposit fee 0.50 456.70',
    'Closing balance 456.70',
  ]);
  await expect(page.getByRole('button', { name: /July 2026.*GBP wallet · PDF/ })).toBeVisible();
});

test('a long statement repeats its headings, carries its balance over and shows any script', async ({
  page,
  user,
}) => {
  const merchants = [
    'さくら旅館',
    'ร้านกาแฟ',
    'مقهى',
    'Night market',
    'WWW MEGA STORE '.repeat(9),
    '京都'.repeat(70),
  ];
  await user.fund('THB', 90_000_00);
  await user.toCard('THB', 90_000_00);
  for (let count = 0; count < 42; count++) {
    const merchant = merchants[count % merchants.length];
    const sale = { id: randomUUID(), currency: 'THB', amountMinor: '12550', merchant };
    await user.ok('POST', `/v1/sandbox/card-${count === 0 ? 'holds' : 'spends'}`, sale);
  }
  await user.open('/statements');
  await choose(page, 'Wallet or card', 'Card in THB');
  const pages = await savePdf(page);

  expect(pages.length).toBeGreaterThan(2);
  pages.forEach((sheet, index) => {
    expect(sheet).toMatch(HEADINGS);
    expect(sheet).toContain(`Page ${index + 1} of ${pages.length}`);
    const carried = /Carried forward +(\S+)/.exec(pages[index - 1] ?? '')?.[1];
    expect(/Brought forward +(\S+)/.exec(sheet)?.[1]).toBe(carried);
  });
  const whole = pages.join('').normalize('NFKC');
  for (const words of [...merchants.slice(0, 3), '฿84,854.50']) expect(whole).toContain(words);
  expect(whole.match(/Card purchase/g)).toHaveLength(41);
  expect(whole).toContain('฿125.50 was on hold');
});

test('a range from the calendar downloads as CSV, and again from the list', async ({
  page,
  user,
}) => {
  await user.fund('GBP', 100_00);
  await user.open('/statements');
  await press(page, /^Period:/);
  await press(page, /^10 June 2026/);
  await press(page, /^15 June 2026/);
  await press(page, 'Use 10 Jun – 15 Jun 2026');
  await page.getByRole('radio', { name: 'CSV' }).click();

  for (const button of ['Save CSV', /GBP wallet · CSV/]) {
    const [download] = await Promise.all([page.waitForEvent('download'), press(page, button)]);
    expect(download.suggestedFilename()).toBe('statement-GBP-wallet-2026-06-10-to-2026-06-15.csv');
    expect(await text(await download.createReadStream())).toMatch(
      /15\/06\/2026,Deposit - .*,100\.50/,
    );
  }
});
