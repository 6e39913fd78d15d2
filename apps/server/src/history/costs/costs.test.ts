import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { expect, it, onTestFinished, vi } from 'vitest';

import { seedHistory } from '../../../../../bench/seed-history';
import { PAYEES, type User } from '../../../test/client';
import { useServer } from '../../../test/use-server';
import { useYenRate } from '../../../test/yen';
import { after, DAY_MS, MINUTE_MS } from '../../platform/clock';
import { PATIENCE_MS } from './read-costs';
import { backlogOf, bookOf } from './update-costs';

const { RATES_FILE, setYenRate, buyYen } = useYenRate();
const server = await useServer({ RATES_FILE });

function merchant(user: User, act: string, amountMinor: number, currency = 'JPY') {
  const sale = { id: randomUUID(), currency, amountMinor: String(amountMinor), merchant: 'Inn' };
  return user.ok('POST', `/v1/sandbox/card-${act}`, sale);
}

async function costOf(user: User, { id }: { id: string }) {
  const { items } = await user.read('/v1/transactions');
  const { trueCost } = items.find((item) => item.id === id);
  expect((await user.read(`/v1/transactions/${id}`)).trueCost).toEqual(trueCost);
  return trueCost && `${trueCost.amountMinor} ${trueCost.currency}`;
}

it('shows what foreign spending cost, from its hold to its refund', async () => {
  const user = await server.signUp({ funds: { GBP: 40_000 } });
  await buyYen(user, 10_000, 200);
  await user.toCard('GBP', 10_000);
  const hold = await merchant(user, 'holds', 15_000);
  expect(await costOf(user, hold)).toBe('7500 GBP');
  const onCard = () => user.read('/v1/card/activity');
  expect((await onCard()).holds[0].transaction.trueCost?.amountMinor).toBe('7500');

  // ¥20,000 that cost £100, and ¥2,000 from pounds at the rate of the authorisation.
  setYenRate(100);
  await user.ok('POST', `/v1/sandbox/card-holds/${hold.id}/capture`, { amountMinor: '22000' });
  expect((await onCard()).recent[0].trueCost?.amountMinor).toBe('11000');
  expect(await costOf(user, hold)).toBe('11000 GBP');
  expect(await costOf(user, await merchant(user, 'refunds', 11_000))).toBe('5500 GBP');

  expect(await costOf(user, await merchant(user, 'spends', 500, 'GBP'))).toBeUndefined();
  expect(await costOf(user, await merchant(user, 'spends', 900_000))).toBeUndefined();
});

it("keeps the cost of what today's foreign deposit paid for, while the rate moves", async () => {
  setYenRate(200);
  const user = await server.signUp({ funds: { JPY: 20_000 } });
  await user.toCard('JPY', 20_000);
  const { id } = await merchant(user, 'spends', 10_000);
  await user.ok('POST', `/v1/transactions/${id}/tags`, { tag: 'japan' });
  const total = async () => (await user.read('/v1/trip?tag=japan')).totalMinor;
  expect(await total()).toBe('5000');

  setYenRate(100);
  expect(await total()).toBe('5000');
  await server.advance(DAY_MS);
  await user.ok('PATCH', '/v1/profile', { baseCurrency: 'EUR' });
  expect(await costOf(user, { id })).toBe('12500 EUR');
  await user.ok('PATCH', '/v1/profile', { baseCurrency: 'GBP' });
  expect([await total(), await costOf(user, { id })]).toEqual(['5000', '5000 GBP']);
});

it('corrects the list when an earlier payment fails', async () => {
  const user = await server.signUp({ funds: { GBP: 20_000 } });
  setYenRate(8.66);
  await user.convert('GBP', 'JPY', 10_000);
  await user.pay((await user.addPayee(PAYEES.JPY)).id, 'JPY', 666);
  await buyYen(user, 10_000, 17.32);
  const purchase = await merchant(user, 'spends', 1299);
  expect(await costOf(user, purchase)).toBe('7500 GBP');

  await server.settle();
  // Half of ¥866 and ¥1,732, which cost £200.
  expect(await costOf(user, purchase)).toBe('10000 GBP');
});

