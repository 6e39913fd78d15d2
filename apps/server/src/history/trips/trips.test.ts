import { randomUUID } from 'node:crypto';

import { parseRate } from '@mca/core/money';
import { sql } from 'kysely';
import { beforeEach, expect, it, onTestFinished, vi } from 'vitest';

import { CARD_WEBHOOK_SECRET, purchaseOf } from '../../../test/card';
import { PAYEES, type User } from '../../../test/client';
import { bytesOf, rowsOf } from '../../../test/documents';
import { useServer } from '../../../test/use-server';
import { useYenRate } from '../../../test/yen';
import { returned } from '../../payments/settlement/return-payment';
import { refunded } from '../../payments/settlement/settle-payment';
import { after, DAY_MS } from '../../platform/clock';
import { reversedReturn } from '../../wallets';

const { RATES_FILE, setYenRate, buyYen } = useYenRate();
beforeEach(() => void vi.restoreAllMocks());

const server = await useServer({ RATES_FILE, CARD_WEBHOOK_SECRET });

function merchant(user: User, act: string, amountMinor: number, extra = {}) {
  const sale = { currency: 'JPY', merchant: 'さくら旅館', category: 'hotels', ...extra };
  const body = { id: randomUUID(), amountMinor: String(amountMinor), ...sale };
  return user.ok('POST', `/v1/sandbox/card-${act}`, body);
}

const tag = (user: User, { id }: { id: string }) =>
  user.ok('PUT', `/v1/transactions/${id}/tags`, { tags: ['japan'] });
const tripOf = (user: User) => user.read('/v1/trip?tag=japan');

/** Tags all that the user has done since `from`, and adds it up. */
async function tripSince(user: User, from = '2026-01-01') {
  await user.ok('POST', '/v1/tags/range', { tag: 'japan', from, to: '2029-01-01' });
  return tripOf(user);
}

async function nextDay() {
  await server.advance(DAY_MS);
  return server.clock.now().toISOString().slice(0, 10);
}

function setHistory(...days: [Date, string][]) {
  const history = days.map(([asOf, rate]) => ({ asOf, rate: parseRate(rate) }));
  vi.spyOn(server.context.rates, 'getHistory').mockResolvedValue(history);
}

it('costs ¥120,000 at £619.35, whatever the rate is now', async () => {
  const user = await server.signUp({ funds: { GBP: 80_000 } });
  await buyYen(user, 50_000, 190);
  await buyYen(user, 30_000, 200);
  const firstDay = await nextDay();
  await merchant(user, 'spends', 100_000);
  const secondDay = await nextDay();
  for (const yen of [6667, 6667, 6666]) {
    await merchant(user, 'spends', yen, { category: 'eating_out' });
  }
  setYenRate(120);

  expect(await tripSince(user, firstDay)).toEqual({
    tag: '#japan',
    currency: 'GBP',
    totalMinor: '61935',
    paidBackMinor: '0',
    pendingMinor: '0',
    excluded: [],
    simulated: true,
    byCurrency: [{ currency: 'JPY', amountMinor: '120000', costMinor: '61935' }],
    byCategory: [
      { category: 'hotels', costMinor: '51613' },
      { category: 'eating_out', costMinor: '10322' },
    ],
    byDay: [
      { day: firstDay, costMinor: '51613' },
      { day: secondDay, costMinor: '10322' },
    ],
  });
});

it('gives a purchase one cost everywhere, and says what rounding adds to the total', async () => {
  const user = await server.signUp({ funds: { GBP: 80_000 } });
  await buyYen(user, 50_000, 190);
  await buyYen(user, 30_000, 200);
  // Each is 3,441.55 pence, and together they are 10,324.65.
  for (let meal = 0; meal < 3; meal++) await tag(user, await merchant(user, 'spends', 6668));

  const listed = (await user.read('/v1/transactions?tag=japan')).items;
  expect(listed.map(({ trueCost }) => trueCost.amountMinor)).toEqual(['3442', '3442', '3442']);
  expect(await user.read('/v1/trip/spending?tag=japan')).toMatchObject({
    items: [{ costMinor: '3442' }, { costMinor: '3442' }, { costMinor: '3442' }],
    roundingMinor: '-1',
    totalMinor: '10325',
  });
  const csv = await bytesOf(server, user, '/v1/reports/expenses?tag=japan&format=csv');
  expect(rowsOf(csv).map((row) => row['True cost'])).toEqual(['34.42', '34.42', '34.42', '-0.01']);
});

