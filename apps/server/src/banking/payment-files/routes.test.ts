import { readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { PAYEES } from '../../../test/client';
import { withPayments } from '../../../test/use-file-bank';

const SERBIAN = { ...PAYEES.EUR, country: 'RS', accountNumber: 'RS35260005601001611379' };
const EMIRATI = {
  ...PAYEES.GBP,
  country: 'AE',
  accountNumber: 'AE070331234567890123456',
  bankCode: 'E123AEADXXX',
};

async function withRoutes(...references: string[]) {
  const bank = await withPayments(...references);
  const { server, user, ops } = bank;
  await ops('top-up', '100.00', 'EUR', '--reference', 'FLOAT');
  return {
    ...bank,
    async pay(details: { currency: string }) {
      const { id } = await user.addPayee(details);
      const quote = await user.quote('GBP', details.currency, 1000, { purpose: 'payment' });
      return user.pay(id, 'GBP', 1000, { quoteId: quote.id });
    },
    async exportAll(config = server.config) {
      await server.advance();
      Object.assign(server.context, { config });
      const report = await ops('export-payments', config.DATA_DIR);
      const xml = await Promise.all(report.files.map(({ path }) => readFile(path, 'utf8')));
      return { ...report, xml: xml.map((text) => text.replace(/>\s+</g, '><')) };
    },
  };
}

it('writes SEPA payments, to its newer countries too, in a file of their own', async () => {
  const { pay, exportAll } = await withRoutes('A');
  await pay(PAYEES.EUR);
  await pay({ ...SERBIAN, town: 'Niš' });

  const { files, xml, ...first } = await exportAll();

  expect(files).toMatchObject([{ payments: 2 }, { payments: 1 }]);
  expect(first).toMatchObject({ ok: true, ...files[0] });
  expect(xml.map((text) => text.includes('<Cd>SEPA</Cd>'))).toEqual([true, false]);
  expect(xml[0]).toContain('<TwnNm>London</TwnNm><Ctry>GB</Ctry></PstlAdr></Dbtr>');
  expect(xml[0]).toContain('<TwnNm>Nis</TwnNm><Ctry>RS</Ctry></PstlAdr></Cdtr>');
});

it('saves a payee without the details that banks need, but pays only with them', async () => {
  const { user, pay, exportAll } = await withRoutes();
  expect(await user.addPayee(PAYEES.EUR)).toMatchObject({
    missingDetails: [],
    banksMayCharge: false,
  });
  expect(await user.addPayee(EMIRATI)).toMatchObject({
    missingDetails: ['town', 'purpose'],
    banksMayCharge: true,
  });

  expect((await pay(SERBIAN)).body.detail).toContain('town');
  expect((await pay({ ...EMIRATI, town: 'Dubai' })).body.detail).toContain('purpose');
  await pay({ ...EMIRATI, town: 'Dubai', purpose: 'RNT' });

  const { xml, payments } = await exportAll();
  expect(payments).toBe(1);
  expect(xml[0]).toContain('<Cd>RNT</Cd><Inf>/BENEFRES/AE//RNT</Inf>');
});

it('keeps back a payment that was made without them, until an operator adds them', async () => {
  const { server, pay, ops, exportAll } = await withRoutes('A');
  const { id } = (await pay({ ...EMIRATI, town: 'Dubai', purpose: 'RNT' })).body;
  await server.db.run(sql`UPDATE payment_payees SET town = NULL, purpose = NULL`);

  const held = await exportAll();
  expect(held).toMatchObject({ ok: false, payments: 1, waiting: 1 });
  expect(held.text).toContain(`add-payment-details ${id} --town`);
  await ops('add-payment-details', id, '--town', 'Sharjah', '--purpose', 'fam');

  const { ok, xml } = await exportAll();
  expect(ok).toBe(true);
  expect(xml[0]).toMatch(/Sharjah.*<Cd>FAM</);
});

it("keeps back payments beyond the EEA while the trust account's town isn't known", async () => {
  const { server, pay, exportAll } = await withRoutes('A');
  await pay({ ...SERBIAN, town: 'Niš' });
  const accounts = JSON.parse(await readFile(server.config.TRUST_ACCOUNTS_FILE, 'utf8'));
  const TRUST_ACCOUNTS_FILE = join(server.config.DATA_DIR, 'no-towns.json');
  await writeFile(
    TRUST_ACCOUNTS_FILE,
    JSON.stringify(accounts.map((each) => ({ ...each, town: undefined }))),
  );

  expect(await exportAll({ ...server.config, TRUST_ACCOUNTS_FILE })).toMatchObject({
    ok: false,
    payments: 1,
    problems: [expect.stringContaining('"town" for the EUR account')],
  });
});
