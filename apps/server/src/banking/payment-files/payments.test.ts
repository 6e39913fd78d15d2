import { readFile, rm } from 'node:fs/promises';

import { sql } from 'kysely';
import { expect, it, vi } from 'vitest';

import { statusXml } from '../../../test/bank-files';
import { withPayments } from '../../../test/use-file-bank';
import { MINUTE_MS } from '../../platform/clock';

it('puts a payment in one file, which can be written again unchanged', async () => {
  const { server, ops, exportPayments } = await withPayments('A', 'B');

  const files = (await Promise.all([exportPayments(), exportPayments()])).filter(Boolean);

  expect(files.flatMap(({ payments }) => Object.keys(payments)).sort()).toEqual(['A', 'B']);
  expect(await exportPayments()).toBeUndefined();
  const [{ file, path, xml }] = files;
  await rm(path);
  await server.advance(MINUTE_MS);
  await ops('export-payments', server.config.DATA_DIR, '--again', file);
  expect(await readFile(path, 'utf8')).toBe(xml);
  expect((await ops('payment-files')).text).toContain(file);
});

it("holds back a suspended account's payments", async () => {
  const { server, user, ops } = await withPayments('A');
  await server.advance();
  await server.db.run(sql`UPDATE users SET suspended_at = now() WHERE id = ${user.id}`);
  expect(await ops('export-payments', server.config.DATA_DIR)).toMatchObject({ waiting: 1 });
});

it('refuses a payment in BGN', async () => {
  const { user } = await withPayments();
  const accountNumber = 'BG80BNBG96611020345678';
  const payee = await user.addPayee({ name: 'Iva', country: 'BG', currency: 'BGN', accountNumber });
  const quote = await user.quote('GBP', 'BGN', 1000, { purpose: 'payment' });
  const { body } = await user.pay(payee.id, 'GBP', 1000, { quoteId: quote.id });
  expect(body.detail).toContain('Bulgaria replaced the lev');
});

it('fails what a report rejects, by its most specific status, and settles nothing', async () => {
  const { user, paid, statuses, exportPayments, importXml } = await withPayments('A', 'B', 'C');
  const { file, batches, payments } = await exportPayments();
  await importXml(statusXml({ id: file, code: 'ACSC' }));
  expect(await statuses()).toEqual(['pending', 'pending', 'pending']);

  const report = statusXml(
    { id: file, code: 'PART' },
    { id: batches[0], code: 'RJCT', reason: 'AM04' },
    [
      { id: payments.A, code: 'ACCP' },
      { id: payments.B, code: 'RJCT', reason: 'AC04' },
    ],
  );
  await importXml(report);
  expect(await importXml(report)).toMatchObject({ ok: true, rejected: 2 });

  expect(await statuses()).toEqual(['pending', 'failed', 'failed']);
  expect((await user.row(paid.B)).statusReason).toContain('the account is closed');
  expect(await user.wallets()).toEqual({ GBP: 98_900 });
  await expect(importXml(statusXml({ id: 'X1', code: 'RJCT' }))).rejects.toThrow("isn't a file");
});

it('refunds nobody for a file rejected as a duplicate, or for a payment already made', async () => {
  const { statuses, exportPayments, importXml, statement } = await withPayments('A', 'B');
  const { file, payments } = await exportPayments();

  const repeat = await importXml(statusXml({ id: file, code: 'RJCT', reason: 'DU01' }));
  expect(repeat).toMatchObject({ ok: false, rejected: 0 });
  await statement('GBP', { amount: '-10.00', endToEndId: payments.A });
  const late = await importXml(statusXml({ id: file, code: 'RJCT', reason: 'FF01' }));

  expect(late).toMatchObject({ ok: false, problems: [expect.stringContaining('completed')] });
  expect(await statuses()).toEqual(['completed', 'failed']);
});

it('settles a batch booked as one amount, with or without its details', async () => {
  const { user, paid, statuses, exportPayments, statement, breaks } = await withPayments('A', 'B');
  const { batches } = await exportPayments();
  const { payeeId } = paid.A.body;
  for (const reference of ['C', 'D']) await user.pay(payeeId, 'GBP', 500, { reference });
  const { payments } = await exportPayments();
  const parts = Object.values(payments).map((endToEndId) => ({ amount: '-5.00', endToEndId }));

  const { lines } = await statement(
    'GBP',
    { amount: '-20.00', batchId: batches[0] },
    { amount: '-10.00', parts },
  );

  expect(lines).toEqual({ payment: 4 });
  expect(await statuses()).toEqual(['completed', 'completed']);
  expect(await breaks()).toEqual([]);
});

it('calls a debit of another amount, or a second one, a break', async () => {
  const { statuses, exportPayments, statement, breaks } = await withPayments('A', 'B');
  const { A, B } = (await exportPayments()).payments;
  const debits = [A, A].map((endToEndId) => ({ amount: '-10.00', endToEndId }));

  const result = await statement('GBP', ...debits, { amount: '-10.01', endToEndId: B });

  expect(result).toMatchObject({ ok: false, lines: { payment: 1, unmatched: 2 } });
  expect(await statuses()).toEqual(['completed', 'pending']);
  expect(await breaks()).toEqual(['GBP: Unmatched debits: 2, for 20.01 GBP']);
});

