import { CURRENCIES } from '@mca/core/money';
import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { statementXml, type TestEntry } from '../../../test/bank-files';
import { useFileBank } from '../../../test/use-file-bank';

const batchOf = (reference: string, secondAmount = '20.00'): TestEntry => ({
  amount: '30.00',
  bankText: `2 credits, first: ${reference}`,
  parts: [
    { amount: '10.00', text: reference },
    { amount: secondAmount, payer: 'A stranger' },
  ],
});

it("credits a batch's parts by their own texts, never by the entry's", async () => {
  const { customer, statement, ops, breaks } = await useFileBank();
  const user = await customer({ GBP: '1.50' });

  const { lines } = await statement('GBP', batchOf(user.reference));

  expect(lines).toEqual({ deposit: 1, suspense: 1 });
  expect(await user.wallets()).toEqual({ GBP: 100 + 950 });
  expect((await ops('suspense')).text).toContain('£20.00  A stranger  2 credits');
  expect(await breaks()).toEqual([]);
});

it.each([
  ["has parts that don't add up", (xml: string) => xml.replace('>20.00<', '>19.00<')],
  [
    'lists only its first part',
    (xml: string) => xml.replace(/(?<=<\/TxDtls>)<TxDtls>.*<\/TxDtls>/, ''),
  ],
  [
    'only counts its parts',
    (xml: string) => xml.replace(/<TxDtls>.*<\/TxDtls>/, '<Btch><NbOfTxs>2</NbOfTxs></Btch>'),
  ],
  [
    "doesn't count its parts",
    (xml: string) => xml.replace(/<TxDtls>.*<\/TxDtls>/, '<Btch><PmtInfId>7</PmtInfId></Btch>'),
  ],
  ...['InstdAmt', 'CntrValAmt'].map((kind): [string, (xml: string) => string] => [
    `lists only a first part with its ${kind}`,
    (xml) =>
      xml.replace(
        /<TxDtls>.*<\/TxDtls>/,
        `<TxDtls><AmtDtls><${kind}><Amt Ccy="GBP">10.00</Amt></${kind}></AmtDtls></TxDtls>`,
      ),
  ]),
])('credits nobody with a batch that %s', async (_name, edit) => {
  const { customer, importXml } = await useFileBank();
  const user = await customer();
  await user.deposit('GBP', 1000);

  const { lines } = await importXml(edit(statementXml({ entries: [batchOf(user.reference)] })));

  expect(lines).toEqual({ suspense: 1 });
  expect(await user.wallets()).toEqual({ GBP: 0 });
});

it.each([
  '<TxAmt><Amt Ccy="USD">25.00</Amt></TxAmt><CntrValAmt><Amt Ccy="GBP">20.00</Amt></CntrValAmt>',
  '<InstdAmt><Amt Ccy="GBP">20.00</Amt></InstdAmt>',
  '<InstdAmt><Amt Ccy="GBP">20.00</Amt></InstdAmt><TxAmt><Amt Ccy="GBP">21.00</Amt></TxAmt>',
])('splits a batch with a part whose amount is %s', async (amounts) => {
  const { customer, importXml } = await useFileBank();
  const [ana, ben] = [await customer(), await customer()];
  const parts = [
    { amount: '10.00', text: ana.reference },
    { amount: '20.00', text: ben.reference },
  ];
  const xml = statementXml({ entries: [{ amount: '30.00', parts }] });

  await importXml(xml.replace('<Amt Ccy="GBP">20.00</Amt>', `<AmtDtls>${amounts}</AmtDtls>`));

  expect([await ana.wallets(), await ben.wallets()]).toEqual([{ GBP: 950 }, { GBP: 1950 }]);
});

it("finds a reference in any of a transfer's texts, and shows the payer's", async () => {
  const { customer, importXml } = await useFileBank();
  const user = await customer();
  const entries = [
    { amount: '10.50', text: 'Rent', bankText: `Received, reference ${user.reference}` },
    { amount: '20.50', text: 'Gift' },
  ];
  const inDetails = `Gift</Ustrd></RmtInf><AddtlTxInf>${user.reference}</AddtlTxInf>`;

  await importXml(statementXml({ entries }).replace('Gift</Ustrd></RmtInf>', inDetails));

  expect(await user.wallets()).toEqual({ GBP: 3000 });
  const { items } = await user.read('/v1/transactions');
  expect(items.map(({ reference }) => reference).sort()).toEqual(['Gift', 'Rent']);
});

it('keeps a receipt in suspense when there is no room for its wallet', async () => {
  const { server, customer, statement, ops } = await useFileBank();
  const user = await customer();
  await server.db.run(sql`
    INSERT INTO accounts SELECT ${user.id}, 'wallet', currency, gen_random_uuid(), 'open', 0, 0, now(), now()
    FROM unnest(${CURRENCIES.filter((code) => code !== 'USD').slice(0, 14)}::currency[]) AS currency`);

  await statement('USD', { amount: '30.00', text: user.reference });

  expect((await ops('suspense')).lines).toMatchObject([{ problem: 'Maximum 14 currencies held' }]);
});

it('lets an operator split a line once, and deal with each part', async () => {
  const { customer, importXml, ops, breaks } = await useFileBank();
  const user = await customer();
  const xml = statementXml({ entries: [batchOf(user.reference, '19.00')] });
  await importXml(xml);
  const [{ id }] = (await ops('suspense')).lines;

  await expect(ops('split-line', id, '10', '19')).rejects.toThrow('add up to £30.00');
  const { lines } = await ops('split-line', id, '10', '20.00');
  await expect(ops('split-line', id, '10', '20')).rejects.toThrow('No receipt in suspense');
  await expect(ops('assign-receipt', id, user.email)).rejects.toThrow('No receipt in suspense');
  await ops('assign-receipt', lines[0].id, user.email);

  expect((await importXml(xml)).lines).toEqual({});
  expect(await user.wallets()).toEqual({ GBP: 950 });
  expect((await ops('suspense')).lines).toMatchObject([{ amountMinor: '2000' }]);
  expect(await breaks()).toEqual([]);
});

it('knows an entry by the fingerprint that earlier releases stored', async () => {
  const { server, importXml } = await useFileBank();
  const plain = { amount: '5.00', text: 'Rent', payer: 'A payer', bankText: 'Credit' };
  const entries = [plain, batchOf('Invoice 1'), batchOf('Invoice 2', '19.00')];

  await importXml(statementXml({ opening: '1.00', entries }));

  const stored = await server.db.rows(sql`SELECT DISTINCT fingerprint FROM bank_lines`);
  expect(stored.map(({ fingerprint }) => fingerprint).sort()).toEqual([
    'JEH5Hl5tWMGFfQRIrl4S6I',
    'YPDk6W1H9wG1sXDsrFT1G9',
    'cmdF7IYLHYvMtg0BufanCp',
    'sxnzvoe2QCv09lkyJwT36d',
  ]);
});

it("knows a reversal by the same identity, whoever's receipt it names", async () => {
  const { server, importXml } = await useFileBank();
  for (const payer of ['Ann', undefined]) {
    await importXml(statementXml({ entries: [{ amount: '-5.00', reversal: true, payer }] }));
  }
  expect(await server.db.rows(sql`SELECT counterparty FROM bank_lines`)).toEqual([
    { counterparty: 'Ann' },
  ]);
});
