import { randomUUID } from 'node:crypto';
import { EventEmitter, once } from 'node:events';

import { addDays } from '@mca/core/contract/date-range';

import { PASSWORD, type User } from '../client';
import { createClients, randomOf } from './clients';
import { DAYS_AHEAD } from './hurry';
import { LAST_WALLET, VISIT_MINOR, type Visitor } from './visitors';

const CLIENTS = 32;
const CONFIRMED = { confirmation: { password: PASSWORD } };

export interface Customer {
  readonly user: User;
  readonly payeeId: string;
  /** Another customer, saved as a payee. */
  friend?: { readonly payeeId: string; readonly customer: Customer };
  /** The ids of the movements that a server acknowledged. */
  readonly acknowledged: Set<string>;
  /** How many more are due, under ids that the server makes: credits, runs and filled orders. */
  following: number;
  /** How many of their own requests should end up paid. */
  paidRequests: number;
  /** What those movements add up to, by account: `wallet GBP`, `card GBP`. */
  readonly expected: Record<string, number>;
}

/** Moves money without pause, and keeps count of what should come of it. */
export function startTraffic(urls: readonly string[], customers: readonly Customer[]) {
  const counts = {
    acknowledged: 0,
    toCustomers: 0,
    requests: 0,
    schedules: 0,
    rateOrders: 0,
    disputes: 0,
    topUps: 0,
  };
  const progress = new EventEmitter().setMaxListeners(0);
  let stopped = false;

  const clients = createClients(urls);
  const { untilAnswered } = clients;

  async function move(
    customer: Customer,
    path: string,
    body: object,
    effect: Record<string, number>,
  ) {
    const id = randomUUID();
    const { status, url } = await untilAnswered(customer, path, { id, ...body });
    if (status !== 200) return undefined;
    customer.acknowledged.add(id);
    expectChange(customer, effect);
    counts.acknowledged += 1;
    progress.emit(url);
    return id;
  }

  const gbp = (amountMinor: number) => ({ currency: 'GBP', amountMinor: String(amountMinor) });
  const loadCard = (customer: Customer) =>
    move(
      customer,
      '/v1/card/transfers',
      { direction: 'to_card', ...gbp(7) },
      { 'wallet GBP': -7, 'card GBP': 7 },
    );
  const deposit = (customer: Customer) =>
    move(customer, '/v1/deposits', gbp(61), { 'wallet GBP': 11 });
  const pay = (customer: Customer) => {
    const body = { payeeId: customer.payeeId, ...gbp(13), ...CONFIRMED };
    return move(customer, '/v1/payments', body, { 'wallet GBP': -113 });
  };
  const convert = async (customer: Customer) => {
    const quote = await untilAnswered(customer, '/v1/quotes', {
      from: 'GBP',
      to: 'EUR',
      amountMinor: '100',
    });
    const effect = { 'wallet GBP': -100, 'wallet EUR': 117 };
    return move(customer, '/v1/conversions', { quoteId: quote.body.id }, effect);
  };
  const payFriend = async (customer: Customer) => {
    const { payeeId, customer: friend } = customer.friend ?? noFriend();
    await move(
      customer,
      '/v1/payments',
      { payeeId, ...gbp(17), ...CONFIRMED },
      { 'wallet GBP': -17 },
    );
    expectToFollow(friend, { 'wallet GBP': 17 });
    counts.toCustomers += 1;
  };
  const payRequest = async (customer: Customer) => {
    const { customer: friend } = customer.friend ?? noFriend();
    const asked = { id: randomUUID(), ...gbp(29) };
    const { status, body } = await untilAnswered(friend, '/v1/requests', asked, ['request_limit']);
    if (status !== 200) return;
    const payee = { payeeId: body.url.split('/').at(-1), payeeKind: 'request' };
    await move(
      customer,
      '/v1/payments',
      { ...payee, ...gbp(29), ...CONFIRMED },
      { 'wallet GBP': -29 },
    );
    expectToFollow(friend, { 'wallet GBP': 29 });
    friend.paidRequests += 1;
    counts.requests += 1;
  };
  /** Weekly, so that it has one run to make, and a next day that it must not run on. */
  const schedule = async (customer: Customer) => {
    const { payeeId, customer: friend } = customer.friend ?? noFriend();
    const startsOn = addDays(new Date().toISOString().slice(0, 10), DAYS_AHEAD);
    const body = {
      id: randomUUID(),
      payeeId,
      ...gbp(23),
      repeat: 'weekly',
      startsOn,
      ...CONFIRMED,
    };
    const { status } = await untilAnswered(customer, '/v1/schedules', body, ['schedule_limit']);
    if (status !== 200) return;
    expectToFollow(customer, { 'wallet GBP': -23 });
    expectToFollow(friend, { 'wallet GBP': 23 });
    counts.schedules += 1;
  };
  /** The rate is past its target already. */
  const order = async (customer: Customer) => {
    const body = { id: randomUUID(), from: 'GBP', to: 'EUR', amountMinor: '300', targetRate: '1' };
    const { status } = await untilAnswered(customer, '/v1/rate-orders', body, ['rate_order_limit']);
    if (status !== 200) return;
    expectToFollow(customer, { 'wallet GBP': -300, 'wallet EUR': 351 });
    counts.rateOrders += 1;
  };
  const sale = { ...gbp(7), merchant: 'Corner Shop' };
  const spend = async (customer: Customer) => {
    await loadCard(customer);
    return move(customer, '/v1/sandbox/card-spends', sale, { 'card GBP': -7 });
  };
  const winDispute = async (customer: Customer) => {
    const id = await spend(customer);
    const claim = { reason: 'other', explanation: 'Never delivered' };
    const { body } = await untilAnswered(customer, `/v1/card/purchases/${id}/dispute`, claim);
    await untilAnswered(customer, `/v1/sandbox/card-disputes/${body.id}/outcome`, {
      outcome: 'won',
    });
    expectToFollow(customer, { 'card GBP': 7 });
    counts.disputes += 1;
  };
  /** Leaves nothing behind. */
  const reverseRefund = async (customer: Customer) => {
    const id = randomUUID();
    await untilAnswered(customer, '/v1/sandbox/card-refunds', { id, ...gbp(3), merchant: 'Inn' });
    await untilAnswered(customer, `/v1/sandbox/card-refunds/${id}/reverse`, undefined);
  };
  /** Nothing spends the card's euros, so they are topped up once, however often this is set. */
  const toppedUp = new Set<Customer>();
  const topUp = async (customer: Customer) => {
    if (!(await convert(customer))) return;
    await untilAnswered(customer, 'PUT /v1/card/top-ups/EUR', { belowMinor: '1', toMinor: '50' });
    if (toppedUp.has(customer)) return;
    toppedUp.add(customer);
    expectToFollow(customer, { 'wallet EUR': -50, 'card EUR': 50 });
    counts.topUps += 1;
  };
  // Payments and schedules are few, because each one hashes a password.
  const often = [loadCard, convert, deposit, order, spend, winDispute, reverseRefund, topUp];
  const mix = [
    pay,
    payFriend,
    payRequest,
    schedule,
    ...Array.from({ length: 4 }, () => often).flat(),
  ];

  async function visit(visitor: Visitor) {
    const { kind, sender, payeeId, paymentId: id } = visitor;
    const payment = { id, payeeId, ...gbp(VISIT_MINOR), ...CONFIRMED };
    const meanwhile = {
      // The repeat of a deletion that went through finds its session gone.
      leaving: () =>
        untilAnswered(visitor, '/v1/account/deletion', { password: PASSWORD }, [
          'account_in_use',
          'unauthenticated',
          'wrong_password',
        ]),
      crowded: () =>
        untilAnswered(visitor, '/v1/deposits', { id: randomUUID(), ...LAST_WALLET }, [
          'wallet_limit',
        ]),
      suspended: () => undefined,
    };
    const [{ status }] = await Promise.all([
      untilAnswered(sender, '/v1/payments', payment, ['receiver_closed', 'receiver_no_room']),
      meanwhile[kind](),
    ]);
    visitor.isAccepted = status === 200;
  }

  const finished = Promise.all(
    Array.from({ length: CLIENTS }, async () => {
      while (!stopped) await randomOf(mix)(randomOf(customers));
    }),
  );

  return {
    counts: () => ({ ...counts, unanswered: clients.unanswered() }),
    clients,
    visit,
    /** Resolves once every server that isn't frozen has acknowledged so many more movements. */
    async flow(each: number) {
      const served = clients.answering().map(async (url) => {
        for (let count = 0; count < each; count += 1) await once(progress, url);
      });
      await Promise.race([Promise.all(served), finished]);
    },
    async stop() {
      stopped = true;
      await finished;
    },
  };
}

function expectChange({ expected }: Customer, effect: Record<string, number>) {
  for (const [account, change] of Object.entries(effect)) {
    expected[account] = (expected[account] ?? 0) + change;
  }
}

function expectToFollow(customer: Customer, effect: Record<string, number>) {
  customer.following += 1;
  expectChange(customer, effect);
}

function noFriend(): never {
  throw new Error('Every customer needs a friend before the traffic starts');
}
