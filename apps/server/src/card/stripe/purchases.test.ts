import { describe, expect, it } from 'vitest';

import type { User } from '../../../test/client';
import { operatorOf } from '../../../test/operator';
import { merchantData } from '../../../test/stripe/issuing-objects';
import { deliver } from '../../../test/stripe/stand-in';
import { ISSUING_SETTINGS, useIssuing } from '../../../test/stripe/use-issuing';
import { HOUR_MS, MINUTE_MS } from '../../platform/clock';

const { server, standIn, urlOf, send, takeEvents, deliverEvents, purchase, holder } =
  await useIssuing();
const { ops, breaks } = operatorOf(server);

const INN = merchantData('SAKURA RYOKAN', '7011', 'JP');
const TIMED_OUT = { neverAsked: true, overruled: { approved: true, reason: 'webhook_timeout' } };
const NETWORK_DECLINED = { overruled: { approved: false, reason: 'network_fallback' } };

async function rowsOf(user: User) {
  const { items } = await user.read('/v1/transactions');
  return items.filter(({ type }: { type: string }) => /^card_(spend|refund)$/.test(type));
}

describe('an authorisation request', () => {
  it('holds each increase as a difference, and is captured once', async () => {
    const { user, card } = await holder({ GBP: 1000, JPY: 60_000 });
    const stay = purchase(card, 'jpy', INN);

    expect(await stay.request([30_000, 15_900])).toEqual({ approved: true });
    expect(await stay.request([10_000, 5300])).toEqual({ approved: true });
    expect(await stay.request([90_000, 47_700])).toEqual({ approved: false });
    await deliverEvents();
    expect(await user.cardBalances()).toEqual({ GBP: 1000, JPY: 20_000 });

    stay.capture([35_000, 18_550]);
    await deliverEvents();
    expect(await user.cardBalances()).toEqual({ GBP: 1000, JPY: 25_000 });
    expect(await rowsOf(user)).toMatchObject([
      {
        status: 'completed',
        amountMinor: '35000',
        currency: 'JPY',
        category: 'hotels',
        country: 'JP',
      },
    ]);
  });

  it('for more is declined once part is captured, since nothing would be held for it', async () => {
    const { user, card } = await holder({ GBP: 1000 });
    const shop = purchase(card);
    await shop.request(1000);
    shop.capture(900);
    Object.assign(shop.authorization, { status: 'pending', amount: 100, merchant_amount: 100 });
    await deliverEvents();
    await user.put('/v1/card/state', { state: 'locked' });
    expect(await shop.request(700)).toEqual({ approved: false });
  });

  it('that Stripe declines for a locked card gives the lock as its reason', async () => {
    const { user, card } = await holder({ GBP: 1000 });
    await user.put('/v1/card/state', { state: 'locked' });
    const overruled = { approved: false, reason: 'card_inactive' } as const;
    await purchase(card).request(100, { neverAsked: true, overruled });
    await deliverEvents();
    expect((await rowsOf(user))[0].statusReason).toMatch('Your card is locked');
  });

  it.each([
    ['huf', 450_040, '4500'],
    ['krw', 15_000, '15000'],
    ['kwd', 3250, '3250'],
    ['isk', 150_000, '1500'],
  ])("reads Stripe's units of %s", async (currency, units, amountMinor) => {
    const { user, card } = await holder({ GBP: 5000 });
    expect(await purchase(card, currency).request([units, 1000])).toEqual({ approved: true });
    expect(await rowsOf(user)).toMatchObject([{ amountMinor, currency: currency.toUpperCase() }]);
  });

  it('for nothing checks the card, and leaves no row', async () => {
    const { user, card } = await holder({});
    expect(await purchase(card).request(0)).toEqual({ approved: true });
    await deliverEvents();
    expect(await rowsOf(user)).toEqual([]);

    await user.put('/v1/card/state', { state: 'locked' });
    expect(await purchase(card).request(0)).toEqual({ approved: false });
  });

  it('is approved in part where the merchant allows it', async () => {
    const { user, card } = await holder({ GBP: 3000 });
    const fuel = purchase(card, 'gbp', merchantData('Pump 4', '5542', 'GB'));
    expect(await fuel.request(1000)).toEqual({ approved: true });
    expect(await fuel.request(9000, { allowsPartial: true })).toEqual({
      approved: true,
      amount: 2000,
    });
    await deliverEvents();
    expect(await rowsOf(user)).toMatchObject([{ status: 'pending', amountMinor: '3000' }]);
  });

  it("meets the holder's controls by its channel", async () => {
    const { user, card } = await holder({ GBP: 3000 });
    await user.ok('PUT', '/v1/card/controls', { online: false, cash: false });

    expect(await purchase(card, 'gbp', INN, 'online').request(100)).toEqual({ approved: false });
    expect(await purchase(card, 'gbp', merchantData(null, '6011', 'GB')).request(100)).toEqual({
      approved: false,
    });
    expect(await purchase(card).request(100)).toEqual({ approved: true });
  });

  it('is answered without calling Stripe, and declined for a card that is not ours', async () => {
    const { card } = await holder({ GBP: 3000 });
    standIn.intercept = () => 'down';
    expect(await purchase(card).request(100)).toEqual({ approved: true });
    expect(await purchase({ ...card, metadata: {} }).request(100)).toEqual({ approved: false });
  });

  it("needs its own endpoint's secret, and a fresh signature", async () => {
    const { user, card } = await holder({ GBP: 3000 });
    const shop = purchase(card);
    shop.capture(100);
    const [event] = standIn.events.slice(-1);
    const { STRIPE_AUTHORIZATION_SECRET: own, STRIPE_ISSUING_WEBHOOK_SECRET: later } =
      ISSUING_SETTINGS;

    expect((await deliver(urlOf('authorizations'), event, later)).status).toBe(401);
    expect((await deliver(urlOf('events'), event, own)).status).toBe(401);
    expect(
      (await deliver(urlOf('events'), event, later, new Date(Date.now() - HOUR_MS))).status,
    ).toBe(401);
    expect((await deliver(urlOf('authorizations'), event, own)).status).toBe(400);
    expect(await user.cardBalances()).toEqual({ GBP: 3000 });
  });
});

