import { sql } from 'kysely';
import { expect, it, vi } from 'vitest';

import { statementXml } from '../../../test/bank-files';
import { purchaseOf } from '../../../test/card';
import { useFileBank } from '../../../test/use-file-bank';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';

it('gives each user a reference of their own, the same in every currency', async () => {
  const { customer } = await useFileBank();
  const [ana, ben] = [await customer(), await customer()];

  expect((await ana.read('/v1/deposit-method?currency=EUR')).bankTransfer).toEqual({
    name: 'Example Ltd Client Account',
    country: 'DE',
    accountNumber: 'DE89370400440532013000',
    bankCode: null,
    bic: 'COBADEFFXXX',
    reference: ana.reference,
  });
  expect(ben.reference).not.toBe(ana.reference);
  for (const refused of [ana.get('/v1/deposit-method?currency=BGN'), ana.deposit('BGN', 1000)]) {
    expect((await refused).body.detail).toContain('Bulgaria replaced the lev with the euro');
  }
  expect((await ana.deposit('THB', 9000)).body.code).toBe('currency_unavailable');
});

it('credits by reference, however the payer wrote it, and names the payer', async () => {
  const { customer, statement, breaks } = await useFileBank();
  const user = await customer({ GBP: '10.50' });
  const awaited = await user.deposit('GBP', 5000);
  const mangled = `rent ${user.reference.toLowerCase().replace(/.{3}/g, '$&-')} thanks`;

  await statement(
    'GBP',
    { amount: '20.00', text: mangled, payer: 'Zoë & Co' },
    { amount: '0.20', endToEndId: user.reference },
    { amount: '50.00', text: user.reference, payer: 'R Vale' },
  );

  expect(await user.row(awaited)).toMatchObject({ status: 'completed', counterparty: 'R Vale' });
  const { items } = await user.read('/v1/transactions');
  expect(items.slice(0, 2)).toMatchObject([
    { amountMinor: '20', feeMinor: '20' },
    { amountMinor: '2000', feeMinor: '50', counterparty: 'Zoë & Co', reference: mangled },
  ]);
  expect(await user.wallets()).toEqual({ GBP: 1000 + 1950 + 4950 });
  expect(await breaks()).toEqual([]);
});

it('opens a wallet for a receipt, and completes a first deposit for the amount that came', async () => {
  const { customer, statement } = await useFileBank();
  const user = await customer();
  const first = await user.deposit('EUR', 10_000);

  await statement('EUR', { amount: '98.00', text: user.reference });
  const { lines } = await statement('USD', { amount: '30.00', text: user.reference });

  expect(await user.row(first)).toMatchObject({ status: 'completed', amountMinor: '9800' });
  expect(lines).toEqual({ deposit: 1 });
  expect(await user.wallets()).toEqual({ EUR: 9740, USD: 2940 });
});

it('takes money for a cancelled or lapsed deposit as any other receipt', async () => {
  const { server, customer, statement, breaks } = await useFileBank();
  const user = await customer({ GBP: '10.50' });
  const cancelled = await user.deposit('GBP', 3000);
  const lapsed = await user.deposit('EUR', 3000);
  await user.post(`/v1/deposits/${cancelled.body.id}/cancel`);
  server.context.monitor.report = () => undefined;
  await server.advance(7 * DAY_MS);

  await statement('GBP', { amount: '30.00', text: user.reference });
  const { lines } = await statement('EUR', { amount: '30.00', text: user.reference });

  expect([await user.row(cancelled), await user.row(lapsed)]).toMatchObject([
    { status: 'failed' },
    { status: 'failed' },
  ]);
  expect(lines).toEqual({ deposit: 1 });
  expect(await user.wallets()).toEqual({ GBP: 3950, EUR: 2940 });
  expect(await breaks()).toEqual([]);
});

