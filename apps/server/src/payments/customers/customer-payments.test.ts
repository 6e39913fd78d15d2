import { randomUUID } from 'node:crypto';

import { MAX_WALLETS } from '@mca/core/limits';
import { CURRENCIES } from '@mca/core/money';
import { sql } from 'kysely';
import { describe, expect, it, vi } from 'vitest';

import { PASSWORD, PAYEES, type User } from '../../../test/client';
import { operatorOf } from '../../../test/operator';
import { useFileBank } from '../../../test/use-file-bank';
import { useServer } from '../../../test/use-server';
import { holdingsOf } from '../../banking/treasury/holdings';
import { settlePayment } from '../settlement/settle-payment';

const server = await useServer();

const newHandle = () => `h${randomUUID().slice(0, 8)}`;
const setHandle = (user: User, handle: string | null) =>
  user.send('PATCH', '/v1/profile', { handle });
const deleteAccount = (user: User) =>
  user.ok('POST', '/v1/account/deletion', { password: PASSWORD });
const statusOf = async (user: User, id: string) => user.read(`/v1/transactions/${id}`);

async function pair(currency = 'GBP') {
  const sender = await server.signUp({ name: 'Robin Vale', funds: { GBP: 10_000 } });
  const receiver = await server.signUp({ name: 'Kit de la Mare' });
  const handle = newHandle();
  await setHandle(receiver, handle);
  const payee = await sender.addPayee({ name: 'Kit', handle, currency });
  return { sender, receiver, handle, payee };
}

/** As if the server had died straight after the sender's movement. */
async function payUndelivered(sender: User, payeeId: string, amountMinor: number) {
  const run = vi.spyOn(settlePayment, 'run').mockRejectedValueOnce(new Error('Stopped'));
  const { body } = await sender.pay(payeeId, 'GBP', amountMinor);
  run.mockRestore();
  expect(body.status).toBe('pending');
  return body.id as string;
}

async function fillWallets(user: User) {
  const others = CURRENCIES.filter((currency) => currency !== 'GBP').slice(0, MAX_WALLETS);
  for (const currency of others) await user.deposit(currency, 50_000);
}

describe('a handle', () => {
  it('is tidied, shown in the profile, and finds only a short name', async () => {
    const { sender, receiver } = await pair();
    expect((await setHandle(receiver, ' @Kit_1 ')).body.handle).toBe('kit_1');
    expect(await sender.read('/v1/customers/KIT_1')).toEqual({ handle: 'kit_1', name: 'Kit M' });
    expect((await receiver.get('/v1/customers/kit_1')).body.code).toBe('handle_own');
    for (const bad of ['ab', 'kіt', '1kit', 'kit@example.test', 'k'.repeat(21)]) {
      expect((await setHandle(sender, bad)).body).toMatchObject({ status: 400, field: 'handle' });
    }
    expect((await setHandle(sender, 'support')).body.code).toBe('handle_taken');
  });

  it('never passes to another person, and a saved payee follows its owner', async () => {
    const { sender, receiver, handle, payee } = await pair();
    const other = await server.signUp();
    await setHandle(receiver, newHandle());
    expect((await setHandle(other, handle)).body.code).toBe('handle_taken');
    expect((await other.get(`/v1/customers/${handle}`)).body.code).toBe('handle_unknown');

    await sender.ok('PUT', `/v1/payees/${payee.id}`, { name: 'Kit M', handle, currency: 'GBP' });
    await sender.pay(payee.id, 'GBP', 100);
    expect(await receiver.wallets()).toEqual({ GBP: 100 });
    expect((await setHandle(receiver, handle)).body.handle).toBe(handle);
    expect((await setHandle(receiver, null)).body.handle).toBeNull();
  });

  it('stays taken after its account is deleted', async () => {
    const { sender, receiver, handle, payee } = await pair();
    await deleteAccount(receiver);
    expect((await setHandle(sender, handle)).body.code).toBe('handle_taken');
    expect((await sender.pay(payee.id, 'GBP', 100)).body.code).toBe('receiver_closed');
  });

  it('goes to one of those who race for it, and an account can use ten', async () => {
    const users = await Promise.all([1, 2, 3].map(() => server.signUp()));
    const handle = newHandle();
    const replies = await Promise.all(users.map((user) => setHandle(user, handle)));
    expect(replies.map(({ status }) => status).sort()).toEqual([200, 409, 409]);

    const user = await server.signUp();
    for (let used = 0; used < 10; used++) await setHandle(user, newHandle());
    expect((await setHandle(user, newHandle())).body.code).toBe('handle_limit');
  });

  it('can be looked up 60 times an hour, by either route', async () => {
    const user = await server.signUp();
    await Promise.all(Array.from({ length: 60 }, () => user.get('/v1/customers/nobody')));
    const payee = { name: 'Nobody', handle: 'nobody', currency: 'GBP' };
    expect((await user.post('/v1/payees', payee)).status).toBe(429);
  });

  it('is not taken together with bank details', async () => {
    const { sender, handle } = await pair();
    expect((await sender.post('/v1/payees', { ...PAYEES.GBP, handle })).status).toBe(400);
  });

  it.each(['country', 'accountNumber'])('is all that can stand in for a %s', async (field) => {
    const user = await server.signUp();
    const { body } = await user.post('/v1/payees', { ...PAYEES.GBP, [field]: undefined });
    expect(body).toMatchObject({ status: 400, code: 'invalid_request', field });
  });
});

