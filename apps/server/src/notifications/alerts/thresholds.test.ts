import { randomUUID } from 'node:crypto';

import { describe, expect, it } from 'vitest';

import { alertAbove, alertBelow, alertsOf, emailsTo, spend } from '../../../test/alerts';
import { CARD_WEBHOOK_SECRET, cardholder, purchaseOf } from '../../../test/card';
import { PAYEES } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer({ CARD_WEBHOOK_SECRET });
const titles = async (user) => (await alertsOf(user)).map(({ title }) => title);

describe('low balance', () => {
  it('alerts once when £6 takes £15 below £10, before any background work', async () => {
    const user = await cardholder(server, { GBP: 1500 });
    await alertBelow(user, 'GBP', 1000);
    const id = randomUUID();
    await spend(user, 'GBP', 600, id);
    await spend(user, 'GBP', 600, id);
    await spend(user, 'GBP', 100);
    expect(await alertsOf(user)).toMatchObject([
      {
        kind: 'low_balance',
        title: 'Low card balance: £9.00',
        body: 'Your card has fallen below £10.00. Top it up to keep spending.',
        link: '/card',
        readAt: null,
      },
    ]);
  });

  it('is quiet at the threshold, and re-arms there but not a penny short', async () => {
    const user = await cardholder(server, { GBP: 1500 });
    await alertBelow(user, 'GBP', 1000);
    await user.fromCard('GBP', 500);
    expect(await titles(user)).toEqual([]);
    await user.fromCard('GBP', 100);
    await user.toCard('GBP', 99);
    await user.fromCard('GBP', 99);
    await user.toCard('GBP', 100);
    await user.fromCard('GBP', 1);
    expect(await titles(user)).toEqual(['Low card balance: £9.99', 'Low card balance: £9.00']);
  });

  it('alerts once however many purchases race past it', async () => {
    const user = await cardholder(server, { GBP: 1500 });
    await alertBelow(user, 'GBP', 1000);
    await Promise.all(Array.from({ length: 12 }, () => spend(user, 'GBP', 100)));
    expect(await titles(user)).toEqual(['Low card balance: £9.00']);
  });

  it('watches each currency of a purchase paid from two', async () => {
    const user = await cardholder(server, { GBP: 5000, JPY: 3000 });
    await alertBelow(user, 'GBP', 4500);
    await alertBelow(user, 'JPY', 1000);
    await spend(user, 'JPY', 6000);
    expect((await titles(user)).sort()).toEqual([
      expect.stringContaining('£'),
      'Low card balance: ¥0',
    ]);
  });

  it('ignores wallets, declined purchases, and a threshold that is off', async () => {
    const user = await server.signUp({ funds: { GBP: 1500 } });
    await alertBelow(user, 'GBP', 1000);
    await user.toCard('GBP', 1500);
    await spend(user, 'GBP', 1501);
    await alertBelow(user, 'GBP', null);
    await spend(user, 'GBP', 1400);
    expect(await titles(user)).toEqual([]);
  });
});

