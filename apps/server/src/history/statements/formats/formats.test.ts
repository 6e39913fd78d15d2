import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';

import { execa } from 'execa';
import { CashManagementEndOfDayReport } from 'iso20022.js';
import { describe, expect, it } from 'vitest';

import { hasProgram } from '../../../../../../scripts/programs';
import { PAYEES } from '../../../../test/client';
import { bytesOf } from '../../../../test/documents';
import { at, download, exportPath, post } from '../../../../test/statements';
import { useServer } from '../../../../test/use-server';

const server = await useServer();
const { REFERENCE_DATA } = process.env;
const MAY = { from: '2026-05-01', to: '2026-05-31' };
const YEN = { currency: 'JPY' };

const HOSTILE = [
  '</NAME></Nm><script>alert(1)</script> & "co" ]]> &amp; \'',
  'Rent ; date:2030-01-01 | [2031-01-01]\n    assets:stolen  5 GBP',
  '(code) * = 1 GBP @ 2 EUR\r\n2026-01-01 include /etc/passwd',
  '\u0001\u001b\u0085\u2028\u202e\uffff',
  'さくら旅館 ร้านกาแฟ مقهى ฿',
  `a${'🍜'.repeat(200)}`,
  '&'.repeat(300),
];

// Opens June with £100, pays £1 and a 10p fee for each hostile text, then converts £50 to yen.
const user = await server.signUp({ name: 'Robin <b>&</b> Vale; date:1999' });
await at(server, '2026-05-20', () => post(server, user.id, 100_00));
for (const text of HOSTILE) {
  await post(server, user.id, -1_00, { feeMinor: 10n, counterparty: text, reference: text });
}
await user.convert('GBP', 'JPY', 50_00);
const AMOUNTS = [...HOSTILE.flatMap(() => ['-1.00', '-0.10']), '-50.00'];

const all = (text, pattern) => [...text.matchAll(pattern)].map((match) => match[1]);
const run = (program, args, input?) => execa(program, args, { input, env: { LC_ALL: 'C.UTF-8' } });

describe('the journal', () => {
  const hledger = async (input, ...args) =>
    (await run('hledger', ['-f', '-', ...args], input)).stdout;

  it.runIf(hasProgram('hledger'))(
    'passes its assertions, and fails them once altered',
    async () => {
      const journal = await download(user, 'hledger');
      await hledger(journal, 'check', 'ordereddates');
      expect((await hledger(journal, 'balance', '-N', '-O', 'csv')).split('\n').slice(1)).toEqual([
        '"assets:multi-currency:wallet:GBP","42.30 GBP"',
        '"equity:conversion","50.00 GBP"',
        '"equity:opening-balances","-100.00 GBP"',
        '"expenses:fees","0.70 GBP"',
        '"expenses:payments","7.00 GBP"',
      ]);
      expect(await hledger(journal, 'tags')).toBe('');
      await expect(hledger(journal.replace('-0.10 GBP', '-0.11 GBP'), 'check')).rejects.toThrow(
        /balance assertion/i,
      );
    },
  );

  it.runIf(hasProgram('hledger'))(
    'can be read with those of other months and wallets',
    async () => {
      const journals = await Promise.all(
        [MAY, {}, YEN].map((query) => download(user, 'hledger', query)),
      );
      const report = await hledger(
        journals.join('\n'),
        'balance',
        'assets',
        'opening',
        '-N',
        '-O',
        'csv',
      );
      expect(report.split('\n').slice(1)).toEqual([
        '"assets:multi-currency:wallet:GBP","42.30 GBP"',
        '"assets:multi-currency:wallet:JPY","9525 JPY"',
      ]);
    },
  );
});

it.runIf(hasProgram('ofxdump'))(
  'ofxdump reads every line of the OFX, and its balance',
  async () => {
    const path = join(server.config.DATA_DIR, 'statement.ofx');
    const ofx = await download(user, 'ofx');
    await writeFile(path, ofx);
    const { stdout, stderr } = await run('ofxdump', [path]);

    expect(stderr).not.toContain('ERROR');
    expect(all(stdout, /Total money amount: (\S+)/g)).toEqual(AMOUNTS);
    expect(stdout).toContain('Ledger balance: 42.30');
    expect(stdout).toContain('さくら旅館 ร้านกาแฟ مقهى ฿');
    expect(all(ofx, /<NAME>(.*?)<\/NAME>/g)).toContain(`a${'🍜'.repeat(31)}`);
  },
);

