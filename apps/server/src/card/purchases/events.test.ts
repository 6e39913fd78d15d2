import { randomUUID } from 'node:crypto';

import fc from 'fast-check';
import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';

import {
  CARD_WEBHOOK_SECRET,
  cardholder,
  INN,
  postEvent,
  purchaseOf,
  signedHeaders,
} from '../../../test/card';
import { signIn } from '../../../test/client';
import { operatorOf } from '../../../test/operator';
import { useServer } from '../../../test/use-server';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';

const server = await useServer({ CARD_WEBHOOK_SECRET });

describe('events in any order, and repeated', () => {
  const amount = fc.integer({ min: 1, max: 3000 });
  const story = fc
    .record({
      authorized: amount,
      rises: fc.array(amount, { maxLength: 2 }),
      captured: fc.option(amount),
      released: fc.boolean(),
      ownMinor: fc.integer({ min: 1, max: 4000 }),
    })
    .chain((facts) => {
      const { authorized, rises, captured, released } = facts;
      const events = [
        ['authorization', authorized],
        ...rises.map((rise) => ['increase', authorized + rise]),
        ...(captured ? [['capture', captured]] : []),
        ...(released ? [['release', authorized]] : []),
      ].map(([type, amountMinor], index) => ({ type, amountMinor, index }));
      const twice = [...events, ...events];
      const deliveries = fc.shuffledSubarray(twice, { minLength: twice.length });
      return fc.record({ facts: fc.constant(facts), deliveries });
    });

  it('end in the same row and the same balances', async () => {
    const user = await cardholder(server, { GBP: 1_000_000 });
    await user.fund('JPY', 500_000);

    const property = fc.asyncProperty(story, async ({ facts, deliveries }) => {
      const { authorized, rises, captured, released, ownMinor } = facts;
      await user.toCard('JPY', ownMinor);
      const before = await user.cardBalances();
      const purchase = await purchaseOf(server, user, 'JPY');
      for (const { type, amountMinor, index } of deliveries) {
        const answer = await purchase.send(type, amountMinor, `${purchase.id}_${index}`);
        expect(answer.status).toBe(200);
        expect(await server.auditFindings()).toEqual([]);
      }

      const takenYen = captured ?? (released ? 0 : authorized + Math.max(0, ...rises));
      const boughtYen = Math.max(0, takenYen - before.JPY);
      expect({ JPY: 0, ...(await user.cardBalances()) }).toEqual({
        JPY: before.JPY - (takenYen - boughtYen),
        GBP: before.GBP - Math.ceil((boughtYen * 200) / 381),
      });
      expect(await purchase.row()).toMatchObject(
        takenYen === 0
          ? { status: 'reversed' }
          : { status: captured ? 'completed' : 'pending', amountMinor: String(takenYen) },
      );
    });
    await fc.assert(property, { seed: 31, numRuns: 30 });
  });

  it('count once when they all arrive at the same moment', async () => {
    const user = await cardholder(server, { GBP: 1000 });
    const purchase = await purchaseOf(server, user, 'GBP');
    const events = Object.entries({ authorization: 300, increase: 500, capture: 450, release: 1 });
    await Promise.all(
      [...events, ...events, ...events].map(([type, minor]) => purchase.send(type, minor, type)),
    );
    expect(await user.cardBalances()).toEqual({ GBP: 550 });
  });

  it("are refused when one takes another's id, or a transaction's that is no purchase", async () => {
    const user = await cardholder(server, { GBP: 1000 });
    const purchase = await purchaseOf(server, user, 'GBP');
    await purchase.send('authorization', 300, 'first');
    expect(await purchase.send('increase', 400, 'first')).toMatchObject({ code: 'id_reused' });
    expect(await purchase.send('refund', 300)).toMatchObject({ code: 'id_reused' });

    const transactionId = (await user.fromCard('GBP', 100)).body.id;
    const body = purchase.json('capture', 1, { transactionId });
    expect(await postEvent(server.url, body)).toMatchObject({ code: 'id_reused' });
    expect(await user.cardBalances()).toEqual({ GBP: 600 });
  });
});

describe('a race', () => {
  it('approves nothing that starts after a lock is answered, and holds only what it approved', async () => {
    const user = await cardholder(server, { GBP: 10_000 });
    const buy = () => purchaseOf(server, user, 'GBP');
    let approved = 0;
    for (let round = 0; round < 5; round += 1) {
      await user.put('/v1/card/state', { state: 'active' });
      const [late, ...racing] = await Promise.all([buy(), buy(), buy(), buy(), buy()]);
      const [afterLock, ...answers] = await Promise.all([
        user.put('/v1/card/state', { state: 'locked' }).then(() => late.send('authorization', 100)),
        ...racing.map((purchase) => purchase.send('authorization', 100)),
      ]);
      expect(afterLock.reason).toMatch('Your card is locked');
      approved += answers.filter((answer) => answer.approved).length;
    }
    expect(await user.cardBalances()).toEqual({ GBP: 10_000 - approved * 100 });
  });

  it('lets purchases share a balance only as far as it goes', async () => {
    const user = await cardholder(server, { GBP: 1000 });
    const purchases = await Promise.all(
      Array.from({ length: 10 }, () => purchaseOf(server, user, 'GBP')),
    );
    const answers = await Promise.all(purchases.map((each) => each.send('authorization', 300)));
    expect(answers.filter(({ approved }) => approved)).toHaveLength(3);
    expect(await user.cardBalances()).toEqual({ GBP: 100 });
  });
});

