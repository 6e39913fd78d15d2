import { randomUUID } from 'node:crypto';

import { addDays, dayOf } from '@mca/core/contract/date-range';
import { expect, it } from 'vitest';

import { PASSWORD, PAYEES, type User } from '../../../test/client';
import { useServer } from '../../../test/use-server';
import { useYenRate } from '../../../test/yen';
import { DAY_MS } from '../../platform/clock';

const { RATES_FILE, setYenRate, buyYen } = useYenRate();
const server = await useServer({ RATES_FILE });

const inDays = (days: number) => addDays(dayOf(server.clock.now(), 'Europe/London'), days);
const japan = (from: number, to: number) => ({
  name: 'Japan',
  countries: ['JP'],
  from: inDays(from),
  to: inDays(to),
});
const plan = (user: User, trip: object) =>
  user.ok('POST', '/v1/trips', { id: randomUUID(), ...trip });

function buy(user: User, merchant: string, country: string, currency: string, amount: number) {
  const sale = { merchant, country, currency, amountMinor: String(amount), category: 'shopping' };
  return user.ok('POST', '/v1/sandbox/card-spends', { id: randomUUID(), ...sale });
}

async function namesOn(user: User, tag = 'japan') {
  const { items } = await user.read(`/v1/transactions?tag=${tag}`);
  return items.map(({ counterparty }) => counterparty).reverse();
}

async function traveller() {
  const user = await server.signUp({ funds: { GBP: 200_000 } });
  await user.toCard('GBP', 100_000);
  return user;
}

it('tags spending as it happens, and leaves out what belongs at home', async () => {
  const user = await traveller();
  await buy(user, 'Music subscription', 'DE', 'EUR', 999);
  await plan(user, japan(3, 4));
  const landlord = await user.addPayee({
    ...PAYEES.JPY,
    name: 'Landlord',
    accountNumber: '7654321',
  });
  const rent = { payeeId: landlord.id, currency: 'JPY', amountMinor: '9000', from: 'GBP' };
  const monthly = { repeat: 'monthly', startsOn: inDays(3), confirmation: { password: PASSWORD } };
  await user.ok('POST', '/v1/schedules', { id: randomUUID(), ...rent, ...monthly });
  await buy(user, 'Too early', 'JP', 'JPY', 100);

  await server.advance(3 * DAY_MS);
  await buy(user, 'Stopover', 'FI', 'EUR', 450);
  await buy(user, 'Ramen', 'JP', 'JPY', 1200);
  await buy(user, 'Hotel, billed in pounds', 'JP', 'GBP', 8000);
  await buy(user, 'Music subscription', 'DE', 'EUR', 999);
  await buy(user, 'Gym', 'GB', 'GBP', 3000);
  expect((await buy(user, 'Declined', 'JP', 'JPY', 900_000)).status).toBe('failed');
  await user.convert('GBP', 'JPY', 10_000);
  await user.pay((await user.addPayee(PAYEES.JPY)).id, 'JPY', 5000);
  await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 5000);
  await server.advance(2 * DAY_MS);
  await buy(user, 'Too late', 'JP', 'JPY', 100);

  expect((await user.read('/v1/transactions?q=landlord')).items).toHaveLength(1);
  expect(await namesOn(user)).toEqual([
    'Stopover',
    'Ramen',
    'Hotel, billed in pounds',
    'さくら旅館',
  ]);
});

it('follows a change of dates, and respects what was tagged by hand', async () => {
  const user = await traveller();
  const flight = await buy(user, 'Flight', 'GB', 'GBP', 500);
  await buy(user, 'First day', 'JP', 'JPY', 100);
  await server.advance(DAY_MS);
  const gift = await buy(user, 'Gift', 'JP', 'JPY', 100);
  await buy(user, 'Second day', 'JP', 'JPY', 100);

  const { id } = await plan(user, japan(0, 5));
  expect(await namesOn(user)).toEqual(['Gift', 'Second day']);
  await user.ok('POST', `/v1/transactions/${flight.id}/tags`, { tag: 'japan' });
  await user.ok('DELETE', `/v1/transactions/${gift.id}/tags?tag=japan`);
  await user.ok('PUT', `/v1/trips/${id}`, japan(-1, 5));
  expect(await namesOn(user)).toEqual(['Flight', 'First day', 'Second day']);
  await user.ok('PUT', `/v1/trips/${id}`, japan(-1, -1));
  expect(await namesOn(user)).toEqual(['Flight', 'First day']);

  await user.ok('DELETE', `/v1/trips/${id}`);
  expect((await user.read('/v1/trips')).items).toEqual([]);
  expect(await namesOn(user)).toEqual(['Flight', 'First day']);
  expect((await user.put(`/v1/trips/${id}`, japan(0, 1))).status).toBe(404);
});