it('takes what was paid back off the day, category and currency of its purchase', async () => {
  const user = await server.signUp({ funds: { GBP: 10_000 } });
  await buyYen(user, 10_000, 200);
  await tag(user, await merchant(user, 'spends', 8000));
  const dinner = await tag(user, await merchant(user, 'spends', 9000, { category: 'eating_out' }));
  const terms = { id: randomUUID(), transactionId: dinner.id, names: ['Sam', 'Ana'] };
  const { requests } = await user.ok('POST', '/v1/splits', terms);
  await user.ok('PUT', `/v1/requests/${requests[0].id}/paid`);

  expect(await tripOf(user)).toMatchObject({
    totalMinor: '7000',
    paidBackMinor: '1500',
    byCurrency: [{ amountMinor: '14000', costMinor: '7000' }],
    byCategory: [{ costMinor: '4000' }, { category: 'eating_out', costMinor: '3000' }],
    byDay: [{ costMinor: '7000' }],
  });
  expect(await user.read('/v1/trip/spending?tag=japan&category=eating_out')).toMatchObject({
    items: [{ costMinor: '4500' }],
    paidBackMinor: '1500',
    totalMinor: '3000',
  });
});

it('keeps a running average, which later purchases of the currency leave alone', async () => {
  const user = await server.signUp({ funds: { GBP: 40_000 } });
  await buyYen(user, 10_000, 100);
  await merchant(user, 'spends', 5000);
  // ¥5,000 that cost £50 and ¥20,000 that cost £100.
  await buyYen(user, 10_000, 200);
  await tag(user, await merchant(user, 'spends', 10_000));
  await buyYen(user, 10_000, 400);
  expect((await tripOf(user)).totalMinor).toBe('6000');
});

it('carries a cost through a second exchange', async () => {
  const user = await server.signUp({ funds: { GBP: 10_000 } });
  await user.convert('GBP', 'EUR', 10_000);
  setYenRate(250);
  await user.convert('EUR', 'JPY', 12_500);
  await user.toCard('JPY', 25_000);
  setYenRate(100);
  await tag(user, await merchant(user, 'spends', 5000));
  expect((await tripOf(user)).totalMinor).toBe('2000');
});

it('counts payments and fees, but no own move, failure or decline', async () => {
  const user = await server.signUp({ funds: { GBP: 100_000 } });
  await buyYen(user, 10_000, 190);
  await user.fromCard('JPY', 19_000);
  const payee = await user.addPayee(PAYEES.EUR);
  for (const pence of [4000, 66_600]) {
    const quote = await user.quote('GBP', 'EUR', pence, { purpose: 'payment' });
    await user.pay(payee.id, 'GBP', pence, { quoteId: quote.id });
  }
  await user.ok('POST', '/v1/card/replacements', { id: randomUUID() });
  expect((await merchant(user, 'spends', 500)).status).toBe('failed');
  await server.settle();

  expect(await tripSince(user)).toMatchObject({
    totalMinor: '4450',
    byCategory: [
      { category: 'payments', costMinor: '4000' },
      { category: 'fees', costMinor: String(50 + 100 + 300) },
    ],
    byCurrency: [
      { currency: 'EUR', amountMinor: '5000', costMinor: '4000' },
      { currency: 'GBP', amountMinor: '450', costMinor: '450' },
    ],
  });
});

it("counts a conversion's fee once, whether or not the conversion is tagged", async () => {
  const setFee = (feeMinor: number) =>
    server.db.run(sql`UPDATE fee_schedule SET fee_minor = ${feeMinor} WHERE type = 'conversion'`);
  await setFee(200);
  onTestFinished(async () => void (await setFee(0)));
  const user = await server.signUp({ funds: { GBP: 10_200 } });
  const conversion = await buyYen(user, 10_200, 190);
  await tag(user, await merchant(user, 'spends', 19_000));
  expect((await tripOf(user)).byCategory).toEqual([{ category: 'hotels', costMinor: '10200' }]);

  await tag(user, conversion);
  expect((await tripOf(user)).totalMinor).toBe('10200');
});

