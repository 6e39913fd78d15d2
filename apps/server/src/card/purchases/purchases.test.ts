import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { describe, expect, it, onTestFinished, vi } from 'vitest';

import {
  CARD_WEBHOOK_SECRET,
  cardholder,
  INN,
  postEvent,
  purchaseOf,
  signedHeaders,
} from '../../../test/card';
import { PAYEES } from '../../../test/client';
import { useServer } from '../../../test/use-server';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';

const server = await useServer({ CARD_WEBHOOK_SECRET });

async function holderBuying(currency: string, onCard: Record<string, number>, merchant = INN) {
  const user = await cardholder(server, onCard);
  return { user, purchase: await purchaseOf(server, user, currency, merchant) };
}

/** Quotes yen at this many to the pound, or not at all, until the test ends. */
function quoteYen(yen: number | undefined) {
  const quotes = yen ? { JPY: BigInt(yen) * 100_000_000n } : {};
  const spy = vi
    .spyOn(server.context.rates, 'getTable')
    .mockResolvedValue({ source: 'GBP', asOf: server.clock.now(), quotes });
  onTestFinished(() => spy.mockRestore());
}

async function setSpendFee(feeMinor: number) {
  const set = (fee: number) =>
    server.db.run(sql`UPDATE fee_schedule SET fee_minor = ${fee} WHERE type = 'card_spend'`);
  await set(feeMinor);
  onTestFinished(async () => void (await set(0)));
}

const houseSums = (id: string, account: string) =>
  server.db.rows(sql`
    SELECT currency, sum(amount_minor)::int AS sum FROM entries
    WHERE transaction_id = ${id} AND account = ${account} GROUP BY 1 ORDER BY 1`);

describe('a hold', () => {
  it('is one row, and gives back what a smaller capture leaves', async () => {
    const { user, purchase } = await holderBuying('JPY', { JPY: 60_000 });
    expect(await purchase.send('authorization', 60_000)).toMatchObject({ approved: true });
    expect(await user.cardBalances()).toEqual({ GBP: 0 });
    expect(await user.read('/v1/card/activity')).toMatchObject({
      held: [{ currency: 'JPY', amountMinor: '60000' }],
      holds: [{ transaction: { id: purchase.id, status: 'pending' } }],
      recent: [{ type: 'card_in' }],
    });

    await purchase.send('capture', 48_500);
    expect(await user.cardBalances()).toEqual({ GBP: 0, JPY: 11_500 });
    const { items } = await user.read('/v1/transactions');
    expect(items.filter(({ type }) => type === 'card_spend')).toMatchObject([
      {
        status: 'completed',
        amountMinor: '48500',
        counterAmountMinor: null,
        counterparty: 'さくら旅館',
        category: 'hotels',
        country: 'JP',
      },
    ]);
    expect(await user.read('/v1/card/activity')).toMatchObject({ held: [], holds: [] });
  });

  it('takes its own currency first and the rest from the main one, exchanged at capture', async () => {
    const { user, purchase } = await holderBuying('JPY', { GBP: 1000, JPY: 500 });
    await purchase.send('authorization', 1501);
    expect(await user.cardBalances()).toEqual({ GBP: 1000 - 526 });
    expect(await houseSums(purchase.id, 'fx')).toEqual([]);

    await purchase.send('capture', 1501);
    expect(await purchase.row()).toMatchObject({
      counterAmountMinor: '526',
      counterCurrency: 'GBP',
      rate: '190.50000000',
    });
    expect(await houseSums(purchase.id, 'trust')).toEqual([{ currency: 'JPY', sum: 1501 }]);
  });

  it('costs a penny for one yen', async () => {
    const { user, purchase } = await holderBuying('JPY', { GBP: 100 });
    await purchase.send('authorization', 1);
    await purchase.send('capture', 1);
    expect(await user.cardBalances()).toEqual({ GBP: 99 });
  });

  it('keeps the rate of its authorisation through an increase and a larger capture', async () => {
    const { user, purchase } = await holderBuying('JPY', { GBP: 10_000 });
    quoteYen(200);
    await purchase.send('authorization', 2000);
    quoteYen(100);
    await purchase.send('increase', 4000);
    expect(await user.cardBalances()).toEqual({ GBP: 8000 });
    await purchase.send('capture', 5000);
    expect(await user.cardBalances()).toEqual({ GBP: 7500 });
  });

  it('leaves yen loaded after it alone, unless it rises', async () => {
    const { user, purchase } = await holderBuying('JPY', { GBP: 10_000 });
    await purchase.send('authorization', 1905);
    await user.fund('JPY', 3000);
    await user.toCard('JPY', 3000);
    await purchase.send('capture', 2005);
    expect(await user.cardBalances()).toEqual({ GBP: 9000, JPY: 2900 });
  });

  it('gives each currency back when released, and is priced afresh if captured after all', async () => {
    const { user, purchase } = await holderBuying('JPY', { GBP: 1000, JPY: 500 });
    await purchase.send('authorization', 1500);
    await purchase.send('release', 1500);
    expect(await purchase.row()).toMatchObject({ status: 'reversed' });
    expect(await user.cardBalances()).toEqual({ GBP: 1000, JPY: 500 });

    quoteYen(200);
    await purchase.send('capture', 1500);
    expect(await purchase.row()).toMatchObject({ status: 'completed', statusReason: null });
    expect(await user.cardBalances()).toEqual({ GBP: 500 });
  });

  it.each([
    ['shopping', 7],
    ['hotels', 31],
    ['car_hire', 31],
  ])('by %s expires after %i days', async (category, days) => {
    const { user, purchase } = await holderBuying('GBP', { GBP: 1000 }, { ...INN, category });
    await purchase.send('authorization', 600);
    const [{ expiresAt }] = (await user.read('/v1/card/activity')).holds;
    expect(Date.parse(expiresAt) - server.clock.now().getTime()).toBe(days * DAY_MS);
    await server.advance((days * DAY_MS) / 2);
    await purchase.send('increase', 700);
    await user.read('/v1/card');
    await server.advance((days * DAY_MS) / 2 - 1);
    expect(await user.cardBalances()).toEqual({ GBP: 300 });

    await server.advance(1);
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
    expect(await purchase.row()).toMatchObject({
      status: 'reversed',
      statusReason: `The hold expired after ${days} days`,
    });
  });
});

