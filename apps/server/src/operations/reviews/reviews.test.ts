import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { expect, it, onTestFinished } from 'vitest';

import { PASSWORD, PAYEES } from '../../../test/client';
import { startFileBank } from '../../../test/file-bank';
import { createSanctionsFolder, LISTED_NAME, sdnCsv } from '../../../test/sanctions';
import { HOUR_MS, MINUTE_MS } from '../../platform/clock';

const CHECKING = expect.stringContaining("We're checking this payment");

/** A live bank that screens against a folder, and a customer with £1,000. */
async function withScreening() {
  const folder = await createSanctionsFolder();
  const bank = await startFileBank({ SANCTIONS_SOURCE: folder.path, LOG_LEVEL: 'silent' });
  onTestFinished(async () => {
    const findings = await bank.server.auditFindings();
    await Promise.all([bank.server.close(), folder.remove()]);
    expect(findings).toEqual([]);
  });
  const user = await bank.customer({ GBP: '1000.50' });
  let accounts = 0;
  /** Each payee has an account of its own, unless one is given. */
  async function payTo(name: string, account = { accountNumber: `${10_000_000 + ++accounts}` }) {
    const payee = await user.addPayee({ ...PAYEES.GBP, name, ...account });
    const payment = await user.pay(payee.id, 'GBP', 1000, { reference: name.slice(0, 6) });
    await bank.server.advance();
    return payment;
  }
  return {
    ...bank,
    folder,
    user,
    payTo,
    reviews: async () => (await bank.ops('reviews')).items,
    pounds: async (of = user) => (await of.read('/v1/wallets')).items[0]?.balanceMinor,
    receive: (payer: string) =>
      bank.statement('GBP', { amount: '200.50', text: user.reference, payer }),
  };
}

it('keeps a payment to a possible match out of files until it is cleared, once', async () => {
  const { user, payTo, ops, reviews, exportPayments, server, folder } = await withScreening();
  const held = await payTo('Wiktor Zorvat');
  await payTo('Honest Plumber');

  const { xml } = await exportPayments();
  expect(xml).toContain('Honest Plumber');
  expect(xml).not.toContain('Zorvat');
  expect(await user.row(held)).toMatchObject({ status: 'pending', statusReason: CHECKING });
  const items = await reviews();
  expect(items).toMatchObject([
    { role: 'payee', transactionId: held.body.id, matches: [{ name: LISTED_NAME }] },
  ]);

  await ops('clear-review', items[0].id);
  expect((await exportPayments()).xml).toContain('Wiktor Zorvat');
  expect(await user.row(held)).toMatchObject({ status: 'pending', statusReason: null });
  expect((await ops('audit-log', '--action', 'clear-review')).text).toContain(items[0].id);

  await folder.write('sdn.csv', sdnCsv([LISTED_NAME, 'Someone Else']));
  await payTo('ZORVAT, Wiktor');
  await server.advance(MINUTE_MS);
  expect((await exportPayments()).xml).toContain('ZORVAT');
  expect(await reviews()).toEqual([]);
});

it('refunds payments to a blocked payee, and tells the customer nothing of why', async () => {
  const { user, payTo, ops, reviews, exportPayments, pounds } = await withScreening();
  const first = await payTo(LISTED_NAME);
  await ops('block-review', (await reviews())[0].id);
  const second = await payTo('ZORVATH, Viktor');

  for (const payment of [first, second]) {
    const statusReason = "We couldn't send this payment";
    expect(await user.row(payment)).toMatchObject({ status: 'failed', statusReason });
  }
  expect(await pounds()).toBe('100000');
  expect(await exportPayments()).toBeFalsy();
  expect((await ops('reviews', '--blocked')).items).toHaveLength(1);

  const seen = await Promise.all(
    ['/v1/transactions', '/v1/notifications', '/v1/payees', '/v1/account/export'].map((path) =>
      user.read(path),
    ),
  );
  expect(JSON.stringify(seen)).toContain('is being checked');
  expect(JSON.stringify(seen)).not.toMatch(/sanction|screen|review|match|block|us-sdn/i);
});