it('adds the pounds that paid for what the yen on the card did not', async () => {
  const user = await server.signUp({ funds: { GBP: 20_000 } });
  await buyYen(user, 10_000, 200);
  await user.toCard('GBP', 10_000);
  setYenRate(100);
  await tag(user, await merchant(user, 'spends', 25_000));
  expect((await tripOf(user)).byCurrency).toEqual([
    { currency: 'JPY', amountMinor: '25000', costMinor: '15000' },
  ]);
});

it('counts a hold as pending, then only what was captured', async () => {
  const user = await server.signUp({ funds: { GBP: 40_000 } });
  await buyYen(user, 40_000, 200);
  const hotel = await tag(user, await merchant(user, 'holds', 60_000));
  const deposit = await tag(user, await merchant(user, 'holds', 10_000));
  expect(await tripOf(user)).toMatchObject({ totalMinor: '35000', pendingMinor: '35000' });

  await user.ok('POST', `/v1/sandbox/card-holds/${hotel.id}/capture`, { amountMinor: '48500' });
  await user.ok('POST', `/v1/sandbox/card-holds/${deposit.id}/release`);
  expect(await tripOf(user)).toMatchObject({
    totalMinor: '24250',
    pendingMinor: '0',
    byCurrency: [{ amountMinor: '48500' }],
  });
});

it('nets off a refund at what the purchase cost', async () => {
  const user = await server.signUp({ funds: { GBP: 20_000 } });
  await buyYen(user, 10_000, 200);
  await tag(user, await merchant(user, 'spends', 20_000));
  await buyYen(user, 10_000, 100);
  await tag(user, await merchant(user, 'refunds', 5000));
  expect((await tripOf(user)).byCurrency).toEqual([
    { currency: 'JPY', amountMinor: '15000', costMinor: '7500' },
  ]);
});

/** ¥100,000 that cost £500, and then ¥1,900 that cost £10, both paid to one hotel. */
async function withTwoBills() {
  const user = await server.signUp({ funds: { GBP: 51_000 } });
  await buyYen(user, 50_000, 200);
  const room = await merchant(user, 'spends', 100_000);
  setYenRate(190);
  await user.toCard('GBP', 1000);
  return { user, room, dinner: await merchant(user, 'spends', 1900) };
}

it.each([true, false])('nets a refund off its own purchase (tagged: %s)', async (isTagged) => {
  const { user, room, dinner } = await withTwoBills();
  await tag(user, room);
  await tag(user, dinner);
  await nextDay();
  const refund = await merchant(user, 'refunds', 100_000, { category: 'other' });
  if (isTagged) await tag(user, refund);
  expect(await tripOf(user)).toMatchObject({
    totalMinor: '1000',
    byCurrency: [{ currency: 'JPY', amountMinor: '1900', costMinor: '1000' }],
    byCategory: [{ category: 'hotels', costMinor: '1000' }],
    byDay: [{ day: room.createdAt.slice(0, 10), costMinor: '1000' }],
  });
});

it('spends refunded yen at what they first cost', async () => {
  const { user } = await withTwoBills();
  await merchant(user, 'refunds', 100_000);
  await tag(user, await merchant(user, 'spends', 10_000, { merchant: 'Ichiran' }));
  expect((await tripOf(user)).totalMinor).toBe('5000');
});

it("nets only the trip's share of a refund, and no purchase twice", async () => {
  const { user, dinner } = await withTwoBills();
  await tag(user, dinner);
  await merchant(user, 'refunds', 101_900);
  await merchant(user, 'refunds', 1900);
  expect((await tripOf(user)).byCurrency).toEqual([
    { currency: 'JPY', amountMinor: '0', costMinor: '0' },
  ]);
});

it('stops netting a refund off a hold that is then released', async () => {
  const user = await server.signUp({ funds: { GBP: 10_000 } });
  await buyYen(user, 10_000, 200);
  const hold = await tag(user, await merchant(user, 'holds', 10_000));
  const refund = await merchant(user, 'refunds', 4000);
  expect((await tripOf(user)).totalMinor).toBe('3000');

  await user.ok('POST', `/v1/sandbox/card-holds/${hold.id}/release`);
  expect((await tripOf(user)).totalMinor).toBe('0');
  await tag(user, refund);
  expect((await tripOf(user)).totalMinor).toBe('-2000');
});