describe('a payment to a customer', () => {
  it('is free, is there by the reply, and is made once', async () => {
    const { sender, receiver, handle, payee } = await pair();
    const id = randomUUID();
    const replies = await Promise.all(
      [1, 2, 3].map(() => sender.pay(payee.id, 'GBP', 2500, { id })),
    );
    for (const { body } of replies)
      expect(body).toMatchObject({ status: 'completed', feeMinor: '0' });
    await server.advance();

    expect([await sender.wallets(), await receiver.wallets()]).toEqual([
      { GBP: 7500 },
      { GBP: 2500 },
    ]);
    expect((await receiver.read('/v1/transactions?q=robin')).items).toMatchObject([
      { type: 'deposit', counterparty: 'Robin Vale', reference: 'Invoice 7', feeMinor: '0' },
    ]);
    expect((await receiver.read('/v1/notifications')).items).toMatchObject([
      { kind: 'money_in', title: 'You received £25.00 from Robin Vale' },
    ]);
    expect((await sender.read('/v1/notifications')).items[0].body).toMatch(/in their account/);
    expect(await sender.read(`/v1/payments/${id}/payee`)).toMatchObject({ handle });
    const csv = '/v1/statements/export?currency=GBP&from=2026-06-01&to=2026-06-30&format=csv';
    expect((await receiver.get(csv)).text).toContain('Robin Vale');
  });

  it('across currencies leaves out the fee that its quote has', async () => {
    const { sender, receiver, payee } = await pair('JPY');
    const quote = await sender.quote('GBP', 'JPY', 10_000, { purpose: 'payment' });
    await sender.pay(payee.id, 'GBP', 10_000, { quoteId: quote.id, expected: { feeMinor: '0' } });
    expect([await sender.wallets(), await receiver.wallets()]).toEqual([
      { GBP: 0 },
      { JPY: 19_050 },
    ]);
  });

  it('is free on a schedule too', async () => {
    const { sender, receiver, payee } = await pair();
    const schedule = await sender.ok('POST', '/v1/schedules', {
      ...{ id: randomUUID(), payeeId: payee.id, currency: 'GBP', amountMinor: '10000' },
      ...{ repeat: 'monthly', startsOn: '2026-06-15', confirmation: { password: PASSWORD } },
    });
    await server.advance();
    expect(schedule).toMatchObject({ status: 'active', feeMinor: '0' });
    expect(await receiver.wallets()).toEqual({ GBP: 10_000 });
  });

  it('is refused beforehand when the receiver has no room', async () => {
    const { sender, receiver, payee } = await pair();
    await fillWallets(receiver);
    expect((await sender.read('/v1/payees')).items).toMatchObject([{ reach: 'no_room' }]);
    expect((await sender.pay(payee.id, 'GBP', 100)).body.code).toBe('receiver_no_room');
    expect(await sender.wallets()).toEqual({ GBP: 10_000 });
  });

  it("is customers' money on its way, and reaches a suspended account", async () => {
    const { sender, receiver, payee } = await pair();
    const before = await holdingsOf(server.db, server.clock.now());
    const id = await payUndelivered(sender, payee.id, 10_000);
    expect(await holdingsOf(server.db, server.clock.now())).toEqual(before);
    expect(await server.auditFindings()).toEqual([]);
    expect((await sender.read('/v1/account/deletion')).obstacles).toMatchObject([{ id }]);

    await server.db.run(sql`UPDATE users SET suspended_at = now() WHERE id = ${receiver.id}`);
    await Promise.all([1, 2, 3].map(() => settlePayment.run(server.context, sender.id, { id })));
    expect(await receiver.wallets()).toEqual({ GBP: 10_000 });
    await deleteAccount(sender);
  });

  it.each([
    ['is deleted', deleteAccount, 'They have closed their account'],
    ['runs out of room', fillWallets, 'They have no room for GBP. Ask them which currency to send'],
  ])('comes back if the receiver %s on the way', async (_, change, statusReason) => {
    const { sender, receiver, payee } = await pair();
    const id = await payUndelivered(sender, payee.id, 2500);
    await change(receiver);
    await server.advance();
    expect(await statusOf(sender, id)).toMatchObject({ status: 'failed', statusReason });
    expect(await sender.wallets()).toEqual({ GBP: 10_000 });
    expect((await sender.read('/v1/notifications')).items[0].kind).toBe('payment_failed');
  });

  it('that was once refused is not credited when there is room again', async () => {
    const { sender, receiver, payee } = await pair();
    const id = await payUndelivered(sender, payee.id, 2500);
    await fillWallets(receiver);
    const revise = vi
      .spyOn(server.context.ledger, 'revise')
      .mockRejectedValueOnce(new Error('Slow'));
    await expect(settlePayment.run(server.context, sender.id, { id })).rejects.toThrow('Slow');
    revise.mockRestore();

    const [deposit] = (await receiver.read('/v1/transactions')).items;
    await receiver.ok('POST', `/v1/deposits/${deposit.id}/cancel`);
    await server.advance();
    expect((await statusOf(sender, id)).status).toBe('failed');
    expect((await receiver.wallets()).GBP).toBeUndefined();
  });

  it("can't be ended by an operator, since the receiver may have it already", async () => {
    const { sender, payee } = await pair();
    const id = await payUndelivered(sender, payee.id, 2500);
    await expect(operatorOf(server).ops('fail-payment', id)).rejects.toThrow('another customer');
  });

  it('is a finding of the audit if it ends without its credit', async () => {
    const { sender, payee } = await pair();
    const id = await payUndelivered(sender, payee.id, 2500);
    const mark = (status: string) =>
      server.db.run(sql`UPDATE transactions SET status = ${status} WHERE id = ${id}`);
    await mark('completed');
    expect(await server.auditFindings()).toMatchObject([{ rule: /between customers/ }]);
    await mark('pending');
  });
});