it('credits once when deposits are cancelled as their money is imported', async () => {
  const { customer, statement, breaks } = await useFileBank();
  const user = await customer({ GBP: '0.60' });
  const deposits = await Promise.all(Array.from({ length: 12 }, () => user.deposit('GBP', 150)));

  const imported = statement(
    'GBP',
    ...deposits.map(() => ({ amount: '1.50', text: user.reference })),
  );
  for (const { body } of deposits) await user.post(`/v1/deposits/${body.id}/cancel`);

  expect((await imported).lines).toEqual({ deposit: 12 });
  expect(await user.wallets()).toEqual({ GBP: 1210 });
  expect(await breaks()).toEqual([]);
});

it('keeps in suspense what it cannot credit, to be assigned or returned once', async () => {
  const { server, customer, statement, ops, breaks } = await useFileBank();
  const [ana, gone] = [await customer(), await customer({ GBP: '0.51' })];
  await server.db.run(sql`UPDATE users SET email = NULL, deleted_at = now() WHERE id = ${gone.id}`);
  await statement(
    'GBP',
    { amount: '10.00', text: 'For Ana' },
    { amount: '20.00', text: gone.reference },
    { amount: '30.00', text: `${ana.reference} ${gone.reference}` },
  );
  const { lines } = await ops('suspense');
  expect(lines.map(({ problem }) => problem)).toEqual([
    "It has no customer's reference",
    'This account has been deleted',
    "It has two customers' references",
  ]);
  expect((await ops('reconcile')).currencies).toMatchObject([{ owed: '60.01', breaks: [] }]);

  await ops('assign-receipt', lines[0].id, ` ${ana.email.toUpperCase()}`, '--no-fee');
  await ops('return-receipt', lines[1].id, '--reference', 'RET-0001');
  const contested = await Promise.allSettled([
    ops('assign-receipt', lines[2].id, ana.email),
    ops('assign-receipt', lines[2].id, ana.email),
  ]);

  expect(contested.map(({ status }) => status).sort()).toEqual(['fulfilled', 'rejected']);
  await expect(ops('assign-receipt', lines[1].id, ana.email)).rejects.toThrow('No receipt in');
  expect(await ana.wallets()).toEqual({ GBP: 3950 });
  expect(await breaks()).toEqual([]);
  const returned = await statement('GBP', { amount: '-20.00', text: 'ret 0001' });
  expect(returned.lines).toEqual({ transfer: 1 });
  expect(await breaks()).toEqual([]);
});

it('gives fractions of a forint to the rounding account', async () => {
  const { server, customer, statement, ops } = await useFileBank();
  const user = await customer({ HUF: '1250' });
  const receipts = ['500.70', '500.45', '0.10'].map((amount) => ({ amount, text: user.reference }));

  await statement('HUF', ...receipts);

  expect(await user.wallets()).toEqual({ HUF: 1500 });
  expect(
    await server.db.rows(sql`SELECT amount_minor FROM entries WHERE account = 'rounding'`),
  ).toEqual([{ amountMinor: 1n }]);
  expect((await ops('reconcile')).currencies).toMatchObject([
    { owed: '1500', books: '2251.25', bank: '2251.25', firm: '751.25', breaks: [] },
  ]);
});

it('changes nothing more for a file imported twice, at once or overlapping', async () => {
  const { customer, importXml, breaks } = await useFileBank();
  const user = await customer();
  await user.deposit('GBP', 1050);
  const twin = { amount: '10.50', text: user.reference, day: '2026-06-13' };
  const later = { amount: '5.50', text: user.reference, day: '2026-06-14', bankReference: 'B1' };
  const saturday = statementXml({ day: '2026-06-13', entries: [twin, twin] });

  await Promise.all([importXml(saturday), importXml(saturday), importXml(saturday)]);
  expect(await user.wallets()).toEqual({ GBP: 2000 });
  const weekend = await importXml(
    statementXml({ day: '2026-06-14', entries: [twin, twin, later] }),
  );
  const sunday = await importXml(
    statementXml({ day: '2026-06-14', opening: '21', entries: [later] }),
  );
  const morning = await importXml(statementXml({ day: '2026-06-13', entries: [twin] }));

  expect([weekend.lines, sunday.lines, morning.lines]).toEqual([{ deposit: 1 }, {}, {}]);
  expect(await user.wallets()).toEqual({ GBP: 2500 });
  expect(await breaks()).toEqual([]);
});

