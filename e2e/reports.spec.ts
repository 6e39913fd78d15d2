import { randomUUID } from 'node:crypto';
import { readFile } from 'node:fs/promises';

import type { Page } from '@playwright/test';

import { PAYEES } from '../apps/server/test/client';
import { filesIn, pdfReceipt, photoReceipt, rowsOf } from '../apps/server/test/documents';
import { expect, test } from './fixtures';
import { savePdf } from './pdf';
import { choose, confirmPayment, expectResult, press, shown } from './steps';

async function saved(page: Page, button: string | RegExp) {
  const [download] = await Promise.all([page.waitForEvent('download'), press(page, button)]);
  return { name: download.suggestedFilename(), bytes: await readFile(await download.path()) };
}

test('a payment says when it should arrive, and has a proof once it is paid', async ({
  page,
  server,
  user,
}) => {
  await user.fund('JPY', 50_000);
  const payee = await user.addPayee(PAYEES.JPY);
  await user.open(
    `/send/${payee.id}?from=JPY&to=JPY&receivedMinor=12000&reference=${encodeURIComponent('ค่าห้อง حجز')}`,
  );
  await press(page, /^Send .*12,000/);
  await expect(shown(page, /\(simulated\)/)).toBeVisible();
  await confirmPayment(page);
  await expectResult(page, 'Pending');
  await server.settle();

  const [{ id }] = (await user.read('/v1/transactions')).items;
  await user.open(`/transaction/${id}`);
  const pages = await savePdf(page, 'Proof of payment (PDF)');
  expect(pages).toHaveLength(1);
  for (const words of ['Proof of payment', '12,000 JPY to さくら旅館', 'Sandbox', id]) {
    expect(pages[0].replace(/ +/g, ' ')).toContain(words);
  }
});

test("a tag's expenses are a PDF with receipts and a spreadsheet, and the year is one ZIP", async ({
  page,
  user,
}) => {
  await user.fund('GBP', 500_00);
  await user.convert('GBP', 'JPY', 400_00);
  await user.toCard('JPY', 76_200);
  const receipts = [await pdfReceipt(2), await photoReceipt()];
  for (const merchant of ['さくら旅館', 'ร้านกาแฟ', 'مقهى النخيل']) {
    const sale = { id: randomUUID(), currency: 'JPY', amountMinor: '3810', merchant };
    const { id } = await user.ok('POST', '/v1/sandbox/card-spends', sale);
    await user.ok('PUT', `/v1/transactions/${id}/tags`, { tags: ['work'] });
    const content = receipts.shift()?.toString('base64');
    if (content) await user.ok('POST', `/v1/transactions/${id}/receipts`, { content });
  }

  await user.open('/trip/work');
  await press(page, 'Expense report');
  const pages = await savePdf(page, /^PDF/);
  await expect(page.frameLocator('iframe').locator('img').first()).toHaveJSProperty(
    'naturalHeight',
    1600,
  );
  expect(pages).toHaveLength(4);
  expect(pages[0]).toMatch(/Total +60\.00/);
  expect(pages[3]).toMatch(/Page 4 of 4.*Receipt 2\.1/s);

  const sheet = await saved(page, /^Spreadsheet/);
  expect(sheet.name).toBe('expenses-work.csv');
  expect(sheet.bytes.toString()).toMatch(/^\ufeffNo\./);

  await user.open('/statements');
  await press(page, /^A year for your accountant/);
  await expect(shown(page, '6 Apr – 15 Jun 2026')).toBeVisible();
  await choose(page, 'Your tax year starts', '1 July');
  const year = await saved(page, 'Save ZIP');
  expect(year.name).toBe('accounts-2025-07-01-to-2026-06-15.zip');
  expect(rowsOf(filesIn(year.bytes)['exchange-gains.csv'])).toHaveLength(3);
});