it('holds a scheduled payment, and one to the same payee under a new name', async () => {
  const { user, reviews, exportPayments, server } = await withScreening();
  const payee = await user.addPayee({ ...PAYEES.GBP, name: LISTED_NAME });
  await user.ok('POST', '/v1/schedules', {
    ...{ id: randomUUID(), payeeId: payee.id, currency: 'GBP', amountMinor: '500' },
    ...{ repeat: 'once', startsOn: '2026-06-15', confirmation: { password: PASSWORD } },
  });
  await server.advance(MINUTE_MS);
  await user.ok('PUT', `/v1/payees/${payee.id}`, { ...PAYEES.GBP, name: 'Honest Plumber' });
  await user.pay(payee.id, 'GBP', 1000);

  expect(await exportPayments()).toBeFalsy();
  const held = { name: LISTED_NAME, transactionId: expect.any(String) };
  expect(await reviews()).toMatchObject([held, held]);
});

it('follows a review to any payee with the same account, even once the first is deleted', async () => {
  const { user, payTo, ops, reviews, exportPayments, server } = await withScreening();
  const account = { accountNumber: '31926819', bankCode: '601613' };
  const listed = await user.addPayee({ ...PAYEES.GBP, ...account, name: LISTED_NAME });
  await server.advance(MINUTE_MS);
  const beside = await payTo('Honest Plumber', account);
  const items = await reviews();
  expect(items).toMatchObject([{ name: LISTED_NAME, transactionId: beside.body.id }]);

  await ops('block-review', items[0].id);
  await user.ok('DELETE', `/v1/payees/${listed.id}`);
  const asIban = { accountNumber: 'GB29NWBK60161331926819', bankCode: undefined };
  const again = await payTo('Kind Aunt', asIban);
  await payTo('Other Bank', { ...account, bankCode: '200000' });
  for (const payment of [beside, again]) expect((await user.row(payment)).status).toBe('failed');
  expect((await exportPayments()).xml).toContain('Other Bank');
});

it('holds a queued payment when its payee is listed, but not one that the bank has', async () => {
  const { payTo, ops, reviews, exportPayments, server, folder } = await withScreening();
  const sent = await payTo('Odalys Brankovic');
  await exportPayments();
  const queued = await payTo('Brankovic, Odalys');

  await folder.write('sdn.csv', sdnCsv([LISTED_NAME, 'BRANKOVIC, Odalys']));
  // Straight away, before any job has noticed the change.
  expect((await ops('export-payments', server.config.DATA_DIR)).files).toEqual([]);
  const items = await reviews();
  expect(items).toMatchObject([{ transactionId: queued.body.id }]);

  await ops('block-review', items[0].id);
  await server.advance(25 * HOUR_MS);
  const statuses = await server.db.rows({ text: 'SELECT id, status FROM transactions' });
  expect(statuses).toContainEqual({ id: sent.body.id, status: 'pending' });
  expect(statuses).toContainEqual({ id: queued.body.id, status: 'failed' });
});

it('keeps a receipt from a possible match in suspense until it is cleared', async () => {
  const { user, receive, ops, reviews, pounds, breaks } = await withScreening();
  await receive('ZORVATH VIKTOR');

  expect(await pounds()).toBe('100000');
  expect(await breaks()).toEqual([]);
  const [{ id, role, lineId }] = await reviews();
  expect(role).toBe('payer');
  const [news] = (await user.read('/v1/notifications')).items;
  expect(news.title).toBe('A transfer of £200.50 to you is being checked');
  const { obstacles } = await user.read('/v1/account/deletion');
  expect(obstacles).toContainEqual(expect.objectContaining({ title: news.title }));
  await expect(ops('assign-receipt', lineId, user.email)).rejects.toThrow('held');
  await expect(ops('split-line', lineId, '100.00', '100.50')).rejects.toThrow('held');

  await ops('block-review', id);
  expect(await pounds()).toBe('100000');
  await ops('clear-review', id);
  await ops('clear-review', id);
  expect(await pounds()).toBe('120000');
  await receive('Viktor Zorvath');
  expect(await pounds()).toBe('140000');
  expect([await breaks(), (await ops('suspense')).lines]).toEqual([[], []]);
});