it('refuses a file whole, with the cause', async () => {
  const { server, customer, importXml } = await useFileBank();
  const user = await customer({ GBP: '10.50' });
  const entries = [{ amount: '5.00', text: user.reference }];
  const good = { opening: '10.50', entries };

  for (const [bad, cause] of [
    [
      { currency: 'EUR', entries, closing: '4.99' },
      'total 5.00 EUR while its balance moves by 4.99',
    ],
    [{ currency: 'EUR', account: 'NL91ABNA0417164300' }, "isn't for the trust account in EUR"],
    [{ currency: 'CHF', account: '55779911' }, "isn't for the trust account in CHF"],
    [{ opening: '15.49', day: '2026-06-16' }, 'closed at 15.50 GBP on 2026-06-15'],
    // Either the same entry again or its twin, and only the whole day's statement can tell.
    [{ opening: '15.50', entries }, 'covers whole days'],
  ] as const) {
    await expect(importXml(statementXml(good, bad))).rejects.toThrow(cause);
  }
  expect(await server.db.rows(sql`SELECT id FROM bank_lines`)).toHaveLength(1);
  expect(await user.wallets()).toEqual({ GBP: 1000 });
});

it('finishes an import that was cut short', async () => {
  const { server, customer, importXml, breaks } = await useFileBank();
  const user = await customer();
  await user.deposit('GBP', 1050);
  const xml = statementXml({ entries: [{ amount: '10.50', text: user.reference }] });
  vi.spyOn(server.context.ledger, 'move').mockRejectedValueOnce(new Error('Cut short'));
  await expect(importXml(xml)).rejects.toThrow('Cut short');
  expect(await breaks()).toEqual([]);

  await server.advance(15 * MINUTE_MS);

  expect(await user.wallets()).toEqual({ GBP: 1000 });
});

it("lists a deleted account's card refund, to be returned like any receipt", async () => {
  const { server, customer, statement, ops } = await useFileBank();
  const user = await customer();
  const purchase = await purchaseOf(server, user, 'GBP');
  await server.db.run(sql`UPDATE users SET email = NULL, deleted_at = now() WHERE id = ${user.id}`);
  await purchase.send('refund', 700);
  await purchase.send('refund', 700);

  const { lines } = await ops('suspense');
  expect(lines).toMatchObject([{ amountMinor: '700', problem: expect.stringContaining(user.id) }]);
  await ops('return-receipt', lines[0].id, '--reference', 'RET-0002');
  await statement('GBP', { amount: '7', text: 'CARDNET 4471' }, { amount: '-7', text: 'RET-0002' });

  expect((await ops('reconcile')).currencies).toMatchObject([
    { owed: '0.00', bank: '0.00', inTransit: '0.00', breaks: [] },
  ]);
});

it('says what an opening balance is, and how to claim it', async () => {
  const { importXml, ops } = await useFileBank();
  await importXml(statementXml({ opening: '250.00' }));
  expect((await ops('suspense')).text).toContain('top-up 250.00 GBP --reference "Opening balance"');
});

it("credits a customer whose payer happens to write the card processor's mark", async () => {
  const { customer, statement, breaks } = await useFileBank();
  const user = await customer({ GBP: '10.50' });
  await statement('GBP', { amount: '20.50', text: `Cardnet 4471 wages ${user.reference}` });
  expect(await user.wallets()).toEqual({ GBP: 3000 });
  expect(await breaks()).toEqual([]);
});