it('lists no plain tag as a trip, and keeps the total of one that is made into a trip', async () => {
  const user = await traveller();
  const { id } = await buy(user, 'Taxi', 'JP', 'JPY', 1900);
  await buy(user, 'Not for work', 'JP', 'JPY', 1900);
  await user.ok('POST', `/v1/transactions/${id}/tags`, { tag: 'work' });
  expect((await user.read('/v1/trips')).items).toEqual([]);

  await plan(user, { ...japan(0, 0), tag: 'work' });
  expect((await user.read('/v1/trips')).items).toMatchObject([
    { tag: '#work', totalMinor: '1000' },
  ]);
});

it('gives each trip a tag of its own, once', async () => {
  const user = await server.signUp();
  const first = { id: randomUUID(), ...japan(1, 2) };
  const tags = [];
  for (const trip of [first, first, japan(3, 4), japan(5, 6)])
    tags.push((await plan(user, trip)).tag);
  for (const name of ['São Paulo & Rio!', '🎌', '京都'.repeat(30)]) {
    tags.push((await plan(user, { ...japan(1, 2), name })).tag);
  }
  expect(tags).toEqual([
    ...['#japan', '#japan', '#japan2026', '#japan2026_2'],
    ...['#são_paulo_rio', '#trip', `#${'京都'.repeat(15)}`],
  ]);
});

it.each([
  [{ to: '2020-01-01' }, 'invalid_request'],
  [{ to: '2030-01-01' }, 'trip_too_long'],
  [{ countries: ['ZZ'] }, 'invalid_request'],
  [{ budget: { currency: 'GBP', amountMinor: '0' } }, 'amount_too_small'],
])('refuses %j', async (wrong, code) => {
  const user = await server.signUp();
  const { body } = await user.post('/v1/trips', { id: randomUUID(), ...japan(1, 2), ...wrong });
  expect(body.code).toBe(code);
});

it('follows the budget and the yen, and then offers the leftovers with their gain', async () => {
  const user = await traveller();
  const current = async () => (await user.read('/v1/trips?only=current')).items;
  await buyYen(user, 50_000, 200);
  const budget = { currency: 'GBP', amountMinor: '100000' };
  const { id } = await plan(user, { ...japan(1, 6), budget });
  const flight = await buy(user, 'Flight', 'GB', 'GBP', 40_000);
  await user.ok('POST', `/v1/transactions/${flight.id}/tags`, { tag: 'japan' });
  expect(await current()).toEqual([]);

  for (const yen of [25_000, 15_000]) {
    await server.advance(DAY_MS);
    await buy(user, 'Ramen', 'JP', 'JPY', yen);
  }
  // £400 and ¥40,000 at 200 leave £400 for five days. ¥60,000 lasts three days at ¥20,000 a day.
  expect(await current()).toMatchObject([
    {
      ...{ phase: 'away', totalMinor: '60000', leftMinor: '40000', leftADayMinor: '8000' },
      money: [{ currency: 'JPY', cardMinor: '60000', lastsDays: 3 }],
    },
  ]);

  await server.advance(5 * DAY_MS);
  setYenRate(160);
  expect(await current()).toMatchObject([
    { phase: 'over', leftADayMinor: null, money: [{ costMinor: '30000', worthMinor: '37500' }] },
  ]);
  const next = await plan(user, japan(10, 12));
  expect(await current()).toEqual([]);
  await user.ok('DELETE', `/v1/trips/${next.id}`);
  expect(await current()).toHaveLength(1);
  await user.ok('POST', `/v1/trips/${id}/keep-leftovers`);
  expect(await current()).toEqual([]);
});

it('opens each category and day into lines that add up to it, as the user corrected them', async () => {
  const user = await traveller();
  await buyYen(user, 10_000, 193);
  await plan(user, japan(0, 1));
  const tea = await buy(user, 'Tea', 'JP', 'JPY', 667);
  await user.ok('PUT', `/v1/transactions/${tea.id}/category`, { category: 'eating_out' });
  await server.advance(DAY_MS);
  for (const yen of [667, 667, 1333]) await buy(user, 'Fans', 'JP', 'JPY', yen);
  const refund = { id: randomUUID(), currency: 'JPY', amountMinor: '300', merchant: 'Tea' };
  await user.ok('POST', '/v1/sandbox/card-refunds', refund);

  const trip = await user.read('/v1/trip?tag=japan');
  // ¥3,034 at 193 is £15.7202.
  expect(trip).toMatchObject({ totalMinor: '1572', plan: { name: 'Japan', totalMinor: '1572' } });
  expect(trip.byCategory.map(({ category }) => category)).toEqual(['shopping', 'eating_out']);
  const parts = [
    ['', trip.totalMinor],
    ...trip.byCategory.map(({ category, costMinor }) => [`category=${category}`, costMinor]),
    ...trip.byDay.map(({ day, costMinor }) => [`from=${day}&to=${day}`, costMinor]),
  ];
  for (const [filter, costMinor] of parts) {
    const { items, totalMinor, roundingMinor } = await user.read(
      `/v1/trip/spending?tag=japan&${filter}`,
    );
    const added = items.reduce(
      (total, line) => total + Number(line.costMinor),
      Number(roundingMinor),
    );
    expect([totalMinor, String(added)]).toEqual([costMinor, costMinor]);
  }
});
