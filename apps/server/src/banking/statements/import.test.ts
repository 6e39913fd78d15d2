import { randomUUID } from 'node:crypto';
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { zipSync } from 'fflate';
import { sql } from 'kysely';
import { expect, it, vi } from 'vitest';

import { statementXml, statusXml } from '../../../test/bank-files';
import { PAYEES } from '../../../test/client';
import { switchToBankFiles } from '../../../test/file-bank';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const { ops, customer, exportPayments } = switchToBankFiles(server);

async function saved(content: string | Uint8Array) {
  const path = join(server.config.DATA_DIR, randomUUID());
  await writeFile(path, content);
  return path;
}
const zipped = (...files: string[]) =>
  saved(zipSync(Object.fromEntries(files.map((xml, at) => [`${at}.xml`, Buffer.from(xml)]))));
const countLines = (currency: string) =>
  server.db.row(sql`SELECT count(*)::int FROM bank_lines WHERE currency = ${currency}`);

it('imports a zip by date, across pages of identical entries, whole or not at all', async () => {
  const progress = vi.spyOn(console, 'error').mockReturnValue();
  const user = await customer();
  const currency = 'EUR';
  const alike = (count: number) => Array.from({ length: count }, () => ({ amount: '1' }));
  const first = statementXml({ currency, day: '2026-06-14', entries: alike(1100) });
  const second = (opening: string) =>
    statementXml({ currency, opening, entries: [{ amount: '7.60', text: user.reference }] });
  await user.deposit(currency, 760);

  await expect(ops('import', await zipped(second('1099'), first))).rejects.toThrow('follow on');
  await expect(ops('import', await zipped(first, '<a>'))).rejects.toThrow('In 1.xml');
  expect(await countLines(currency)).toEqual({ count: 0 });

  const path = await zipped(second('1100'), first);
  expect((await ops('import', path)).lines).toEqual({ deposit: 1, suspense: 1100 });
  expect(progress).toHaveBeenLastCalledWith('Applied 1101 of 1101 lines');
  expect((await ops('import', path)).lines).toEqual({});
  expect(await user.wallets()).toEqual({ EUR: 700 });
  expect((await ops('inspect', path)).statements).toMatchObject([
    { entries: 1 },
    { entries: 1100 },
  ]);
});

it("gives the bank's reason for a rejection with no id, and refunds once the file is named", async () => {
  const user = await customer({ GBP: '50.50' });
  const payment = await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 1000);
  const { file } = await exportPayments();
  const rejection = { code: 'RJCT', reason: 'FF01' };
  const withoutIds = (xml: string) =>
    saved(
      xml
        .replace(/<(Orgnl\w+)>none<\/\1>/g, '')
        .replace('</Rsn>', '</Rsn><AddtlInf>Bad XML</AddtlInf>'),
    );
  const path = await withoutIds(statusXml({ id: 'none', ...rejection }));
  const told = /Rejected .*: Bad XML\n.*--about <id>/;

  expect(await ops('inspect', path)).toMatchObject({
    rejected: true,
    text: expect.stringMatching(told),
  });
  await expect(ops('import', path)).rejects.toThrow(told);
  const standIn = await withoutIds(statusXml({ id: 'UNKNOWN', ...rejection }));
  await expect(ops('import', standIn)).rejects.toThrow(told);
  const other = await withoutIds(statusXml({ id: file, ...rejection }));
  await expect(ops('import', other, '--about', 'F2')).rejects.toThrow(`about ${file}, not F2`);
  const unclear = await withoutIds(
    statusXml({ id: file, ...rejection }, { id: 'none', code: 'ACCP' }),
  );
  await expect(ops('import', unclear)).rejects.toThrow("doesn't say which payments");
  expect(await user.row(payment)).toMatchObject({ status: 'pending' });

  expect(await ops('import', path, '--about', file)).toMatchObject({ ok: true, rejected: 1 });
  expect(await user.wallets()).toEqual({ GBP: 5000 });
});
