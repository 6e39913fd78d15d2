import { toDecimal } from '@mca/core/money';
import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { emailsTo, inboxOf } from '../../../test/alerts';
import { purchaseOf } from '../../../test/card';
import { PASSWORD, PAYEES } from '../../../test/client';
import { download } from '../../../test/statements';
import { useFileBank } from '../../../test/use-file-bank';

/** A customer who has been credited £400, less its 50p fee. */
async function withReceipt() {
  const bank = await useFileBank();
  const user = await bank.customer();
  await user.deposit('GBP', 40_000);
  const receipt = { amount: '400.00', text: user.reference, bankReference: 'X77' };
  await bank.statement('GBP', receipt);
  const [{ id }] = (await user.read('/v1/transactions')).items;
  const reversal = { ...receipt, amount: '-400.00', reversal: true };
  const debts = async () => (await user.read('/v1/total')).debts;
  return { ...bank, user, reversal, debts, id, deposit: () => user.read(`/v1/transactions/${id}`) };
}

/** The same customer, who paid £300 away before the bank took the receipt back. */
async function inDebt(beforeReversal?: (bank: Awaited<ReturnType<typeof withReceipt>>) => unknown) {
  const bank = await withReceipt();
  const payee = await bank.user.addPayee(PAYEES.GBP);
  await bank.user.pay(payee.id, 'GBP', 29_900, { reference: 'A' });
  const { payments } = await bank.exportPayments();
  await bank.statement('GBP', { amount: '-299.00', endToEndId: payments.A });
  await beforeReversal?.(bank);
  await bank.statement('GBP', bank.reversal);
  return { ...bank, payee };
}

it('takes back a receipt that the bank reverses, with its fee, and says so', async () => {
  const { server, user, reversal, deposit, debts, statement, ops } = await withReceipt();
  await user.ok('PATCH', '/v1/alert-channels', { email: false, push: false });

  expect(await statement('GBP', reversal)).toMatchObject({ ok: true, lines: { reversal: 1 } });
  await server.advance();

  expect(await deposit()).toMatchObject({ status: 'reversed' });
  expect([await user.wallets(), await debts()]).toEqual([{ GBP: 0 }, undefined]);
  const title = 'A deposit of £400.00 was reversed';
  expect(await inboxOf(user)).toMatchObject([
    { kind: 'deposit_reversed', title },
    { kind: 'money_in' },
  ]);
  expect((await emailsTo(server, user)).map(({ subject }) => subject)).toContain(title);
  expect((await ops('reconcile')).currencies).toMatchObject([
    { owed: '0.00', firm: '0.00', bank: '0.00', breaks: [] },
  ]);
});

it('reverses only the receipt that is named, and only once', async () => {
  const { user, reversal, deposit, statement } = await withReceipt();
  await statement('GBP', { amount: '400.00', text: user.reference });

  const { lines } = await statement('GBP', reversal, reversal);

  expect(lines).toEqual({ reversal: 1, unmatched: 1 });
  expect(await deposit()).toMatchObject({ status: 'reversed' });
  expect(await user.wallets()).toEqual({ GBP: 39_950 });
});

it('reverses receipts of the same file, in a wallet or in suspense', async () => {
  const { customer, statement, ops, breaks } = await useFileBank();
  const user = await customer();

  const { lines } = await statement(
    'GBP',
    { amount: '-9.00', text: user.reference, reversal: true },
    { amount: '9.00', text: user.reference },
    { amount: '9.00', endToEndId: 'STRANGER-1', payer: 'A stranger' },
    { amount: '-9.00', endToEndId: 'STRANGER-1', payer: 'A stranger', reversal: true },
  );

  expect(lines).toEqual({ reversal: 2, reversed: 2 });
  expect([await user.wallets(), (await ops('suspense')).lines]).toEqual([{ GBP: 0 }, []]);
  expect(await breaks()).toEqual([]);
});