describe('large transaction', () => {
  it('alerts above the threshold for that currency, and not at it', async () => {
    const user = await server.signUp({ funds: { GBP: 50_000, EUR: 50_000 } });
    await alertAbove(user, 'GBP', 10_000);
    await user.toCard('GBP', 10_000);
    await alertAbove(user, 'EUR', 20_000);
    await user.toCard('EUR', 20_000);
    await user.toCard('GBP', 90_000);
    const { body: large } = await user.toCard('GBP', 10_001);
    expect(await alertsOf(user)).toMatchObject([
      { kind: 'large_txn', title: 'Large card top-up: £100.01', link: `/transaction/${large.id}` },
    ]);
  });

  it('waits for a deposit or payment to complete, and ignores one that fails', async () => {
    const user = await server.signUp({ funds: { GBP: 100_000 } });
    const payee = await user.addPayee(PAYEES.GBP);
    await alertAbove(user, 'GBP', 10_000);
    for (const amountMinor of [20_000, 66_600]) {
      await user.deposit('GBP', amountMinor);
      await user.pay(payee.id, 'GBP', amountMinor);
    }
    expect(await titles(user)).toEqual([]);
    await server.settle();
    expect((await alertsOf(user)).map(({ body }) => body).sort()).toEqual([
      '£200.00 is above your £100.00 alert.',
      '£200.00 to Sam Reed is above your £100.00 alert.',
    ]);
  });

  it('counts either side of an exchange, once', async () => {
    const user = await server.signUp({ funds: { GBP: 50_000 } });
    await alertAbove(user, 'EUR', 10_000);
    await user.convert('GBP', 'EUR', 10_000);
    await alertAbove(user, 'GBP', 5000);
    await user.convert('GBP', 'EUR', 10_000);
    expect((await alertsOf(user)).map(({ body }) => body)).toEqual([
      '£100.00 is above your £50.00 alert.',
      '£100.00 came to €117.00, above your €100.00 alert.',
    ]);
  });

  it.each([
    { first: 'authorisation', amounts: [6000, 7000, 6000], alerts: [1, 1, 1] },
    { first: 'hold and a larger charge', amounts: [6000, 6000, 8000], alerts: [1, 1, 2] },
    { first: 'hold and a charge for its increase', amounts: [6000, 7000, 7000], alerts: [1, 1, 2] },
    { first: 'increase, if charged for that', amounts: [4000, 7000, 7000], alerts: [0, 1, 1] },
    { first: 'increase', amounts: [4000, 7000, 3000], alerts: [0, 1, 1] },
    { first: 'capture', amounts: [4000, 5000, 5001], alerts: [0, 0, 1] },
  ])('alerts for a purchase at its $first', async ({ amounts, alerts }) => {
    const user = await cardholder(server, { JPY: 10_000 });
    await alertAbove(user, 'JPY', 5000);
    const stay = await purchaseOf(server, user, 'JPY');
    const counts = [];
    for (const [step, event] of ['authorization', 'increase', 'capture'].entries()) {
      await stay.send(event, amounts[step]);
      counts.push((await alertsOf(user)).length);
    }
    await server.advance();
    const emails = await emailsTo(server, user);
    expect(counts).toEqual(alerts);
    expect(emails.filter(({ subject }) => subject.startsWith('Large'))).toHaveLength(alerts[2]);
  });

  it("covers a currency that has no threshold with the base currency's", async () => {
    const user = await cardholder(server, { JPY: 600_000 });
    await alertAbove(user, 'GBP', 10_000);
    await spend(user, 'JPY', 15_000);
    await spend(user, 'JPY', 250_000);
    await alertAbove(user, 'JPY', 300_000);
    await spend(user, 'JPY', 250_000);
    expect((await alertsOf(user)).map(({ body }) => body)).toEqual([
      expect.stringMatching(
        /^¥250,000 at Corner Cafe is about £1,3\d\d\.\d\d, above your £100\.00/,
      ),
    ]);
  });

  it('covers a purchase abroad with the main currency, and ignores a declined one', async () => {
    const user = await cardholder(server, { GBP: 20_000 });
    await alertAbove(user, 'GBP', 5000);
    await spend(user, 'GBP', 30_000);
    await spend(user, 'EUR', 11_700);
    expect((await alertsOf(user)).map(({ body }) => body)).toEqual([
      '€117.00 at Corner Cafe took £100.00 from your card, above your £50.00 alert.',
    ]);
  });
});

describe('thresholds', () => {
  it('are kept by kind and currency, for their user alone', async () => {
    const [user, other] = [await server.signUp(), await server.signUp()];
    await alertBelow(user, 'JPY', 500);
    await alertBelow(user, 'JPY', 900);
    await alertAbove(user, 'JPY', 7000);
    await alertAbove(user, 'EUR', 100);
    await alertAbove(user, 'EUR', null);
    expect(await alertBelow(other, 'JPY', null)).toEqual({ lowBalance: [], largeTransaction: [] });
    expect(await user.read('/v1/alert-thresholds')).toEqual({
      lowBalance: [{ currency: 'JPY', thresholdMinor: '900' }],
      largeTransaction: [{ currency: 'JPY', thresholdMinor: '7000' }],
    });
  });

  it.each([
    ['0', 'amount_too_small'],
    ['100000001', 'amount_too_large'],
    ['10.00', 'invalid_request'],
    [undefined, 'invalid_request'],
  ])('refuse %s', async (thresholdMinor, code) => {
    const user = await server.signUp();
    const { body } = await user.put('/v1/card/low-balance', { currency: 'GBP', thresholdMinor });
    expect(body.code).toBe(code);
  });
});
