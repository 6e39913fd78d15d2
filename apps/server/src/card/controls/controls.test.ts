import { randomUUID } from 'node:crypto';

import { describe, expect, it } from 'vitest';

import { inboxOf } from '../../../test/alerts';
import { CARD_WEBHOOK_SECRET, cardholder, purchaseOf } from '../../../test/card';
import { useServer } from '../../../test/use-server';
import { DAY_MS, HOUR_MS } from '../../platform/clock';

const server = await useServer({ CARD_WEBHOOK_SECRET });

const PATH = '/v1/card/controls';

const spend = (user, amountMinor: number, more = {}) =>
  user.ok('POST', '/v1/sandbox/card-spends', {
    id: randomUUID(),
    currency: 'GBP',
    amountMinor: String(amountMinor),
    merchant: 'Corner Café',
    ...more,
  });
const spent = async (user) => (await user.read(PATH)).spentThisMonthMinor;

describe('the monthly limit', () => {
  it("starts again at midnight in the account's time zone", async () => {
    const user = await cardholder(server, { GBP: 5000 });
    await user.ok('PATCH', '/v1/profile', { timeZone: 'Asia/Tokyo' });
    await user.ok('PUT', PATH, { monthlyLimitMinor: '1000' });
    const now = server.context.clock.now();
    const tokyoMidnight = Date.UTC(now.getUTCFullYear(), now.getUTCMonth() + 1) - 9 * HOUR_MS;
    await server.advance(tokyoMidnight - now.getTime() - 1000);
    await spend(user, 1000);
    expect((await spend(user, 1)).status).toBe('failed');
    await server.advance(1000);
    expect((await spend(user, 1000)).status).toBe('completed');
  });

  it('counts what was spent before it was set, and holds until they are released', async () => {
    const user = await cardholder(server, { GBP: 5000 });
    await spend(user, 300);
    await user.ok('PUT', PATH, { monthlyLimitMinor: '1000' });
    const hotel = await purchaseOf(server, user, 'GBP');
    await hotel.send('authorization', 500);
    expect(await hotel.send('increase', 701)).toMatchObject({
      approved: false,
      reason: 'This would take your card over its monthly limit of £10.00',
    });
    expect((await hotel.send('increase', 700)).approved).toBe(true);
    expect(await spent(user)).toBe('1000');
    await hotel.send('release', 700);
    expect(await spent(user)).toBe('300');
  });

  it('gives a refund back, but never more than the limit, and refuses no capture', async () => {
    const user = await cardholder(server, { GBP: 5000 });
    await user.ok('PUT', PATH, { monthlyLimitMinor: '1000' });
    await (await purchaseOf(server, user, 'GBP')).send('capture', 1200);
    expect(await spent(user)).toBe('1200');
    await (await purchaseOf(server, user, 'GBP')).send('refund', 2000);
    expect(await spent(user)).toBe('0');
    expect((await spend(user, 1001)).status).toBe('failed');
    expect((await spend(user, 1000)).status).toBe('completed');
    expect(await spent(user)).toBe('1000');
    expect((await spend(user, 1)).status).toBe('failed');
  });

  it('counts the increases of a hold against the month in which it began', async () => {
    const now = server.context.clock.now();
    const nextMonth = Date.UTC(now.getUTCFullYear(), now.getUTCMonth() + 2);
    await server.advance(nextMonth - now.getTime() - 2 * DAY_MS);
    const user = await cardholder(server, { GBP: 5000 });
    await user.ok('PUT', PATH, { monthlyLimitMinor: '1000' });
    const hotel = await purchaseOf(server, user, 'GBP');
    await hotel.send('authorization', 800);
    await server.advance(5 * DAY_MS);
    expect((await hotel.send('increase', 1001)).reason).toMatch('monthly limit');
    expect((await hotel.send('increase', 1000)).approved).toBe(true);
  });

  it('values every currency, whichever balance pays', async () => {
    const user = await cardholder(server, { GBP: 5000, JPY: 1905 });
    await user.ok('PUT', PATH, { monthlyLimitMinor: '1500' });
    await spend(user, 1905, { currency: 'JPY' });
    expect(Number(await spent(user))).toBeCloseTo(1000, -1);
    expect((await spend(user, 20_000, { currency: 'KRW' })).statusReason).toMatch('monthly limit');
    expect((await spend(user, 5000, { currency: 'KRW' })).status).toBe('completed');
  });

  it('holds when purchases race, and goes when it is removed', async () => {
    const user = await cardholder(server, { GBP: 5000 });
    await user.ok('PUT', PATH, { monthlyLimitMinor: '1000' });
    await Promise.all(Array.from({ length: 8 }, () => spend(user, 300)));
    expect(await user.cardBalances()).toEqual({ GBP: 4100 });
    await user.ok('PUT', PATH, { monthlyLimitMinor: null });
    expect((await spend(user, 300)).status).toBe('completed');
  });
});

it.each([
  [{ online: false }, { channel: 'online' }, 'Online payments are switched off for your card'],
  [{ cash: false }, { channel: 'cash' }, 'Cash withdrawals are switched off for your card'],
  [{ cash: false }, { category: 'cash' }, 'Cash withdrawals are switched off for your card'],
])('%o declines %o alone, and leads to the controls', async (controls, sale, statusReason) => {
  const user = await cardholder(server, { GBP: 1000 });
  expect((await spend(user, 100, sale)).status).toBe('completed');
  await user.ok('PUT', PATH, controls);
  expect(await spend(user, 100, sale)).toMatchObject({ status: 'failed', statusReason });
  expect((await spend(user, 100)).status).toBe('completed');
  const declined = (await inboxOf(user)).find(({ kind }) => kind === 'card_declined');
  expect(declined.cure.link).toBe('/card-controls');
});

it('changes only what is sent, and keeps the controls when the card is replaced', async () => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  await user.ok('PUT', PATH, { online: false, monthlyLimitMinor: '500' });
  await user.ok('PUT', PATH, { spendFromWallets: true });
  await user.ok('POST', '/v1/card/replacements', { id: randomUUID() });
  expect(await user.read(PATH)).toMatchObject({
    spendFromWallets: true,
    online: false,
    cash: true,
    monthlyLimitMinor: '500',
  });
});