it("leaves to an operator a debit that isn't marked, or could be either customer's", async () => {
  const { user, id, customer, deposit, statement, ops, breaks } = await withReceipt();
  const other = await customer();
  await statement('GBP', {
    amount: '400.00',
    text: other.reference,
    bankReference: 'X77',
    day: '2026-06-14',
  });
  await statement(
    'GBP',
    { amount: '-400.00', text: other.reference },
    { amount: '-400.00', bankReference: 'X77', reversal: true },
  );
  const [unmarked, unclear] = (await ops('suspense')).lines;
  expect(await user.wallets()).toEqual({ GBP: 39_950 });

  await expect(ops('reverse-receipt', unclear.id)).rejects.toThrow(id);
  await ops('reverse-receipt', unclear.id, id);
  await expect(ops('reverse-receipt', unmarked.id, id)).rejects.toThrow('that can be reversed');
  await ops('reverse-receipt', unmarked.id);

  expect(await deposit()).toMatchObject({ status: 'reversed' });
  expect([await user.wallets(), await other.wallets()]).toEqual([{ GBP: 0 }, { GBP: 0 }]);
  expect(await breaks()).toEqual([]);
});

it('lets no money leave an account that is in debt', async () => {
  const { server, user, payee, debts, exportPayments, ops } = await inDebt(async (bank) => {
    await bank.statement('EUR', { amount: '100.60', text: bank.user.reference });
    await bank.user.toCard('EUR', 2000);
    await bank.user.pay((await bank.user.addPayee(PAYEES.EUR)).id, 'EUR', 1000);
  });
  const quote = await user.quote('EUR', 'GBP', 1000, { purpose: 'payment' });
  const purchase = await purchaseOf(server, user, 'EUR');
  await purchase.send('authorization', 500);

  expect(await debts()).toEqual([{ currency: 'GBP', amountMinor: '30000' }]);
  const told = (await inboxOf(user)).find(({ kind }) => kind === 'deposit_reversed');
  expect(told.body).toContain('you owe £300.00');
  expect((await user.pay(payee.id, 'EUR', 1000, { quoteId: quote.id })).body.code).toBe('in_debt');
  expect(await purchase.row()).toMatchObject({
    status: 'failed',
    statusReason: expect.stringContaining('You owe £300.00'),
  });
  expect(await exportPayments()).toBeUndefined();
  const text = expect.stringMatching(/owes.*fail-payment [0-9a-f-]{36}/);
  expect(await ops('waiting-payments')).toMatchObject({ text });
  expect(await ops('export-payments', server.config.DATA_DIR)).toMatchObject({ ok: false, text });
});

it('keeps the account and its wallet open until the debt is repaid', async () => {
  const { user } = await inDebt();
  const [wallet] = (await user.read('/v1/wallets')).items;

  const deletion = await user.post('/v1/account/deletion', { password: PASSWORD });
  const closure = await user.send('DELETE', `/v1/wallets/${wallet.id}`);

  for (const { body } of [deletion, closure]) expect(body.detail).toContain('You owe £300.00');
});

it('repays a debt from whatever reaches the wallet, and shows it on the statement', async () => {
  const { user, payee, debts, statement, ops, breaks } = await inDebt(({ user: { toCard } }) =>
    toCard('GBP', 5000),
  );
  expect(await breaks()).toEqual(['GBP: Trust holds 349.00 GBP less than customers are owed']);

  await user.fromCard('GBP', 5000);
  await statement('GBP', { amount: '100.50', text: user.reference });
  expect([await user.wallets(), await debts()]).toEqual([
    { GBP: 0 },
    [{ currency: 'GBP', amountMinor: '20000' }],
  ]);
  await statement('GBP', { amount: '250.50', text: user.reference });

  expect([await user.wallets(), await debts()]).toEqual([{ GBP: 5000 }, undefined]);
  expect((await ops('reconcile')).currencies).toMatchObject([
    { owed: '50.00', firm: '2.00', breaks: [] },
  ]);
  const journal = await download(user, 'hledger');
  expect(journal).toMatch(/Owed after a bank reversal\n.* 350.00 GBP = 400.00 GBP\n +liabilities/);
  expect(journal).toMatch(/Deposit reversed.*\n.* -400.00 GBP = 0.00 GBP/);
  expect(journal).toMatch(/Debt repaid\n.* -200.00 GBP = 50.00 GBP\n +liabilities/);
  expect((await user.pay(payee.id, 'GBP', 1000)).body.status).toBe('pending');
});

it('books a reversal for a closed wallet of a deleted account, and opens nothing', async () => {
  const { server, user, ops } = await inDebt(async (bank) => {
    await bank.user.pay((await bank.user.read('/v1/payees')).items[0].id, 'GBP', 9850, {
      reference: 'B',
    });
    const { payments } = await bank.exportPayments();
    await bank.statement('GBP', { amount: '-98.50', endToEndId: payments.B });
    await bank.user.ok('POST', '/v1/account/deletion', { password: PASSWORD });
  });

  expect(
    await server.db.rows(sql`
      SELECT kind, balance_minor FROM accounts WHERE user_id = ${user.id} AND state = 'open'`),
  ).toEqual([{ kind: 'debt', balanceMinor: -39_950n }]);
  expect((await ops('suspense')).lines).toEqual([]);
});