it('agrees with exact fractions over a mixed history, however often it is read', async () => {
  const user = await server.signUp({ funds: { GBP: 500_000 } });
  const expected = new Map<string, string>();
  // The holding's cost in pence is top / bottom.
  let [yen, top, bottom] = [0n, 0n, 1n];
  for (let turn = 1; turn <= 12; turn++) {
    const pence = 1000 + ((turn * 7919) % 9000);
    yen += BigInt((await buyYen(user, pence, 150 + ((turn * 37) % 83))).counterAmountMinor);
    top += BigInt(pence) * bottom;
    const spent = (yen * BigInt(1 + (turn % 4))) / 7n;
    const { id } = await merchant(user, 'spends', Number(spent));
    expected.set(id, String((2n * top * spent + bottom * yen) / (2n * bottom * yen)));
    [yen, top, bottom] = [yen - spent, top * (yen - spent), bottom * yen];
    if (turn % 5 === 0) await Promise.all([1, 2, 3].map(() => user.read('/v1/transactions')));
  }
  const { items } = await user.read('/v1/transactions?type=card_spend');
  expect(new Map(items.map(({ id, trueCost }) => [id, trueCost.amountMinor]))).toEqual(expected);
});

it('costs a long history in the background for a list, and at once for a trip', async () => {
  const [patient, eager] = [await server.signUp(), await server.signUp()];
  for (const { id } of [patient, eager]) await seedHistory(server.db, id, 1500, server.clock.now());
  const latest = async () => (await patient.read('/v1/transactions')).items[0].trueCost;
  expect(await latest()).toBeUndefined();
  // 150 times ¥48,500, ¥13,320 and ¥21,000 at 190, and £87.50.
  expect((await eager.read('/v1/trip?tag=common')).totalMinor).toBe('7850921');

  await server.advance();
  expect(await latest()).toEqual({ currency: 'GBP', amountMinor: '11053' });
  const kept = await server.db.rows(sql`SELECT FROM cost_checkpoints WHERE user_id = ${eager.id}`);
  expect(kept).toHaveLength(1);
});

async function withHistory(transactions: number) {
  const user = await server.signUp();
  await seedHistory(server.db, user.id, transactions, server.clock.now());
  const backlog = async () => backlogOf(server.context, await bookOf(server.context, user.id));
  return { user, backlog };
}

it('costs ahead at each thousandth entry, and when the base currency changes', async () => {
  // Ten transactions make twelve entries, and a purchase makes three.
  const { user, backlog } = await withHistory(830);
  for (const yen of [100, 200]) await merchant(user, 'spends', yen);
  await server.advance(MINUTE_MS);
  expect(await backlog()).toBe(0n);

  await user.ok('PATCH', '/v1/profile', { baseCurrency: 'EUR' });
  await server.advance();
  expect(await backlog()).toBe(0n);
});

it('tells a reader who would wait too long, and finishes without them', async () => {
  const { user, backlog } = await withHistory(2500);
  // Time passes as soon as a stretch has been costed.
  const [start, transaction] = [server.clock.now(), server.db.transaction.bind(server.db)];
  vi.spyOn(server.db, 'transaction').mockImplementation((work) => {
    vi.spyOn(server.clock, 'now').mockReturnValue(after(start, 2 * PATIENCE_MS));
    return transaction(work);
  });
  onTestFinished(() => void vi.restoreAllMocks());
  expect((await user.get('/v1/trip?tag=trip')).body.code).toBe('costs_not_ready');

  vi.restoreAllMocks();
  await server.advance(MINUTE_MS);
  expect(await backlog()).toBe(0n);
});
