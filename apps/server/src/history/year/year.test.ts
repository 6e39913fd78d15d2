import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { parseRate } from '@mca/core/money';
import { afterAll, beforeEach, expect, it, vi } from 'vitest';

import { hasProgram } from '../../../../../scripts/programs';
import { PAYEES, signIn } from '../../../test/client';
import { bytesOf, filesIn, openInCalc, rowsOf, wordsOf } from '../../../test/documents';
import { useServer } from '../../../test/use-server';

const folder = mkdtempSync(join(tmpdir(), 'mca-year-'));
const RATES_FILE = join(folder, 'rates.json');
afterAll(() => rmSync(folder, { recursive: true }));

function setYenRate(GBPJPY: number) {
  const quotes = { GBPJPY, GBPEUR: 1.25 };
  writeFileSync(RATES_FILE, JSON.stringify({ source: 'GBP', timestamp: 0, quotes }));
}
setYenRate(200);
const server = await useServer({ RATES_FILE });

/** In pounds. */
const DAY_RATES = {
  JPY: {
    '2026-06-30': '0.0055',
    '2026-07-10': '0.006',
    '2026-08-01': '0.004',
    '2026-08-05': '0.005',
    '2026-09-01': '0.0062',
    '2026-10-01': '0.0062',
    '2027-06-30': '0.005',
  },
  EUR: { '2026-10-01': '0.8', '2026-11-01': '0.85', '2027-06-30': '0.8' },
};

function useDayRates(rates = DAY_RATES as object) {
  vi.spyOn(server.context.rates, 'getHistory').mockImplementation(async ({ from }) =>
    Object.entries(rates[from] ?? {}).map(([day, rate]) => ({
      asOf: new Date(day),
      rate: parseRate(rate),
    })),
  );
}
beforeEach(() => useDayRates());
useDayRates();

async function on(instant: string) {
  await server.advance(Date.parse(instant) - server.clock.now().getTime());
  Object.assign(user.tokens, await signIn(server.url, user.email));
}
const NOTE = '=1+1 Zoë, "ร้านกาแฟ" مقهى';

const user = await server.signUp({ funds: { GBP: 2000_00 } });
const card = (act: string, amountMinor: string) =>
  user.ok('POST', `/v1/sandbox/card-${act}`, {
    ...{
      id: randomUUID(),
      currency: 'JPY',
      amountMinor,
      merchant: 'さくら旅館',
      category: 'hotels',
    },
  });

// The year is July to June. ¥100,000 is bought for £500 before it, and as much for £400 in its first hour.
await user.convert('GBP', 'JPY', 500_00);
await on('2026-06-30T23:30Z');
setYenRate(250);
await user.convert('GBP', 'JPY', 400_00);
// ¥50,100 arrives, worth £300.60. A yen has now cost £1,200.60 / 250,100, which is 0.480048p.
await on('2026-07-10T12:00Z');
await user.fund('JPY', 50_000);
await on('2026-08-01T12:00Z');
await user.toCard('JPY', 30_000);
const stay = await card('spends', '30000');
await user.ok('PUT', `/v1/transactions/${stay.id}/tags`, { tags: ['work', 'japan'] });
await user.ok('PUT', `/v1/transactions/${stay.id}/note`, { note: NOTE });
await on('2026-08-05T12:00Z');
await card('refunds', '10000');
await on('2026-09-01T12:00Z');
setYenRate(160);
await user.convert('JPY', 'GBP', 100_000);
// ¥40,000, which cost £192.02, buys €312.50. So a euro has cost 61.4461p.
await on('2026-10-01T12:00Z');
await user.convert('JPY', 'EUR', 40_000);
await on('2026-11-01T12:00Z');
await user.pay((await user.addPayee(PAYEES.EUR)).id, 'EUR', 100_00);
await server.settle();
await on('2027-06-30T23:30Z');
await user.convert('JPY', 'GBP', 1000);

const yearOf = async (who = user) =>
  filesIn(await bytesOf(server, who, '/v1/reports/year?from=2026-07-01&to=2027-06-30'));
const linesOf = (csv, ...columns) =>
  rowsOf(csv).map((row) => columns.map((column) => row[column]).join(' | '));

it('works out gains and losses at average cost, and sums the lines that it lists', async () => {
  const files = await yearOf();

  expect(
    linesOf(
      files['exchange-gains.csv'],
      'Date',
      'Type',
      'Amount that left',
      'Value',
      'Cost',
      'Gain or loss',
    ),
  ).toEqual([
    '2026-07-10 | Deposit fee | 100 | 0.60 | 0.48 | 0.12',
    '2026-08-01 | Card purchase | 30000 | 120.00 | 144.01 | -24.01',
    '2026-08-05 | Refund | -10000 | -50.00 | -48.00 | -2.00',
    '2026-09-01 | Conversion | 100000 | 625.00 | 480.05 | 144.95',
    '2026-11-01 | Payment | 100.00 | 85.00 | 61.45 | 23.55',
    '2026-11-01 | Payment fee | 1.20 | 1.02 | 0.74 | 0.28',
  ]);
  const summary = wordsOf(files['summary.html'].toString());
  expect(summary).toContain('gains £168.90 Exchange losses −£26.01 Net, realised £142.89');
  // At the end, €211.30 is worth £169.04 and cost £129.84, and ¥90,000 £450.00 against £432.04.
  expect(summary).toContain(
    'EUR 23.83 0.00 23.83 0.00 39.20 JPY 145.07 −26.01 119.06 50.00 17.96 Total 168.90 −26.01 142.89 50.00 57.16',
  );
  expect(summary).toContain('JPY wallet 100,000 150,100 −170,000 −100 80,000');
  expect(summary).toContain('weighted average cost');
});