it("leaves a reversed deposit out of what a trip's money cost", async () => {
  const { server, customer, statement } = await useFileBank();
  await server.db.run(sql`UPDATE fee_schedule SET fee_minor = 1000 WHERE type = 'conversion'`);
  const [user, twin] = [await customer({ GBP: '100.50' }), await customer({ GBP: '100.50' })];
  for (const each of [user, twin]) await each.convert('GBP', 'EUR', 10_000);
  await statement('EUR', { amount: '400.00', text: user.reference });
  await statement('EUR', { amount: '-400.00', text: user.reference, reversal: true });

  const totals = [];
  for (const each of [user, twin]) {
    const { body } = await each.pay((await each.addPayee(PAYEES.EUR)).id, 'EUR', 5000);
    await each.ok('PUT', `/v1/transactions/${body.id}/tags`, { tags: ['#porto'] });
    totals.push(BigInt((await each.read('/v1/trip?tag=porto')).totalMinor));
  }

  expect(totals[0]).toBe(totals[1]);
});

it.each([
  ['its bank reference alone', { bankReference: '1' }, false],
  ['another payer', { bankReference: '1', endToEndId: 'ANN-1', payer: 'Bob' }, false],
  ['another end-to-end id', { bankReference: '1', endToEndId: 'BOB-1', payer: 'Ann' }, false],
  ['its bank reference and payer', { bankReference: '1', payer: 'Ann' }, true],
])("judges a reversal with no customer's reference and %s", async (_name, facts, isTaken) => {
  const { customer, statement } = await useFileBank();
  const user = await customer();
  const receipt = { text: user.reference, bankReference: '1', endToEndId: 'ANN-1', payer: 'Ann' };
  await statement('GBP', { amount: '100.00', ...receipt });

  await statement('GBP', { amount: '-100.00', reversal: true, ...facts });

  expect(await user.wallets()).toEqual({ GBP: isTaken ? 0 : 9950 });
});

it('takes back a returned payment, as a debt if it has been spent', async () => {
  const { customer, statement, exportPayments, breaks } = await useFileBank();
  const user = await customer({ GBP: '101.50' });
  const paid = await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 10_000, {
    reference: 'A',
  });
  const endToEndId = (await exportPayments()).payments.A;
  await statement('GBP', { amount: '-100.00', endToEndId });
  await statement('GBP', { amount: '100.00', endToEndId, returnCode: 'AC04' });
  await user.toCard('GBP', 3000);
  const reversal = { amount: '-100.00', endToEndId, reversal: true };

  expect((await statement('GBP', reversal)).lines).toEqual({ reversal: 1 });

  expect(await user.row(paid)).toMatchObject({ status: 'completed' });
  expect((await inboxOf(user))[0].body).toContain('you owe £30.00');
  await user.fromCard('GBP', 3000);
  expect([await user.wallets(), await breaks()]).toEqual([{ GBP: 0 }, []]);
  expect((await statement('GBP', reversal)).lines).toEqual({ unmatched: 1 });
});

it('takes back by hand what a return in another currency was converted into', async () => {
  const { customer, statement, exportPayments, ops } = await useFileBank();
  const user = await customer({ GBP: '500.50' });
  const { id: quoteId } = await user.quote('GBP', 'EUR', 10_000, { purpose: 'payment' });
  const payee = await user.addPayee(PAYEES.EUR);
  const { body } = await user.pay(payee.id, 'GBP', 10_000, { quoteId, reference: 'A' });
  await ops('cover', '100.00', 'GBP', '117.00', 'EUR', '--reference', 'DEAL 1');
  const endToEndId = (await exportPayments()).payments.A;
  const before = await user.wallets();
  await statement('EUR', {
    amount: toDecimal(-BigInt(body.counterAmountMinor), 'EUR'),
    endToEndId,
  });
  await statement('EUR', { amount: '90.00', endToEndId, returnCode: 'AC04' });
  expect(await user.wallets()).not.toEqual(before);
  await statement('EUR', { amount: '-90.00' });

  await ops('reverse-receipt', (await ops('suspense')).lines[0].id, body.id);

  expect(await user.wallets()).toEqual(before);
});
