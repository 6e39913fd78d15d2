// The real server with Stripe Issuing, and a card network for tests to play.
import Stripe from 'stripe';
import { afterAll, afterEach, expect } from 'vitest';

import { cardholder } from '../card';
import { useServer } from '../use-server';
import { serveIssuing } from './issuing-api';
import { merchantData, newAuthorization, newTransaction } from './issuing-objects';
import { createStandIn, deliver, SECRET_KEY } from './stand-in';

export const ISSUING_SETTINGS = {
  CARD_ISSUER: 'stripe',
  STRIPE_SECRET_KEY: SECRET_KEY,
  STRIPE_PUBLISHABLE_KEY: 'pk_test_standin',
  STRIPE_AUTHORIZATION_SECRET: 'whsec_forAuthorizations',
  STRIPE_ISSUING_WEBHOOK_SECRET: 'whsec_forLaterEvents',
};

export const HOME = { line: '1 High Street', town: 'Leeds', postcode: 'LS1 1AA', country: 'GB' };

/** In Stripe's own units: the merchant's amount, and the billed one if that differs. */
type Amounts = number | readonly [merchant: number, billed: number];

interface Request {
  readonly allowsPartial?: boolean;
  /** Stripe or the network decides this, whatever we answer. */
  readonly overruled?: {
    approved: boolean;
    reason: Stripe.Issuing.Authorization.RequestHistory.Reason;
  };
  readonly neverAsked?: boolean;
}

function split(amounts: Amounts, sign = 1) {
  const [merchant, billed] = typeof amounts === 'number' ? [amounts, amounts] : amounts;
  return { merchant_amount: sign * merchant, amount: sign * billed };
}

export async function useIssuing() {
  const standIn = createStandIn(() => server.clock.now());
  const records = serveIssuing(standIn);
  const server = await useServer({ ...ISSUING_SETTINGS, STRIPE_API_URL: await standIn.listen() });
  afterEach(() => void (standIn.intercept = undefined));
  afterAll(() => standIn.close());
  let delivered = 0;

  const urlOf = (endpoint: 'authorizations' | 'events') =>
    `${server.url}/stripe/issuing/${endpoint}`;
  const send = (event: Stripe.Event) =>
    deliver(urlOf('events'), event, ISSUING_SETTINGS.STRIPE_ISSUING_WEBHOOK_SECRET);

  /** The events that have yet to be sent, which then count as sent. */
  function takeEvents() {
    const taken = standIn.events.slice(delivered);
    delivered = standIn.events.length;
    return taken.filter(({ type }) => type !== 'issuing_authorization.request');
  }

  /** Sends them newest first, and then all of them again at once. */
  async function deliverEvents(events = takeEvents()) {
    for (const event of events.toReversed()) expect((await send(event)).status).toBe(200);
    for (const { status } of await Promise.all(events.map(send))) expect(status).toBe(200);
    await server.advance();
  }

  async function ask(authorization: Stripe.Issuing.Authorization) {
    const event = standIn.emit('issuing_authorization.request', authorization);
    const once = async () => {
      const response = await deliver(
        urlOf('authorizations'),
        event,
        ISSUING_SETTINGS.STRIPE_AUTHORIZATION_SECRET,
      );
      expect([response.status, response.headers.get('stripe-version')]).toEqual([
        200,
        Stripe.API_VERSION,
      ]);
      return (await response.json()) as { approved: boolean; amount?: number };
    };
    const answer = await once();
    expect(await once()).toEqual(answer);
    return answer;
  }

  function purchase(
    card: Stripe.Issuing.Card,
    currency = 'gbp',
    merchant_data = merchantData('Corner Shop', '5411', 'GB'),
    authorization_method = 'chip',
  ) {
    const created = standIn.seconds();
    const authorization = newAuthorization({
      card,
      created,
      merchant_currency: currency,
      merchant_data,
      authorization_method,
    });
    records.authorizations.push(authorization);
    const update = (changes: Partial<Stripe.Issuing.Authorization>) =>
      standIn.emit('issuing_authorization.updated', Object.assign(authorization, changes));

    function post(type: 'capture' | 'refund', amounts: Amounts, sign: 1 | -1) {
      const link = authorization.approved ? authorization.id : null;
      const transaction = newTransaction(authorization, {
        type,
        ...split(amounts, sign),
        authorization: link,
        created: standIn.seconds(),
      });
      records.transactions.push(transaction);
      if (link) authorization.transactions.push(transaction);
      standIn.emit('issuing_transaction.created', transaction);
      return transaction;
    }

    return {
      authorization,
      /** A second request is an increase, by this much. Gives our answer. */
      async request(
        amounts: Amounts,
        { allowsPartial = false, overruled, neverAsked }: Request = {},
      ) {
        const asked = {
          ...split(amounts),
          currency: card.currency,
          merchant_currency: currency,
          amount_details: null,
          network_risk_score: null,
        };
        const pending_request = { ...asked, is_amount_controllable: allowsPartial };
        const answer = neverAsked ? undefined : await ask({ ...authorization, pending_request });
        const { approved, reason } = overruled ?? {
          approved: answer?.approved ?? false,
          reason: answer?.approved ? 'webhook_approved' : 'webhook_declined',
        };
        const amount = answer?.amount ?? asked.amount;
        const merchant_amount =
          amount === asked.amount
            ? asked.merchant_amount
            : Math.floor((asked.merchant_amount * amount) / asked.amount);
        const isFirst = authorization.request_history.length === 0;
        authorization.request_history.push({
          ...asked,
          amount,
          merchant_amount,
          approved,
          reason,
          created: standIn.seconds(),
          authorization_code: null,
          reason_message: null,
          requested_at: null,
        });
        if (approved || isFirst) {
          authorization.amount += amount;
          authorization.merchant_amount += merchant_amount;
        }
        if (isFirst)
          Object.assign(authorization, {
            approved,
            status: approved && amount > 0 ? 'pending' : 'closed',
          });
        standIn.emit(`issuing_authorization.${isFirst ? 'created' : 'updated'}`, authorization);
        return answer;
      },
      lowerTo: (amounts: Amounts) => update(split(amounts)),
      end: (status: 'reversed' | 'expired' | 'closed') => update({ status, ...split(0) }),
      /** Forced, unless a request was approved. */
      capture(amounts: Amounts) {
        const transaction = post('capture', amounts, -1);
        if (authorization.approved) update({ status: 'closed', ...split(0) });
        return transaction;
      },
      refund: (amounts: Amounts) => post('refund', amounts, 1),
      reverseRefund: (amounts: Amounts) => post('refund', amounts, -1),
    };
  }

  /** Long enough for a changed card to be noticed. */
  const mirror = () => server.advance(2000);
  const cardsOf = (user: { id: string }) =>
    records.cards.filter(({ metadata }) => metadata.user_id === user.id);

  /** A customer whose card exists at Stripe. */
  async function holder(onCard: Record<string, number>) {
    const user = await cardholder(server, onCard);
    expect((await user.put('/v1/profile/address', HOME)).status).toBeLessThan(300);
    await mirror();
    const [card] = cardsOf(user);
    if (!card) throw new Error('No card was issued');
    return { user, card };
  }

  return {
    server,
    standIn,
    records,
    urlOf,
    send,
    takeEvents,
    deliverEvents,
    purchase,
    mirror,
    cardsOf,
    holder,
  };
}