it('nets an untagged refund in the base currency', async () => {
  const user = await server.signUp({ funds: { GBP: 5000 } });
  await user.toCard('GBP', 5000);
  await tag(user, await merchant(user, 'spends', 5000, { currency: 'GBP' }));
  await merchant(user, 'refunds', 2000, { currency: 'GBP' });
  expect((await tripOf(user)).totalMinor).toBe('3000');
});

it.each(['JPY', 'GBP'])('nets off a purchase captured in parts from %s', async (paidIn) => {
  const user = await server.signUp({ funds: { GBP: 20_000 } });
  await buyYen(user, 10_000, 200);
  await user.toCard('GBP', 10_000);
  if (paidIn === 'GBP') await user.fromCard('JPY', 20_000);
  const stay = await purchaseOf(server, user, 'JPY');
  await stay.send('capture', 12_000);
  await stay.send('capture', 8000);
  await tag(user, stay);
  await tag(user, await merchant(user, 'refunds', 20_000));
  expect((await tripOf(user)).totalMinor).toBe('0');
});

it('keeps the loss on a refund that was converted at a worse rate', async () => {
  const user = await server.signUp({ funds: { GBP: 10_000 } });
  await user.toCard('GBP', 10_000);
  await tag(user, await merchant(user, 'spends', 19_000));
  setYenRate(200);
  await tag(user, await merchant(user, 'refunds', 19_000));
  expect((await tripOf(user)).byCurrency).toEqual([
    { currency: 'JPY', amountMinor: '0', costMinor: '500' },
  ]);
});

it('values foreign money at the rate of the day it arrived', async () => {
  const user = await server.signUp({ funds: { JPY: 20_000 } });
  const arrivedAt = server.clock.now();
  await nextDay();
  setHistory([arrivedAt, '0.005'], [server.clock.now(), '0.009']);
  await user.toCard('JPY', 20_000);
  await tag(user, await merchant(user, 'spends', 10_000));
  expect(await tripOf(user)).toMatchObject({ totalMinor: '5000', excluded: [] });
});

it('says what it leaves out when that day has no rate', async () => {
  const user = await server.signUp({ funds: { GBP: 15_000, JPY: 10_000 } });
  await nextDay();
  setHistory([server.clock.now(), '0.009']);
  await user.toCard('JPY', 10_000);
  await buyYen(user, 15_000, 200);
  await tag(user, await merchant(user, 'spends', 20_000));
  expect(await tripOf(user)).toMatchObject({
    totalMinor: '7500',
    excluded: [{ currency: 'JPY', amountMinor: '5000' }],
  });
});

it('replays the history before a trip only once', async () => {
  const user = await server.signUp({ funds: { GBP: 10_000, JPY: 20_000 } });
  setHistory([server.clock.now(), '0.004']);
  await user.toCard('JPY', 20_000);
  await merchant(user, 'spends', 10_000);
  await nextDay();
  // ¥10,000 that cost £40 and ¥10,000 that cost £100.
  await buyYen(user, 10_000, 100);
  await tag(user, await merchant(user, 'spends', 10_000));
  expect((await tripOf(user)).totalMinor).toBe('7000');

  vi.mocked(server.context.rates.getHistory).mockClear();
  expect((await tripOf(user)).totalMinor).toBe('7000');
  expect(server.context.rates.getHistory).not.toHaveBeenCalled();
});

it('values a refund at the cost of a purchase from before the trip', async () => {
  const user = await server.signUp({ funds: { GBP: 20_000 } });
  await buyYen(user, 10_000, 200);
  await merchant(user, 'spends', 20_000);
  await buyYen(user, 10_000, 100);
  await nextDay();
  await tag(user, await merchant(user, 'spends', 1000, { merchant: 'Ichiran' }));
  expect((await tripOf(user)).totalMinor).toBe('1000');
  await tag(user, await merchant(user, 'refunds', 1000));
  expect((await tripOf(user)).totalMinor).toBe('500');
});

