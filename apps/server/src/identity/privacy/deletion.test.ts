import { keyName } from '../../platform/db/names';
import { readFile } from 'node:fs/promises';
import { join } from 'node:path';

import { sql } from 'kysely';
import { describe, expect, it, vi } from 'vitest';

import { CARD_WEBHOOK_SECRET, cardholder, INN, purchaseOf } from '../../../test/card';
import { call, PASSWORD, PAYEES, type User } from '../../../test/client';
import { holdUser } from '../../../test/faults/held-locks';
import type { TestServer } from '../../../test/server';
import { useFileBank } from '../../../test/use-file-bank';
import { useServer } from '../../../test/use-server';
import { deliver } from '../../notifications/mail/deliver';
import { DAY_MS, HOUR_MS } from '../../platform/clock';
import { createDeposit } from '../../wallets/deposits/create-deposit';

const server = await useServer({ CARD_WEBHOOK_SECRET });
const DELETION = '/v1/account/deletion';
const remove = (user: User, password = PASSWORD) => user.post(DELETION, { password });
const obstacles = async (user: User) => (await user.read(DELETION)).obstacles.map((o) => o.title);
const outboxLog = ({ config }: TestServer) => readFile(join(config.DATA_DIR, 'outbox.log'), 'utf8');

/** The words that any row of any table, or the outbox's log, still holds. */
async function tracesIn(host: TestServer, words: string[]) {
  const tables = await host.db.rows(
    sql`SELECT tablename FROM pg_tables WHERE schemaname = 'public'`,
  );
  const places = { 'outbox.log': await outboxLog(host) };
  for (const { tablename } of tables) {
    places[tablename] = JSON.stringify(
      await host.db.rows(sql`SELECT t::text FROM ${sql.raw(tablename)} AS t`),
    );
  }
  return Object.entries(places).flatMap(([place, text]) =>
    words
      .filter((word) => text.toLowerCase().includes(word.toLowerCase()))
      .map((word) => ({ word, place })),
  );
}

it('has an owner for every table, which must say what deletion does to it', async () => {
  const tables = await server.db.rows(
    sql`SELECT tablename FROM pg_tables WHERE schemaname = 'public'`,
  );
  const owned = server.context.domains.flatMap((domain) => Object.keys(domain.tables));
  expect(owned.sort()).toEqual(tables.map(({ tablename }) => keyName(tablename)).sort());
});

it('leaves nothing of a sandbox user, and all of everyone else', async () => {
  const neighbour = await server.signUp({ name: 'Zoë Stays', funds: { GBP: 500 } });
  const user = await server.signUp({
    name: 'Wilhelmina Quartermain',
    timeZone: 'Asia/Thimphu',
    funds: { GBP: 2100 },
  });
  const payee = await user.addPayee({ ...PAYEES.EUR, email: 'ana@payee.test', town: 'Sintra' });
  const local = await user.addPayee(PAYEES.GBP);
  await user.put('/v1/card/low-balance', { currency: 'GBP', thresholdMinor: '500' });
  await user.toCard('GBP', 1000);
  await (await purchaseOf(server, user, 'GBP')).send('capture', 1000);
  const { body: payment } = await user.pay(local.id, 'GBP', 1000, { reference: 'Harpsichord' });
  await user.ok('PUT', `/v1/transactions/${payment.id}/tags`, { tags: ['#honeymoon'] });
  const share = (email: string) =>
    user.ok('POST', `/v1/transactions/${payment.id}/share`, { email, note: 'Marzipan' });
  await server.settle();
  await share('sent@friend.test');
  await server.advance();
  await share('queued@friend.test');
  await neighbour.addPayee({ ...PAYEES.JPY, name: 'みどり' });

  const personal = [
    'Quartermain',
    user.email,
    'Thimphu',
    'Harpsichord',
    'honeymoon',
    'Marzipan',
    INN.name,
  ]
    .concat([payee.name, payee.accountNumber, payee.email, 'Sintra', local.name])
    .concat(['sent@friend.test', 'queued@friend.test']);
  const planted = await tracesIn(server, personal);
  expect(new Set(planted.map(({ word }) => word))).toEqual(new Set(personal));
  const entries = () => server.db.rows(sql`SELECT * FROM entries WHERE user_id = ${user.id}`);
  const ledger = await entries();

  expect((await remove(user)).status).toBe(204);
  await server.advance();

  expect(await tracesIn(server, personal)).toEqual([]);
  expect(await entries()).toEqual(ledger);
  const log = (await outboxLog(server))
    .trim()
    .split('\n')
    .map((line) => JSON.parse(line));
  expect(log.filter(({ to }) => to === neighbour.email)).toHaveLength(3);
  expect(await neighbour.wallets()).toEqual({ GBP: 500 });
  expect((await user.get('/v1/profile')).status).toBe(401);

  const again = await server.signUp({ email: user.email });
  expect((await again.read('/v1/transactions')).items).toEqual([]);
});