describe('a decline', () => {
  it.each([
    ['GBP', 1001, 'Not enough GBP: this needs £10.01 and the card has £10.00'],
    ['JPY', 1906, 'Not enough GBP: this needs £10.01 and the card has £10.00'],
    ['BTN', 5, 'Live rate unavailable'],
    ['ZZZ', 5, "The card can't pay in ZZZ, which is not a currency that we know"],
  ])('of %s %i says why', async (currency, amountMinor, reason) => {
    const { user, purchase } = await holderBuying(currency, { GBP: 1000 });
    const answer = await purchase.send('authorization', amountMinor);
    expect(answer).toEqual({ status: 200, approved: false, reason });
    expect(await purchase.row()).toMatchObject({ status: 'failed', statusReason: reason });
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
  });

  it('comes of a missing rate only when the main currency must pay', async () => {
    const { purchase } = await holderBuying('JPY', { GBP: 1000, JPY: 500 });
    quoteYen(undefined);
    expect(await purchase.send('authorization', 500)).toMatchObject({ approved: true });
    expect(await purchase.send('increase', 501)).toMatchObject({ reason: 'Live rate unavailable' });
  });

  it('meets an increase in safe mode, but never a capture', async () => {
    const { user, purchase } = await holderBuying('GBP', { GBP: 1000 });
    await purchase.send('authorization', 400);
    await user.put('/v1/card/state', { state: 'locked' });
    expect((await purchase.send('increase', 500)).reason).toMatch('Your card is locked');
    expect(await purchase.row()).toMatchObject({ status: 'pending', amountMinor: '400' });
    await purchase.send('capture', 450);
    expect(await user.cardBalances()).toEqual({ GBP: 550 });
  });

  it('meets a request for more than a captured purchase has paid', async () => {
    const { user, purchase } = await holderBuying('GBP', { GBP: 1000 });
    await purchase.send('capture', 100);
    await user.put('/v1/card/state', { state: 'locked' });
    expect(await purchase.send('authorization', 100)).toMatchObject({ approved: true });
    expect(await purchase.send('increase', 500_000)).toMatchObject({
      approved: false,
      reason: 'This purchase has already been captured',
    });
    expect(await purchase.row()).toMatchObject({ status: 'completed', amountMinor: '100' });
    expect(await user.cardBalances()).toEqual({ GBP: 900 });
  });

  it('meets a request in another currency than its hold, however small the number', async () => {
    const { purchase } = await holderBuying('JPY', { JPY: 60_000 });
    await purchase.send('authorization', 60_000);
    const inPounds = purchase.json('increase', 50_000, { currency: 'GBP' });
    expect(await postEvent(server.url, inPounds)).toMatchObject({
      approved: false,
      reason: 'This purchase is in JPY',
    });
  });

  it('stays a decline when the event is repeated after unlocking', async () => {
    const { user, purchase } = await holderBuying('GBP', { GBP: 1000 });
    const eventId = randomUUID();
    await user.put('/v1/card/state', { state: 'locked' });
    const first = await purchase.send('authorization', 400, eventId);
    await user.put('/v1/card/state', { state: 'active' });
    expect(await purchase.send('authorization', 400, eventId)).toEqual(first);
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
  });
});

