import { randomUUID } from 'node:crypto';

import { describe, expect, it } from 'vitest';

import { cardholder } from '../../../test/card';
import { call, PASSWORD, type User } from '../../../test/client';
import { HOME, useIssuing } from '../../../test/stripe/use-issuing';
import { MINUTE_MS } from '../../platform/clock';
import { query } from '../../platform/db';

const { server, standIn, records, deliverEvents, takeEvents, purchase, mirror, cardsOf, holder } =
  await useIssuing();

const HOTEL = { line: '2 Rua Nova', town: 'Porto', postcode: '4000-001', country: 'PT' };

const setState = (user: User, state: string) => user.ok('PUT', '/v1/card/state', { state });
const replace = (user: User) =>
  user.ok('POST', '/v1/card/replacements', { id: randomUUID(), address: HOTEL });

describe("Stripe's card", () => {
  it('is issued once its holder has an address, under a name that Stripe takes', async () => {
    const user = await server.signUp({ name: "Zoë Anne-Marie O'Brien Łukasiewicz" });
    await mirror();
    expect(cardsOf(user)).toEqual([]);

    await user.ok('PUT', '/v1/profile/address', HOME);
    await mirror();
    const { id, last4 } = await user.read('/v1/card');
    const billing = { address: { line1: HOME.line, city: 'Leeds', postal_code: 'LS1 1AA' } };
    expect(cardsOf(user)).toMatchObject([
      {
        type: 'virtual',
        status: 'active',
        currency: 'gbp',
        last4,
        metadata: { card_id: id },
        cardholder: { name: 'Z A M O Lukasiewicz', billing },
      },
    ]);
  });

  it('is issued once though replies are lost', async () => {
    const user = await cardholder(server, {});
    await user.ok('PUT', '/v1/profile/address', HOME);
    standIn.intercept = (call) =>
      call === 'POST /v1/issuing/cardholders' ? 'reply_lost' : undefined;
    await mirror();
    standIn.intercept = (call) => (call === 'POST /v1/issuing/cards' ? 'reply_lost' : undefined);
    await server.advance(MINUTE_MS);
    standIn.intercept = undefined;
    standIn.forgetKeys();
    await server.advance(MINUTE_MS);

    expect(records.cardholders.filter(({ metadata }) => metadata.user_id === user.id)).toHaveLength(
      1,
    );
    expect(cardsOf(user)).toMatchObject([{ status: 'active' }]);
  });

  it('ends as ours is, after all that happened in an outage', async () => {
    const { user, card } = await holder({ GBP: 1000 });
    standIn.intercept = () => 'down';
    for (const step of [
      () => setState(user, 'locked'),
      () => replace(user),
      () => setState(user, 'locked'),
    ]) {
      await step();
      await mirror();
    }
    expect(await purchase(card).request(100)).toEqual({ approved: false });

    standIn.intercept = undefined;
    await server.advance(5 * MINUTE_MS);
    expect(cardsOf(user)).toMatchObject([
      { status: 'canceled', cancellation_reason: 'lost' },
      {
        status: 'inactive',
        type: 'physical',
        shipping: { name: 'Robin Vale', address: { city: 'Porto' } },
      },
    ]);

    await replace(user);
    await mirror();
    const [, second, third] = cardsOf(user);
    expect(third).toMatchObject({
      status: 'active',
      replacement_for: second.id,
      last4: (await user.read('/v1/card')).last4,
    });
  });

  it('stays locked when a slow unlock lands after a later lock', async () => {
    const { user, card } = await holder({});
    await setState(user, 'active');
    standIn.intercept = (call) => {
      if (call !== 'POST /v1/issuing/cards/:id') return undefined;
      standIn.intercept = undefined;
      // The lock's own task has come and gone by the time that this call takes effect.
      return setState(user, 'locked').then(() => void (card.status = 'inactive'));
    };
    await mirror();
    expect(card.status).toBe('inactive');
  });

  it('is cancelled with the account', async () => {
    const { user, card } = await holder({});
    await user.ok('POST', '/v1/account/deletion', { password: PASSWORD });
    await mirror();
    expect(card).toMatchObject({ status: 'canceled', cardholder: { status: 'inactive' } });
  });
});