describe('later events, repeated and out of order,', () => {
  type Shop = ReturnType<typeof purchase>;
  const stories: [string, ((shop: Shop) => unknown)[], number, string[]][] = [
    [
      'a partial reversal',
      [(it) => it.request(600), (it) => it.lowerTo(400), (it) => it.lowerTo(250)],
      750,
      ['pending'],
    ],
    ['a reversal', [(it) => it.request(600), (it) => it.end('reversed')], 1000, ['reversed']],
    [
      'a capture after expiry',
      [(it) => it.request(600), (it) => it.end('expired'), (it) => it.capture(500)],
      500,
      ['completed'],
    ],
    [
      'captures in parts',
      [(it) => it.request(600), (it) => it.capture(200), (it) => it.capture(200)],
      600,
      ['completed'],
    ],
    ['a forced capture', [(it) => it.capture(1200)], -200, ['completed']],
    ['an approval without us', [(it) => it.request(1500, TIMED_OUT)], -500, ['pending']],
    [
      'an approval of what we declined',
      [(it) => it.request(1500, { ...TIMED_OUT, neverAsked: false })],
      -500,
      ['pending'],
    ],
    [
      'an increase without us',
      [(it) => it.request(600), (it) => it.request(100, TIMED_OUT)],
      300,
      ['pending'],
    ],
    ['a decline after we approved', [(it) => it.request(600, NETWORK_DECLINED)], 1000, ['failed']],
    [
      'an increase declined after we approved',
      [(it) => it.request(600), (it) => it.request(100, NETWORK_DECLINED)],
      400,
      ['pending'],
    ],
    [
      'a refund',
      [(it) => it.request(600), (it) => it.capture(600), (it) => it.refund(100)],
      500,
      ['completed', 'completed'],
    ],
    [
      'one of two refunds reversed',
      [(it) => it.refund(100), (it) => it.refund(100), (it) => it.reverseRefund(100)],
      1100,
      ['completed', 'reversed'],
    ],
    [
      'a refund reversed in part',
      [(it) => it.refund(100), (it) => it.reverseRefund(30)],
      1070,
      ['completed', 'completed'],
    ],
  ];

  describe.each(['as they happen', 'at the end', 'never'])('sent %s,', (when) => {
    it.each(stories)('book %s', async (_name, steps, left, statuses) => {
      const { user, card } = await holder({ GBP: 1000 });
      const shop = purchase(card);
      for (const step of steps) {
        await step(shop);
        if (when === 'as they happen') await deliverEvents();
      }
      if (when === 'never') {
        takeEvents();
        await server.advance(5 * MINUTE_MS);
      } else await deliverEvents();

      expect(await user.cardBalances()).toEqual({ GBP: left });
      expect((await rowsOf(user)).map(({ status }: { status: string }) => status).sort()).toEqual(
        statuses,
      );
    });
  });

  it('are refused while Stripe is away, and caught up once it is back', async () => {
    const { user, card } = await holder({ GBP: 1000 });
    purchase(card).capture(300);
    standIn.intercept = () => 'down';
    expect((await send(takeEvents()[0])).status).toBe(500);
    await server.advance(HOUR_MS);
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });

    standIn.intercept = undefined;
    await server.advance(5 * MINUTE_MS);
    expect(await user.cardBalances()).toEqual({ GBP: 700 });
  });
});

describe('reconciliation', () => {
  it('matches all of the above, and names a purchase that is missing or differs', async () => {
    const { card } = await holder({ GBP: 1000 });
    await server.advance(2 * HOUR_MS);
    expect(await breaks()).toEqual([]);

    const differing = purchase(card).capture(200);
    await deliverEvents();
    const missed = purchase(card).capture(300);
    missed.created = differing.created -= 7200;
    differing.amount = -250;
    expect(await breaks()).toEqual([
      `GBP: The card issuer has −£3.00 for ${missed.id}, and our books have £0.00`,
      `GBP: The card issuer has −£2.50 for ${differing.id}, and our books have −£2.00`,
    ]);

    differing.amount = -200;
    await ops('catch-up-cards');
    await server.advance();
    expect(await breaks()).toEqual([]);
  });

  it("doesn't pass without the issuer's list", async () => {
    standIn.intercept = () => 'down';
    expect(await breaks()).toEqual(["GBP: The card issuer's list could not be read"]);
  });
});