it('lists every balance in detail, from its opening to its closing', async () => {
  const files = await yearOf();

  expect(Object.keys(files).filter((name) => name.startsWith('statements/'))).toEqual(
    ['EUR-wallet', 'GBP-wallet', 'JPY-wallet', 'JPY-card'].map(
      (name) => `statements/statement-${name}-2026-07-01-to-2027-06-30.html`,
    ),
  );
  const columns = [
    'Account',
    'Amount',
    'Fee',
    'Balance',
    'Other amount',
    'Pair',
    'Rate',
    'Base value',
    'Base fee',
  ];
  expect(linesOf(files['transactions.csv'], ...columns)).toEqual([
    'EUR wallet | 312.50 | 0.00 | 312.50 | 40000 | JPY/EUR | 0.00781250 | 250.00 | 0.00',
    'EUR wallet | -100.00 | -1.20 | 211.30 |  |  |  | -85.00 | -1.02',
    'GBP wallet | -400.00 | 0.00 | 1100.00 | 100000 | GBP/JPY | 250.00000000 | -400.00 | 0.00',
    'GBP wallet | 625.00 | 0.00 | 1725.00 | 100000 | JPY/GBP | 0.00625000 | 625.00 | 0.00',
    'JPY wallet | 100000 | 0 | 200000 | 400.00 | GBP/JPY | 250.00000000 | 400.00 | 0.00',
    'JPY wallet | 50100 | -100 | 250000 |  |  |  | 300.60 | -0.60',
    'JPY wallet | -30000 | 0 | 220000 |  |  |  | -120.00 | 0.00',
    'JPY wallet | -100000 | 0 | 120000 | 625.00 | JPY/GBP | 0.00625000 | -625.00 | 0.00',
    'JPY wallet | -40000 | 0 | 80000 | 312.50 | JPY/EUR | 0.00781250 | -248.00 | 0.00',
    'Card, JPY balance | 30000 | 0 | 30000 |  |  |  | 120.00 | 0.00',
    'Card, JPY balance | -30000 | 0 | 0 |  |  |  | -120.00 | 0.00',
    'Card, JPY balance | 10000 | 0 | 10000 |  |  |  | 50.00 | 0.00',
  ]);
  expect(rowsOf(files['transactions.csv']).at(-2)).toMatchObject({
    'Transaction id': stay.id,
    Category: 'Hotels',
    Tags: '#japan #work',
    Note: `'${NOTE}`,
  });
});

it.runIf(hasProgram('soffice'))('opens in LibreOffice with its text as text', async () => {
  const cells = (await openInCalc((await yearOf())['transactions.csv'])).flat();
  expect(cells).toEqual(
    expect.arrayContaining(['string:Date', 'string:さくら旅館', 'float:-30000', 'date:2026-08-01']),
  );
  expect(cells).toContainEqual(expect.stringMatching(/^string:.*=1\+1 Zoë, .*ร้านกาแฟ.* مقهى$/));
  expect(cells.filter((cell) => cell.startsWith('formula'))).toEqual([]);
});

it('leaves out what has no rate, and says so', async () => {
  useDayRates({ JPY: DAY_RATES.JPY });
  const files = await yearOf();

  expect(linesOf(files['exchange-gains.csv'], 'Value', 'Cost', 'Gain or loss').at(-2)).toBe(
    ' | 61.45 | ',
  );
  const summary = wordsOf(files['summary.html'].toString());
  expect(summary).toContain('Net, realised £119.06');
  expect(summary).toContain('EUR 0.00 0.00 0.00 0.00 No rate');
  expect(summary).toContain('left out of these totals: 2.');
});

it("finds a rate for every day of the year in the source's own history", async () => {
  vi.restoreAllMocks();
  const summary = wordsOf((await yearOf())['summary.html'].toString());
  expect(summary).not.toMatch(/No rate|lack a rate/);
});

it('is empty for a new account, and refuses days that are no year', async () => {
  const stranger = await server.signUp();
  const files = await yearOf(stranger);
  expect(Object.keys(files)).toEqual(['transactions.csv', 'exchange-gains.csv', 'summary.html']);
  expect(rowsOf(files['transactions.csv'])).toEqual([]);

  for (const [to, detail] of [
    ['2028-01-02', /at most 550 days/],
    ['2026-06-30', /first day/],
  ]) {
    const { body } = await stranger.get(`/v1/reports/year?from=2026-07-01&to=${to}`);
    expect(body.detail).toMatch(detail);
  }
});