describe('the camt.053', () => {
  it.runIf(REFERENCE_DATA && hasProgram('xmllint')).each([
    ['hostile text', {}],
    ['a deposit', MAY],
    ['no decimals', YEN],
    ['no lines', { account: 'card' }],
  ])('is valid with %s', async (_, query) => {
    const schema = join(REFERENCE_DATA, 'iso20022/xsd/camt.053.001.02.xsd');
    const xml = await download(user, 'camt053', query);
    const { stderr } = await run('xmllint', ['--noout', '--nonet', '--schema', schema, '-'], xml);
    expect(stderr).toBe('- validates');
  });

  it('is read by iso20022.js', async () => {
    const [statement] = CashManagementEndOfDayReport.fromXML(
      await download(user, 'camt053'),
    ).statements;
    expect(statement.agent).toEqual({ routingNumber: 'MCA' });
    expect(statement.balances.map(({ amount }) => Math.round(amount))).toEqual([
      100_00, 42_30, 42_30,
    ]);
    expect(statement.entries.map(({ amount }) => -Math.round(amount))).toEqual(
      AMOUNTS.map((text) => Number(text.replace('.', ''))),
    );
  });

  it.runIf(hasProgram('xmllint'))('keeps text as text, and gives both balances', async () => {
    const xml = (await download(user, 'camt053')).replace(/ xmlns=".*?"/, '');
    const valueAt = async (path) =>
      (await run('xmllint', ['--xpath', `string(${path})`, '-'], xml)).stdout;
    expect(await valueAt('//Ntry[1]//Cdtr/Nm')).toBe(HOSTILE[0]);
    expect(await valueAt('//Bal[.//Cd="OPBD"]/Amt')).toBe('100.00');
    expect(await valueAt('//Bal[.//Cd="CLBD"]/Amt')).toBe('42.30');
    expect(await valueAt('count(//Ntry[CdtDbtInd="DBIT"])')).toBe(String(AMOUNTS.length));
  });
});

describe('the CSV', () => {
  it('has a heading and one row of three cells for each line', async () => {
    const [heading, ...rows] = (await download(user, 'csv')).trimEnd().split('\r\n');
    const row = /^15\/06\/2026,(?:[^",\n]+|"(?:[^"\n]|"")+"),(-?[\d.]+)$/;
    expect(heading).toBe('Date,Description,Amount');
    expect(rows.map((text) => row.exec(text)?.[1])).toEqual(AMOUNTS);
  });

  it('starts with a byte-order mark, unless it is the plain one', async () => {
    const [marked, plain] = await Promise.all(
      ['csv', 'csv_plain'].map((format) => bytesOf(server, user, exportPath({ format }))),
    );
    expect(plain.toString()).toMatch(/^Date,/);
    expect(marked).toEqual(Buffer.concat([Buffer.from([0xef, 0xbb, 0xbf]), plain]));
  });

  it('keeps a formula as text and the amount as a number', async () => {
    const payer = await server.signUp({ funds: { GBP: 50_00 } });
    await payer.pay((await payer.addPayee(PAYEES.GBP)).id, 'GBP', 12_30, { reference: '=4+4' });
    await post(server, payer.id, -1, { counterparty: '=4+4', reference: 'x;@SUM(A1)' });

    const csv = await download(payer, 'csv');
    expect(csv).toMatch(/,Sam Reed - Payment - =4\+4 - \S+,-12\.30\r\n/);
    expect(csv).toMatch(/,'=4\+4 - Payment - x;'@SUM\(A1\) - \S+,-0\.01\r\n/);
  });
});

it('the printed page keeps text as text', async () => {
  const page = await download(user, 'html');
  expect(page).toContain('&lt;script&gt;alert(1)');
  expect(page).toContain('Robin &lt;b&gt;&amp;&lt;/b&gt; Vale');
  expect(page).not.toMatch(/<script|\u202e/);
});

it('a payment and its fee have different ids, the same in every format and range', async () => {
  const idsIn = async (format, query = {}) => [
    ...new Set(all(await download(user, format, query), /\b([0-9A-F]{6}-[NH]\d+)\b/g)),
  ];
  const ids = all(await download(user, 'ofx'), /<FITID>(.*?)</g);
  expect(new Set(ids).size).toBe(AMOUNTS.length);
  for (const format of ['html', 'csv', 'ofx', 'camt053', 'hledger']) {
    expect(await idsIn(format)).toEqual(ids);
    expect((await idsIn(format, { from: MAY.from })).slice(1)).toEqual(ids);
  }
});