it('credits what really came back, once, and keeps the fee', async () => {
  const { user, paid, exportPayments, statement, breaks } = await withPayments('A');
  const endToEndId = (await exportPayments()).payments.A;
  const back = { amount: '9.00', endToEndId, returnCode: 'AC01' };

  const { lines } = await statement('GBP', back, back, { amount: '-10.00', endToEndId });

  expect(lines).toEqual({ payment: 1, return: 1, suspense: 1 });
  expect(await user.row(paid.A)).toMatchObject({
    status: 'reversed',
    statusReason:
      "The payee's bank returned this payment (the account number is wrong). You got back £9.00",
  });
  expect(await user.wallets()).toEqual({ GBP: 99_800 });
  expect(await breaks()).toEqual([]);
});

it('converts a return at the current rate, and waits if there is none', async () => {
  const { server, user, ops, exportPayments, statement } = await withPayments();
  await ops('cover', '100.00', 'GBP', '117.00', 'EUR', '--reference', 'DEAL 1');
  const quote = await user.quote('GBP', 'EUR', 10_000, { purpose: 'payment' });
  await user.pay((await user.addPayee()).id, 'GBP', 10_000, { quoteId: quote.id, reference: 'A' });
  const endToEndId = (await exportPayments()).payments.A;
  await statement('EUR', { amount: '-117.00', endToEndId });
  vi.spyOn(server.context.rates, 'getTable').mockResolvedValueOnce(undefined);

  expect((await statement('EUR', { amount: '117.00', endToEndId })).lines).toEqual({ new: 1 });
  await server.advance(15 * MINUTE_MS);

  // €117.00 at 0.85470085.
  expect(await user.wallets()).toEqual({ GBP: 89_900 + 9999 });
});

it('fails an exported payment only with a cancellation reference', async () => {
  const { user, paid, ops, exportPayments, statement, breaks } = await withPayments('A', 'B');
  await ops('fail-payment', paid.A.body.id, '--message', 'Stopped at your request');
  const { file, payments } = await exportPayments();
  expect(Object.keys(payments)).toEqual(['B']);

  await expect(ops('fail-payment', paid.B.body.id)).rejects.toThrow(`in file ${file}`);
  await ops('fail-payment', paid.B.body.id, '--reference', 'CXL-77');

  expect((await user.row(paid.A)).statusReason).toBe('Stopped at your request');
  expect(await user.wallets()).toEqual({ GBP: 100_000 });
  await statement('GBP', { amount: '-10.00', endToEndId: payments.B });
  expect(await breaks()).toEqual(['GBP: Unmatched debits: 1, for 10.00 GBP']);
});

it('never both exports a payment and refunds it, in a race', async () => {
  const references = ['A', 'B', 'C', 'D', 'E', 'F'];
  const { server, paid, statuses, ops, exportPayments } = await withPayments(...references);
  await server.advance();

  const exported: string[] = [];
  await Promise.allSettled([
    exportPayments().then((file) => exported.push(...Object.keys(file?.payments ?? {}))),
    ...references.map((reference) => ops('fail-payment', paid[reference].body.id)),
  ]);

  const expected = references.map((each) => (exported.includes(each) ? 'pending' : 'failed'));
  expect(await statuses()).toEqual(expected);
});

it('settles a payment by hand, and still expects its debit', async () => {
  const { paid, statuses, ops, exportPayments, statement, breaks } = await withPayments('A', 'B');
  await ops('settle-payment', paid.A.body.id, '--reference', 'CHAPS 991');
  const { payments } = await exportPayments();
  await ops('settle-payment', paid.B.body.id);

  expect(Object.keys(payments)).toEqual(['B']);
  expect(await statuses()).toEqual(['completed', 'completed']);
  expect((await ops('reconcile')).currencies).toMatchObject([{ inTransit: '20.00', breaks: [] }]);
  const { lines } = await statement(
    'GBP',
    { amount: '-10.00', text: 'CHAPS 991 SAM REED' },
    { amount: '-10.00', endToEndId: payments.B },
  );
  expect(lines).toEqual({ transfer: 2 });
  expect(await breaks()).toEqual([]);
});

it('warns against sending a file again once a payment in it is refunded', async () => {
  const { server, ops, exportPayments, importXml } = await withPayments('A', 'B');
  const { file, batches, payments } = await exportPayments();
  const again = () => ops('export-payments', server.config.DATA_DIR, '--again', file);
  expect(await again()).toMatchObject({ ok: true });

  await importXml(
    statusXml({ id: file }, { id: batches[0] }, [{ id: payments.A, code: 'RJCT', reason: 'AC01' }]),
  );

  expect(await again()).toMatchObject({ ok: false, text: expect.stringContaining("Don't upload") });
  expect((await ops('payment-files')).files).toMatchObject([{ payments: 2, pending: 1 }]);
});