describe("a card's details", () => {
  const show = (user: User) => user.post('/v1/card/details', { password: PASSWORD });

  it("are left to Stripe's component, for two minutes and for that card alone", async () => {
    const { user, card } = await holder({ GBP: 1000 });
    const link = async () => new URL((await show(user)).body.url);
    const keyFor = ({ hash }: URL) =>
      call(server.url, 'POST', '/stripe/issuing/card/key', {
        pass: new URLSearchParams(hash.slice(1)).get('pass'),
        nonce: 'n1',
      });

    const first = await link();
    const page = await fetch(first);
    expect(page.headers.get('content-security-policy')).toContain("frame-ancestors 'self'");
    expect(JSON.parse((await keyFor(first)).text)).toEqual({ secret: `ek_test_${card.id}_n1` });
    await server.advance(3 * MINUTE_MS);
    expect((await keyFor(first)).body.code).toBe('card_details_expired');

    const second = await link();
    await replace(user);
    expect((await keyFor(second)).body.code).toBe('card_details_expired');
  });

  it("say why they can't be shown", async () => {
    expect((await show(await server.signUp())).body.code).toBe('card_not_issued');
    const { user } = await holder({});
    standIn.intercept = () => 'down';
    expect((await show(user)).body.code).toBe('card_issuer_away');
  });
});

describe('a dispute', () => {
  async function chargedTwice() {
    const { user, card } = await holder({ GBP: 1000 });
    const captures = [];
    for (const shop of [purchase(card), purchase(card)]) {
      await shop.request(300);
      captures.push(shop.capture(300));
      await deliverEvents();
      await server.advance(1000);
    }
    const [{ id }] = (await user.read('/v1/card/disputes')).doubleCharges;
    await user.ok('POST', `/v1/card/purchases/${id}/dispute`, {
      reason: 'duplicate',
      explanation: 'Twice',
    });
    const atStripe = () => records.disputes.filter(({ metadata }) => metadata.user_id === user.id);
    const status = async () => (await user.read('/v1/card/disputes')).items[0].status;
    return { user, captures, atStripe, status };
  }

  it('is opened once, and credits the card once when it is won', async () => {
    const { user, captures, atStripe, status } = await chargedTwice();
    standIn.intercept = (call) => (call.startsWith('POST') ? 'reply_lost' : undefined);
    await server.advance();
    standIn.intercept = undefined;
    standIn.forgetKeys();
    await server.advance(MINUTE_MS);
    expect(atStripe()).toMatchObject([
      {
        status: 'submitted',
        transaction: captures[1].id,
        evidence: {
          reason: 'duplicate',
          duplicate: { explanation: 'Twice', original_transaction: captures[0].id },
        },
      },
    ]);
    expect(await status()).toBe('submitted');

    const won = Object.assign(atStripe()[0], { status: 'won' });
    for (const type of ['updated', 'funds_reinstated', 'closed'] as const)
      standIn.emit(`issuing_dispute.${type}`, won);
    await deliverEvents();
    await server.advance(5 * MINUTE_MS);
    expect([await status(), await user.cardBalances()]).toEqual(['won', { GBP: 700 }]);
  });

  it('that is lost credits nothing, and is heard of without its webhook', async () => {
    const { user, atStripe, status } = await chargedTwice();
    await server.advance();
    standIn.emit('issuing_dispute.closed', Object.assign(atStripe()[0], { status: 'lost' }));
    takeEvents();
    await server.advance(5 * MINUTE_MS);
    expect([await status(), await user.cardBalances()]).toEqual(['lost', { GBP: 400 }]);
  });

  it("that Stripe won't take waits for an operator", async () => {
    const { user, atStripe, status } = await chargedTwice();
    standIn.intercept = (call) => (call.endsWith('/submit') ? 'refused' : undefined);
    await server.advance();
    expect([await status(), atStripe()[0].status]).toEqual(['received', 'unsubmitted']);
    expect(
      await server.db.rows(
        query.selectFrom('cardDisputes').select('needsOperator').where('userId', '=', user.id),
      ),
    ).toEqual([{ needsOperator: true }]);
  });
});