it('values a refund that matches no purchase at the running average', async () => {
  const user = await server.signUp({ funds: { GBP: 20_000 } });
  await buyYen(user, 10_000, 200);
  await merchant(user, 'spends', 20_000);
  await buyYen(user, 10_000, 100);
  await tag(user, await merchant(user, 'refunds', 1000));
  await tag(user, await merchant(user, 'refunds', 1100, { merchant: 'Never visited' }));
  // ¥1,000 that cost £5, and ¥1,100 at the average of ¥11,000 that cost £105.
  expect((await tripOf(user)).totalMinor).toBe('-1550');
});

it('counts a missing day once its rate has been fetched', async () => {
  const user = await server.signUp({ funds: { JPY: 10_000 } });
  const arrivedAt = server.clock.now();
  await nextDay();
  await user.toCard('JPY', 10_000);
  setHistory();
  await tag(user, await merchant(user, 'spends', 10_000));
  expect((await tripOf(user)).excluded).toHaveLength(1);
  setHistory([arrivedAt, '0.005']);
  expect(await tripOf(user)).toMatchObject({ totalMinor: '5000', excluded: [] });
});

it("adds up only the caller's own spending", async () => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  expect((await tripSince(user)).totalMinor).toBe('50');
  expect(await tripOf(await server.signUp())).toMatchObject({ totalMinor: '0', byDay: [] });
});

// Last, because the simulated bank knows nothing of these returns and would stop reconciling.
it('no longer counts a settled payment that has failed after all', async () => {
  const user = await server.signUp({ funds: { GBP: 20_000 } });
  await user.convert('GBP', 'JPY', 10_000);
  const { body } = await user.pay((await user.addPayee(PAYEES.JPY)).id, 'JPY', 18_800);
  await nextDay();
  await buyYen(user, 10_000, 95);
  await tag(user, await merchant(user, 'spends', 9500));
  expect((await tripOf(user)).totalMinor).toBe('10000');

  await server.context.ledger.revise({
    initiator: 'bank',
    type: 'payment',
    userId: user.id,
    id: body.id,
    decide: (books, _found, payment) => refunded(books, payment, ''),
  });
  // ¥9,500 of ¥28,500 that cost £200.
  expect((await tripOf(user)).totalMinor).toBe('6667');
});

it("counts only the fee and the bank's charge of a returned payment", async () => {
  const user = await server.signUp({ funds: { GBP: 10_000 } });
  await user.convert('GBP', 'EUR', 10_000);
  const payee = await user.addPayee(PAYEES.EUR);
  const { id } = await tag(user, (await user.pay(payee.id, 'EUR', 10_000)).body);
  await server.settle();
  const back = { money: { currency: 'EUR', amountMinor: 9000n }, reason: null, table: undefined };
  await server.context.ledger.revise({
    initiator: 'bank',
    type: 'payment',
    userId: user.id,
    id,
    decide: (books, _found, payment) => returned(books, payment, back),
  });
  expect((await tripOf(user)).byCurrency).toEqual([
    { currency: 'EUR', amountMinor: '1120', costMinor: '896' },
  ]);
});

it("stops counting a payment's return once the bank takes it back", async () => {
  const user = await server.signUp({ funds: { GBP: 20_000 } });
  await user.convert('GBP', 'JPY', 10_000);
  const { body } = await user.pay((await user.addPayee(PAYEES.JPY)).id, 'JPY', 18_800);
  await server.settle();
  await buyYen(user, 10_000, 95);
  await server.advance(1000);
  const target = { initiator: 'bank', type: 'payment', userId: user.id, id: body.id } as const;
  const money = { currency: 'JPY', amountMinor: 9500n } as const;
  await server.context.ledger.revise({
    ...target,
    decide: (books, _found, payment) =>
      returned(books, payment, { money, reason: null, table: undefined }),
  });
  // A midnight passes here without the daily reconciliation.
  const tomorrow = after(server.clock.now(), DAY_MS);
  vi.spyOn(server.clock, 'now').mockReturnValue(tomorrow);
  await tag(user, await merchant(user, 'spends', 9500));
  // Half of ¥19,000: ¥9,500 that cost £100, and the returned ¥9,500 that cost £50.
  expect((await tripOf(user)).totalMinor).toBe('7500');

  await server.context.ledger.revise({
    ...target,
    decide: (books, _found, payment) =>
      reversedReturn(books, payment, { credited: money, returned: money }),
  });
  expect((await tripOf(user)).totalMinor).toBe('10000');
});
