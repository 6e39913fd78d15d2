import { randomUUID } from 'node:crypto';

import sharp from 'sharp';
import { expect, it } from 'vitest';

import { PAYEES } from '../../../test/client';
import {
  bytesOf,
  filesIn,
  pdfReceipt,
  photoReceipt,
  rowsOf,
  wordsOf,
} from '../../../test/documents';
import { payFromBank } from '../../../test/requests';
import { useServer } from '../../../test/use-server';
import { query } from '../../platform/db';

const server = await useServer();
const user = await server.signUp({ funds: { GBP: 1000_00 } });
const card = (act: string, amountMinor: string, merchant: string, category: string) =>
  user.ok('POST', `/v1/sandbox/card-${act}`, {
    id: randomUUID(),
    currency: 'JPY',
    amountMinor,
    merchant,
    category,
  });
const attach = ({ id }, file: Buffer) =>
  user.ok('POST', `/v1/transactions/${id}/receipts`, { content: file.toString('base64') });

// £400 buys ¥76,200, so ¥190.50 cost £1.
await user.convert('GBP', 'JPY', 400_00);
await user.toCard('JPY', 76_200);
const inn = await card('spends', '30000', 'さくら旅館', 'hotels');
const cafe = await card('spends', '1000', '=ร้านกาแฟ <b>', 'eating_out');
const { body: guide } = await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 25_00);
await server.settle();
await card('spends', '999', 'Not for work', 'eating_out');
for (const { id } of [inn, cafe, guide]) {
  await user.ok('PUT', `/v1/transactions/${id}/tags`, { tags: ['work'] });
}
await user.ok('PUT', `/v1/transactions/${cafe.id}/note`, { note: 'مقهى with Zoë' });
const invoice = await pdfReceipt(6);
await attach(inn, invoice);
const photo = await attach(guide, await photoReceipt());

const report = (format: string, who = user) =>
  bytesOf(server, who, `/v1/reports/expenses?tag=work&format=${format}`);

it('gives each expense its true cost, and the lines add up to the trip', async () => {
  const csv = await report('csv');

  expect(csv.toString()).toMatch(/^\ufeffNo\.,/);
  // 30,000 / 190.5 is 157.480, and 1,000 / 190.5 is 5.249.
  expect(
    rowsOf(csv).map((row) => [row.Name, row.Note, row.Charged, row['True cost'], row.Receipts]),
  ).toEqual([
    ['さくら旅館', '', '30000', '157.48', '1.1.pdf'],
    ["'=ร้านกาแฟ <b>", 'مقهى with Zoë', '1000', '5.25', ''],
    ['Sam Reed', '', '25.00', '25.00', '3.1.jpg'],
    ['Sam Reed', '', '1.00', '1.00', ''],
  ]);
  expect((await user.read('/v1/trip?tag=work')).totalMinor).toBe('18873');
});

it('zips the spreadsheet with the receipts as they are stored, for their owner alone', async () => {
  const files = filesIn(await report('zip'));

  expect(Object.keys(files)).toEqual(['expenses.csv', 'receipts/1.1.pdf', 'receipts/3.1.jpg']);
  expect(files['receipts/1.1.pdf']).toEqual(invoice);
  expect(Object.keys(filesIn(await report('zip', await server.signUp())))).toEqual([
    'expenses.csv',
  ]);
});

it("prints the totals and each receipt's pages, and survives one that can't be drawn", async () => {
  const page = (await report('html')).toString();

  const words = wordsOf(page);
  expect(words).toContain('=ร้านกาแฟ &lt;b&gt;');
  expect(words).toMatch(
    /Total 188\.73 Of which [\w ]+ 157\.48 Of which payments 25\.00 Of which [\w ]+ 5\.25 Of which fees 1\.00/,
  );
  expect(words).toContain('Sheet 5 of 6. The original is in the ZIP');
  const pictures = [...page.matchAll(/base64,([^"]+)/g)].map(([, text]) =>
    Buffer.from(text, 'base64'),
  );
  expect(pictures).toHaveLength(6);
  // The invoice's red band is at its top.
  const [red, , blue] = await sharp(pictures[0]).raw().toBuffer();
  expect([red > 200, blue < 60]).toEqual([true, true]);

  const damaged = { mediaType: 'application/pdf', content: Buffer.from('%PDF-') };
  await server.db.run(query.updateTable('receipts').set(damaged).where('id', '=', photo.id));
  expect(wordsOf((await report('html')).toString())).toMatch(
    /Sheet 5 of 6.*Receipt 3\.1.*couldn’t be drawn/,
  );
});

it('takes off what others have paid back, as the trip does', async () => {
  const shares = [{ name: 'Ana', amountMinor: '5000' }];
  const terms = { id: randomUUID(), transactionId: inn.id, currency: 'GBP', shares };
  await payFromBank(user, (await user.ok('POST', '/v1/splits', terms)).requests[0]);

  expect((await user.read('/v1/trip?tag=work')).totalMinor).toBe('13873');
  expect(rowsOf(await report('csv')).at(-1)).toMatchObject({ 'True cost': '-50.00' });
  expect(wordsOf((await report('html')).toString())).toMatch(
    /Paid back by others −50\.00 Total 138\.73 Of which [\w ]+ 107\.48/,
  );
});