describe('a capture', () => {
  it('overdraws the card, never a wallet, and stops spending and payments until a top-up', async () => {
    const { user, purchase } = await holderBuying('GBP', { GBP: 1000 });
    await user.fund('GBP', 5000);
    const payee = await user.addPayee(PAYEES.GBP);
    const underWay = await user.pay(payee.id, 'GBP', 100);
    await purchase.send('capture', 1250);
    await user.fund('JPY', 500);
    await user.toCard('JPY', 500);
    expect(await user.cardBalances()).toEqual({ GBP: -250, JPY: 500 });

    const reason = 'Your card is £2.50 below zero. Top it up to spend or send money again';
    const next = await purchaseOf(server, user, 'JPY');
    expect(await next.send('authorization', 100)).toMatchObject({ approved: false, reason });
    expect((await user.pay(payee.id, 'GBP', 100)).body).toMatchObject({ detail: reason });
    await user.put('/v1/card/state', { state: 'locked' });
    const whileLocked = await next.send('authorization', 100);
    expect(whileLocked).toMatchObject({ reason: expect.stringContaining('locked') });
    await user.put('/v1/card/state', { state: 'active' });
    await server.settle();
    expect((await user.read(`/v1/transactions/${underWay.body.id}`)).status).toBe('completed');
    expect(await user.wallets()).toEqual({ GBP: 4800, JPY: 0 });

    await user.toCard('GBP', 250);
    expect((await user.pay(payee.id, 'GBP', 100)).status).toBe(200);
    expect(await next.send('authorization', 100)).toMatchObject({ approved: true });
  });

  it('waits for a rate, and is not released meanwhile', async () => {
    const { user, purchase } = await holderBuying('JPY', { GBP: 1000, JPY: 500 });
    quoteYen(undefined);
    await purchase.send('authorization', 500);
    await purchase.send('capture', 700);
    await purchase.send('release', 500);
    await server.advance(MINUTE_MS);
    expect((await user.read('/v1/card/activity')).holds).toMatchObject([
      { transaction: { status: 'pending', amountMinor: '700' }, expiresAt: null },
    ]);

    quoteYen(200);
    await server.advance(MINUTE_MS);
    expect(await purchase.row()).toMatchObject({ status: 'completed', counterAmountMinor: '100' });
    expect(await user.cardBalances()).toEqual({ GBP: 900 });
  });

  it('pays the fee that it was authorised with, once, as a line of its own', async () => {
    const { user, purchase } = await holderBuying('JPY', { GBP: 1000, JPY: 1040 });
    quoteYen(200);
    await setSpendFee(100);
    await purchase.send('authorization', 1000);
    expect(await user.cardBalances()).toEqual({ GBP: 970 });
    await setSpendFee(900);
    await purchase.send('capture', 1000);
    await purchase.send('capture', 200);
    expect(await purchase.row()).toMatchObject({
      amountMinor: '1200',
      feeMinor: '100',
      counterAmountMinor: '130',
    });
    expect(await houseSums(purchase.id, 'fees')).toEqual([{ currency: 'JPY', sum: 100 }]);
    expect(await houseSums(purchase.id, 'trust')).toEqual([{ currency: 'JPY', sum: 1200 }]);
  });

  it('in another currency replaces its hold, at the current rate and on the same row', async () => {
    const { user, purchase } = await holderBuying('JPY', { GBP: 1000, JPY: 100 });
    await purchase.send('authorization', 481);
    await postEvent(server.url, purchase.json('capture', 351, { currency: 'EUR' }));
    expect(await user.cardBalances()).toEqual({ GBP: 700, JPY: 100 });
    expect(await purchase.row()).toMatchObject({
      status: 'completed',
      currency: 'EUR',
      amountMinor: '351',
      counterAmountMinor: '300',
      rate: '1.17000000',
    });
  });

  it('in another currency waits for a rate like any other', async () => {
    const { user, purchase } = await holderBuying('GBP', { GBP: 1000 });
    await purchase.send('authorization', 400);
    quoteYen(undefined);
    await postEvent(server.url, purchase.json('capture', 600, { currency: 'JPY' }));
    expect(await purchase.row()).toMatchObject({ status: 'pending', currency: 'JPY' });
    quoteYen(200);
    await server.advance(MINUTE_MS);
    expect(await user.cardBalances()).toEqual({ GBP: 700 });
  });

  it('in another currency than an earlier capture is paid once, on a row of its own', async () => {
    const { user, purchase } = await holderBuying('GBP', { GBP: 1000 });
    await purchase.send('capture', 400);
    const body = purchase.json('capture', 117, { currency: 'EUR' });
    const headers = signedHeaders(body);
    await Promise.all([1, 2].map(() => postEvent(server.url, body, headers)));
    expect(await user.cardBalances()).toEqual({ GBP: 500 });
    expect((await user.read('/v1/card/activity')).recent).toMatchObject([
      { type: 'card_spend', currency: 'EUR', amountMinor: '117' },
      { id: purchase.id, currency: 'GBP', amountMinor: '400' },
      { type: 'card_in' },
    ]);
  });
});

