import { randomUUID } from 'node:crypto';

import fc from 'fast-check';
import { expect, it, onTestFinished, vi } from 'vitest';

import { PAYEES, type User } from '../../../test/client';
import { useServer } from '../../../test/use-server';
import { useYenRate } from '../../../test/yen';
import { DAY_MS } from '../../platform/clock';

const { RATES_FILE, setYenRate, buyYen } = useYenRate();
const server = await useServer({ RATES_FILE });

function merchant(user: User, act: string, yen: number, category: string) {
  const sale = { currency: 'JPY', amountMinor: String(yen), merchant: 'Inn', category };
  return user.ok('POST', `/v1/sandbox/card-${act}`, { id: randomUUID(), ...sale });
}

const moveTo = (instant: string) =>
  server.advance(new Date(instant).getTime() - server.clock.now().getTime());

const costsOf = ({ byCategory }) => byCategory.map((row) => [row.category, Number(row.costMinor)]);

it("adds up each month in the account's zone, at what the money cost", async () => {
  const user = await server.signUp({ funds: { GBP: 100_000 } });
  // ¥155,000 for £800, which is 16/31 of a penny each.
  await buyYen(user, 50_000, 190);
  await buyYen(user, 30_000, 200);
  setYenRate(120);
  await merchant(user, 'spends', 100_000, 'hotels');
  await moveTo('2026-06-30T22:59:00Z');
  const lunch = await merchant(user, 'spends', 6200, 'other');
  await user.ok('PUT', `/v1/transactions/${lunch.id}/category`, { category: 'eating_out' });

  // Midnight in London.
  await moveTo('2026-06-30T23:00:00Z');
  await merchant(user, 'refunds', 31_000, 'hotels');
  await merchant(user, 'holds', 9300, 'car_hire');
  const released = await merchant(user, 'holds', 500, 'travel');
  await user.ok('POST', `/v1/sandbox/card-holds/${released.id}/release`);
  expect((await merchant(user, 'spends', 900_000, 'travel')).status).toBe('failed');
  await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 2500);
  await server.settle();

  const spending = await user.read('/v1/spending?months=3');
  const [may, june, july] = spending.months;
  expect(spending).toMatchObject({ currency: 'GBP', hasEarlier: false, hasLater: false });
  expect(may).toMatchObject({ from: '2026-05-01', to: '2026-05-31', totalMinor: '0' });
  expect(costsOf(june)).toEqual([
    ['hotels', 51_613],
    ['eating_out', 3200],
    ['fees', 50],
  ]);
  expect(june).toMatchObject({ totalMinor: '54863', pendingMinor: '0' });
  expect(costsOf(july)).toEqual([
    ['car_hire', 4800],
    ['payments', 2500],
    ['fees', 100],
    ['hotels', -16_000],
  ]);
  expect(july).toMatchObject({ totalMinor: '-8600', pendingMinor: '4800' });

  expect(await user.read('/v1/spending?months=1')).toMatchObject({ hasEarlier: true });
  expect(await user.read('/v1/spending?months=1&to=2026-06-02')).toMatchObject({
    months: [june],
    hasLater: true,
  });
});

it('agrees to the penny with a running average kept in exact fractions', async () => {
  const step = fc.record({
    pence: fc.integer({ min: 5000, max: 9000 }),
    rate: fc.integer({ min: 150, max: 210 }),
    yen: fc.integer({ min: 1, max: 7000 }),
    category: fc.constantFrom('hotels', 'health', 'groceries'),
  });
  const user = await server.signUp({ funds: { GBP: 200_000 } });
  const monthNow = () =>
    server.clock.now().toLocaleDateString('sv', { timeZone: 'Europe/London' }).slice(0, 7);
  const expected = { [`${monthNow()} fees`]: 50n };
  // The yen held, and what each cost in pence as a fraction.
  let [held, over, under] = [0n, 0n, 1n];

  for (const { pence, rate, yen, category } of fc.sample(step, { numRuns: 16, seed: 7 })) {
    await buyYen(user, pence, rate);
    const nowHeld = BigInt((await user.cardBalances()).JPY);
    [over, under] = [held * over + BigInt(pence) * under, under * nowHeld];
    await merchant(user, 'spends', yen, category);
    held = nowHeld - BigInt(yen);
    const key = `${monthNow()} ${category}`;
    expected[key] = (expected[key] ?? 0n) + (2n * BigInt(yen) * over + under) / (2n * under);
    await server.advance(6 * DAY_MS);
  }

  const { months } = await user.read('/v1/spending');
  const found = months.flatMap(({ from, byCategory }) =>
    byCategory.map((row) => [`${from.slice(0, 7)} ${row.category}`, BigInt(row.costMinor)]),
  );
  expect(Object.fromEntries(found)).toEqual(expected);
  for (const month of months) {
    expect(Number(month.totalMinor)).toBe(costsOf(month).reduce((sum, [, cost]) => sum + cost, 0));
  }
});

it('says what it leaves out for want of a rate', async () => {
  const user = await server.signUp({ funds: { JPY: 5000 } });
  await user.toCard('JPY', 5000);
  await merchant(user, 'spends', 3000, 'hotels');
  await server.advance(10 * DAY_MS);
  const history = vi.spyOn(server.context.rates, 'getHistory').mockResolvedValue([]);
  onTestFinished(() => history.mockRestore());

  const [deposit] = (await user.read('/v1/transactions?type=deposit')).items;
  const day = deposit.createdAt.slice(0, 10);
  expect((await user.read(`/v1/spending?months=1&to=${day}`)).months).toMatchObject([
    {
      totalMinor: '0',
      excluded: [{ currency: 'JPY', amountMinor: String(3000 + Number(deposit.feeMinor)) }],
    },
  ]);
});