it('screens customers, payees and past payers again when a list changes', async () => {
  const { user, receive, customer, reviews, server, folder } = await withScreening();
  await receive('Ilmar Quennell');
  await user.addPayee({ ...PAYEES.GBP, name: 'Odalys Brankovic' });
  await customer({}, { name: 'Tancred Obuya' });
  await server.advance(MINUTE_MS);
  expect(await reviews()).toEqual([]);

  await folder.write('sdn.csv', sdnCsv(['Ilmar Quennell', 'Odalys Brankovic', 'Tancred Obuya']));
  await server.advance(MINUTE_MS);
  await server.advance(MINUTE_MS);
  const found = (await reviews()).map(({ role, transactionId }) => [role, transactionId]);
  expect(found.sort()).toEqual([
    ['customer', null],
    ['payee', null],
    ['payer', null],
  ]);
});

it("holds a listed customer's money whatever they rename themselves, and suspends them", async () => {
  const { user, payTo, receive, ops, reviews, pounds, exportPayments, server } =
    await withScreening();
  const rename = (name: string) =>
    server.db.run(sql`UPDATE users SET name = ${name} WHERE id = ${user.id}`);
  await rename(LISTED_NAME);
  const payment = await payTo('Honest Plumber');
  await rename('Someone Harmless');
  await receive('Kind Aunt');
  const items = await reviews();
  expect(items.map(({ role }) => role)).toEqual(['customer', 'customer']);
  expect((await ops('reviews')).text).toMatch(/customer Viktor Zorvath, born \d{4}-/);

  await ops('block-review', items[0].id);
  expect(await user.row(payment)).toMatchObject({ status: 'pending', statusReason: CHECKING });
  expect(await pounds()).toBe('98900');
  expect(await exportPayments()).toBeFalsy();
  expect((await user.deposit('GBP', 500)).body.code).toBe('account_suspended');
});

it.each([
  ['clear-review', 'completed', '1000'],
  ['block-review', 'failed', undefined],
])('holds a payment to a listed customer until %s', async (command, status, received) => {
  const { user, customer, ops, reviews, pounds } = await withScreening();
  const receiver = await customer({}, { name: LISTED_NAME });
  await receiver.ok('PATCH', '/v1/profile', { handle: 'viktor' });
  const payee = await user.addPayee({ name: 'Vik', handle: 'viktor', currency: 'GBP' });
  const payment = await user.pay(payee.id, 'GBP', 1000);
  expect(payment.body).toMatchObject({ status: 'pending', statusReason: CHECKING });
  expect(await pounds(receiver)).toBeUndefined();

  const items = await reviews();
  expect(items).toMatchObject([{ userId: receiver.id, transactionId: payment.body.id }]);
  await ops(command, items[0].id);
  expect((await user.row(payment)).status).toBe(status);
  expect(await pounds(receiver)).toBe(received);
});

it('holds all money while a list is unreadable, and lets it go by itself afterwards', async () => {
  const { user, payTo, receive, ops, pounds, exportPayments, server, folder } =
    await withScreening();
  await payTo('Early Bird');
  await folder.write('sdn.csv', sdnCsv([LISTED_NAME, 'Someone Else']).slice(0, -40));
  await server.advance(MINUTE_MS);
  const late = await payTo('Late Riser');
  await receive('Kind Aunt');

  expect(await exportPayments()).toBeFalsy();
  expect(await user.row(late)).toMatchObject({ statusReason: CHECKING });
  expect(await pounds()).toBe('97800');
  expect(await ops('reviews')).toMatchObject({
    ok: false,
    items: [],
    problems: [expect.stringContaining("us-sdn can't be used")],
  });

  await folder.write('sdn.csv', sdnCsv([LISTED_NAME]));
  await server.advance(MINUTE_MS);
  expect(await pounds()).toBe('117800');
  expect((await exportPayments()).xml).toMatch(/Early Bird[^]*Late Riser/);
});