it('in live mode needs a second factor and no bank, and leaves the books reconciled', async () => {
  const { server: live, customer, breaks } = await useFileBank();
  const [sender, receiver] = [await customer({ GBP: '100.50' }), await live.signUp()];
  await setHandle(receiver, 'kit');
  const payeeIn = (currency: string) => sender.addPayee({ name: 'Kit', handle: 'kit', currency });
  const [pounds, baht] = [await payeeIn('GBP'), await payeeIn('THB')];

  await sender.pay(pounds.id, 'GBP', 2500);
  await live.advance();
  expect(await receiver.wallets()).toEqual({ GBP: 2500 });
  expect(await live.db.rows(sql`SELECT FROM payment_instructions`)).toEqual([]);
  expect(await breaks()).toEqual([]);
  expect(await receiver.read('/v1/receiving-details/EUR')).toMatchObject({ bic: 'COBADEFFXXX' });

  const quoteId = (await sender.quote('GBP', 'THB', 100, { purpose: 'payment' })).id;
  const unheld = await sender.pay(baht.id, 'GBP', 100, { quoteId });
  expect(unheld.body.code).toBe('currency_unavailable');
  await live.db.run(sql`UPDATE users SET has_second_factor = false`);
  expect((await sender.pay(pounds.id, 'GBP', 100)).body.code).toBe('second_factor_missing');
});