describe('a refund', () => {
  it('comes back in its own currency to someone who holds that wallet', async () => {
    const { user, purchase } = await holderBuying('JPY', { JPY: 100 });
    await purchase.send('refund', 1905);
    await purchase.send('refund', 1905);
    expect(await purchase.row()).toMatchObject({ type: 'card_refund', rate: null });
    expect(await user.cardBalances()).toEqual({ GBP: 0, JPY: 2005 });
  });

  it("is otherwise converted at the day's rate, once there is one", async () => {
    const { user, purchase } = await holderBuying('JPY', {});
    quoteYen(undefined);
    await purchase.send('refund', 1001);
    await server.advance(MINUTE_MS);
    expect(await purchase.row()).toMatchObject({ status: 'pending' });

    quoteYen(200);
    await server.advance(MINUTE_MS);
    expect(await purchase.row()).toMatchObject({
      status: 'completed',
      counterAmountMinor: '500',
      rate: '0.00500000',
    });
    expect(await user.cardBalances()).toEqual({ GBP: 500 });
    expect(await user.wallets()).toEqual({});
  });

  it('goes to suspense when the account has been deleted', async () => {
    const { user, purchase } = await holderBuying('JPY', {});
    await server.db.run(
      sql`UPDATE users SET email = NULL, deleted_at = now() WHERE id = ${user.id}`,
    );
    await purchase.send('refund', 700);
    expect(await houseSums(purchase.id, 'suspense')).toEqual([{ currency: 'JPY', sum: 700 }]);
  });

  it.each([
    ['suspense', 'reversed', 0],
    ['transfer', 'transfer', 700],
  ])('is reversed out of suspense only while listed there: %s', async (before, state, sum) => {
    const { user, purchase } = await holderBuying('JPY', {});
    await server.db.run(
      sql`UPDATE users SET email = NULL, deleted_at = now() WHERE id = ${user.id}`,
    );
    await purchase.send('refund', 700);
    const line = sql`fingerprint = ${`${user.id}/${purchase.id}`}`;
    await server.db.run(sql`UPDATE bank_lines SET state = ${before} WHERE ${line}`);
    await purchase.send('refund_reversal', 700);
    expect(await houseSums(purchase.id, 'suspense')).toEqual([{ currency: 'JPY', sum }]);
    expect(await houseSums(purchase.id, 'trust')).toEqual([{ currency: 'JPY', sum: 0 }]);
    expect(await server.db.rows(sql`SELECT state FROM bank_lines WHERE ${line}`)).toEqual([
      { state },
    ]);
  });
});

it('tells the processor what left and entered the trust account', async () => {
  const { user, purchase } = await holderBuying('JPY', { GBP: 1000 });
  const refund = await purchaseOf(server, user, 'JPY');
  const settle = vi.spyOn(server.context.cardProcessor, 'settle');
  onTestFinished(() => settle.mockRestore());
  await purchase.send('authorization', 900);
  await purchase.send('capture', 800);
  await server.advance();
  await refund.send('refund', 300);
  await server.advance();
  expect(settle.mock.calls.flat()).toMatchObject([
    { userId: user.id, transactionId: purchase.id, currency: 'JPY', amountMinor: -800n },
    { userId: user.id, transactionId: refund.id, currency: 'JPY', amountMinor: 300n },
  ]);
});

it('looks for recent card activity among the latest 1,000 transactions, however long the history', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  const addOthers = (count: number) =>
    server.db.run(sql`
      INSERT INTO transactions
        (user_id, id, created_at, amount_minor, fee_minor, type, status, currency, revision,
          reference, search_text)
      SELECT ${user.id}, gen_random_uuid(), ${server.clock.now()}, 100, 0, 'deposit', 'failed',
        'GBP', 1, '', ''
      FROM generate_series(1, ${count})`);
  await addOthers(999);
  expect((await user.read('/v1/card/activity')).recent).toMatchObject([{ type: 'card_in' }]);
  await addOthers(1);
  expect((await user.read('/v1/card/activity')).recent).toEqual([]);
});