it("leaves a live user only in the archive, and others in the bank's files", async () => {
  const bank = await useFileBank();
  const [user, other] = [
    await bank.customer({ GBP: '11.50' }),
    await bank.customer({ GBP: '11.50' }),
  ];
  await bank.server.db.run(sql`UPDATE users SET name = 'Quartermain' WHERE id = ${user.id}`);
  await bank.server.db.run(
    sql`UPDATE bank_lines SET counterparty = 'Aunt Agatha' WHERE user_id = ${user.id}`,
  );
  await other.pay(
    (await other.addPayee({ ...PAYEES.GBP, name: 'Kit Stays', accountNumber: '76543210' })).id,
    'GBP',
    1000,
  );
  await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 1000, { reference: 'Harpsichord' });
  const { payments } = await bank.exportPayments();
  await bank.statement('GBP', { amount: '-10.00', endToEndId: payments.Harpsichord });

  expect((await remove(user)).status).toBe(204);
  await bank.server.advance();

  const personal = ['Quartermain', 'Aunt Agatha', 'Harpsichord', 'Sam Reed'];
  const places = (await tracesIn(bank.server, personal)).map(({ place }) => place);
  expect(new Set(places)).toEqual(new Set(['archived_holders', 'archived_payments']));
  expect(await tracesIn(bank.server, ['Kit Stays'])).toContainEqual({
    word: 'Kit Stays',
    place: 'payment_files',
  });
});

describe('deletion is refused', () => {
  it('without the password', async () => {
    const user = await server.signUp();
    expect((await remove(user, 'not the password')).body.code).toBe('wrong_password');
    expect((await user.get('/v1/profile')).status).toBe(200);
  });

  it('while there is money or anything pending, and says what', async () => {
    const user = await server.signUp({ funds: { GBP: 5000 } });
    await user.toCard('GBP', 1000);
    await (await purchaseOf(server, user, 'GBP')).send('authorization', 400);
    await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 900);
    await user.deposit('EUR', 2000);
    expect(await obstacles(user)).toEqual([
      'Your GBP wallet holds £30.00',
      'Your card holds £6.00',
      'A card purchase of £4.00 is pending',
      'A payment of £9.00 is pending',
      'A deposit of €20.00 is pending',
    ]);
    expect((await remove(user)).body).toMatchObject({ status: 409, code: 'account_in_use' });
  });

  it('while the card owes, or the account is suspended', async () => {
    const user = await server.signUp();
    await (await purchaseOf(server, user, 'GBP')).send('capture', 250);
    await server.db.run(sql`UPDATE users SET suspended_at = now() WHERE id = ${user.id}`);
    expect(await obstacles(user)).toEqual(['Your account is suspended', 'Your card owes £2.50']);
    expect((await remove(user)).status).toBe(409);
  });
});

describe('after deletion', () => {
  it('a deposit that was already past sign-in is refused', async () => {
    const user = await server.signUp();
    await remove(user);
    const body = { id: crypto.randomUUID(), currency: 'GBP', amountMinor: 1000n };
    await expect(createDeposit(server.context, { userId: user.id, body })).rejects.toMatchObject({
      code: 'account_closed',
    });
  });

  it('mail that was already on its way is erased too', async () => {
    const user = await server.signUp();
    await remove(user);
    await server.advance();
    const letter = { subject: 'Straggler', heading: 'Straggler', paragraphs: [] };
    await deliver(server.context, user.id, { id: 'late', letter, to: 'a@b.test', untilMs: 0 });
    await server.advance();
    expect(await tracesIn(server, ['Straggler'])).not.toEqual([]);
    await server.advance(HOUR_MS);
    expect(await tracesIn(server, ['Straggler'])).toEqual([]);
  });

  it('a late capture and a refund still land, without their merchant', async () => {
    const user = await cardholder(server, {});
    const merchant = { ...INN, name: 'Belated Books' };
    const late = () => purchaseOf(server, user, 'GBP', merchant);
    const [capture, refund, sale] = [await late(), await late(), await late()];
    await remove(user);
    await server.advance(DAY_MS);

    expect(await capture.send('capture', 700)).toMatchObject({ approved: true });
    expect(await refund.send('refund', 300)).toMatchObject({ approved: true });
    expect(await sale.send('authorization', 100)).toMatchObject({ approved: false });
    await server.advance();

    const sums = await server.db.rows(sql`
      SELECT account, sum(amount_minor) FROM entries
      WHERE user_id = ${user.id} AND account IN ('card', 'suspense') GROUP BY 1 ORDER BY 1`);
    expect(sums.map(({ sum }) => sum)).toEqual(['-700', '300']);
    expect(await tracesIn(server, [merchant.name])).toEqual([]);
  });

  it('the password opens nothing', async () => {
    const user = await server.signUp();
    await remove(user);
    const attempt = { email: user.email, password: PASSWORD, codeChallenge: 'a'.repeat(43) };
    expect((await call(server.url, 'POST', '/v1/auth/authorize', attempt)).status).toBe(401);
  });
});

it('lets only one through when a deposit and the deletion meet at the lock', async () => {
  const user = await server.signUp();
  const { letGo } = await holdUser(server, user);
  const tries = [vi.spyOn(server.db, 'transaction'), vi.spyOn(server.db.byKey, 'transaction')];
  const replies = [remove(user)];
  await expect.poll(() => tries[0].mock.calls.length).toBe(1);
  replies.unshift(user.deposit('GBP', 1000));
  await expect.poll(() => tries[1].mock.calls.length).toBeGreaterThan(1);
  await letGo();
  const statuses = (await Promise.all(replies)).map(({ status }) => status);
  expect([
    [200, 409],
    [403, 204],
  ]).toContainEqual(statuses);
});