describe('a webhook', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  const purchase = await purchaseOf(server, user, 'GBP');
  const body = purchase.json('capture', 100);
  const minutesFromNow = (minutes: number) => new Date(Date.now() + minutes * MINUTE_MS);

  it.each([
    ['unsigned', () => ({})],
    ['signed with another secret', () => signedHeaders(body, { secret: btoa('another') })],
    ['changed after signing', () => signedHeaders(purchase.json('capture', 1))],
    ['replayed under a new id', () => ({ ...signedHeaders(body), 'webhook-id': 'new' })],
    ['too old', () => signedHeaders(body, { sentAt: minutesFromNow(-6) })],
    ['from the future', () => signedHeaders(body, { sentAt: minutesFromNow(6) })],
  ])('is refused when %s', async (_fault, headers) => {
    const reply = await postEvent(server.url, body, headers());
    expect(reply).toMatchObject({ status: 401, code: 'bad_signature' });
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
  });

  it.each([
    ['{"type":', 400],
    ['', 400],
    [purchase.json('chargeback', 1), 400],
    [purchase.json('capture', -1), 400],
    [purchase.json('capture', 0), 400],
    [purchase.json('capture', 0, { amountMinor: '00' }), 400],
    [purchase.json('capture', 1, { cardId: randomUUID() }), 404],
  ])('that is signed but wrong is refused (%#)', async (wrong, status) => {
    expect(await postEvent(server.url, wrong)).toMatchObject({ status });
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
  });

  it('is checked as it was sent, and a card number in it is stored nowhere', async () => {
    const number = '4000123412341234';
    const spaced = JSON.stringify(JSON.parse(purchase.json('capture', 100, { number })), null, 2);
    expect(await postEvent(server.url, spaced)).toMatchObject({ approved: true });

    const tables = await server.db.rows(
      sql`SELECT tablename FROM pg_tables WHERE schemaname = 'public'`,
    );
    for (const { tablename } of tables) {
      const query = sql`SELECT FROM ${sql.raw(tablename)} AS t WHERE t::text LIKE ${`%${number}%`}`;
      expect(await server.db.rows(query)).toEqual([]);
    }
  });
});

it.each([
  ['capture', 700],
  ['refund', 1300],
])('keeps a %s with no price or bill until an operator gives its amount', async (type, pence) => {
  const { ops, breaks } = operatorOf(server);
  const user = await cardholder(server, { GBP: 1000 });
  const purchase = await purchaseOf(server, user, 'BTN');
  const send = () => purchase.send(type, 100_000, purchase.id);
  expect([await send(), await send()]).toMatchObject([{ approved: true }, { approved: true }]);
  expect(await breaks()).toEqual(['GBP: Card events waiting for an amount: 1']);
  const { obstacles } = await user.read('/v1/account/deletion');
  expect(obstacles.at(-1).title).toMatch(/purchase or refund in another currency/);

  const [{ id }] = (await ops('card-events')).events;
  await ops('book-card-event', id, '3.00', 'gbp');
  await expect(ops('book-card-event', id, '3.00', 'GBP')).rejects.toThrow('No waiting card event');
  await send();
  expect(await user.cardBalances()).toEqual({ GBP: pence });
  expect(await purchase.row()).toMatchObject({ status: 'completed', counterparty: INN.name });
  expect(await breaks()).toEqual([]);
});

it("neither keeps nor strands a refund with no price that has a purchase's id", async () => {
  const { ops, breaks } = operatorOf(server);
  const user = await cardholder(server, { GBP: 1000 });
  const purchase = await purchaseOf(server, user, 'BTN');
  await purchase.send('refund', 100_000);
  await purchase.send('authorization', 100_000);
  expect(await purchase.send('refund', 100_000)).toMatchObject({ status: 409 });

  const [{ id }] = (await ops('card-events')).events;
  await ops('book-card-event', id, '3.00', 'GBP');
  expect(await user.cardBalances()).toEqual({ GBP: 1300 });
  expect(await breaks()).toEqual([]);
});

it('forgets old answers, but none whose repeat could move money', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  const buy = () => purchaseOf(server, user, 'GBP');
  const [paid, expired, declined, refunded] = await Promise.all([buy(), buy(), buy(), buy()]);
  async function sendAll() {
    await paid.send('authorization', 300, 'a');
    await paid.send('capture', 250, 'b');
    await expired.send('authorization', 100, 'c');
    await declined.send('authorization', 5000, 'd');
    await refunded.send('refund', 50, 'e');
    return user.cardBalances();
  }
  await sendAll();
  await user.fund('GBP', 10_000);
  await user.toCard('GBP', 10_000);
  await server.advance(90 * DAY_MS);

  const kept = sql`SELECT id FROM card_events WHERE user_id = ${user.id} ORDER BY id`;
  expect(await server.db.rows(kept)).toEqual([{ id: 'b' }, { id: 'd' }]);
  Object.assign(user.tokens, await signIn(server.url, user.email));
  expect(await sendAll()).toEqual({ GBP: 10_800 });
});
