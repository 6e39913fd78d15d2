import { isDeepStrictEqual } from 'node:util';

import { sql } from 'kysely';

import { reconcile } from '../../src/banking/reconciliation/reconcile';
import { auditLedger } from '../../src/ledger';
import { type Customer, disagree, send } from './customer';
import { finishOrder, isDoomed } from './model/account';
import { DAY, type Market, MINUTE } from './model/market';
import { lifetimeOf, release } from './model/purchases';
import type { World } from './world';

type Amounts = Iterable<readonly [string, bigint | string]>;

function expectAmounts(subject: string, model: Amounts, server: Amounts, keepZeros = false) {
  const [expected, actual] = [model, server].map((amounts) =>
    [...amounts]
      .map(([key, amount]) => `${key} ${amount}`)
      .filter((line) => keepZeros || !line.endsWith(' 0'))
      .sort(),
  );
  if (!isDeepStrictEqual(expected, actual)) disagree(subject, expected, actual);
  return expected;
}

const amountsIn = (items: Record<string, string>[], field = 'balanceMinor') =>
  items.map((item) => [item.currency, item[field]] as [string, string]);

/** Brings the model up to date with the background work that has just run. */
export async function followWork(customer: Customer) {
  const { account, world, unpriced, holds } = customer;
  const { now } = account.market;
  const outcomes: string[] = [];

  if (unpriced && now >= unpriced.retryAt) {
    customer.unpriced = unpriced.retry() ? undefined : { ...unpriced, retryAt: now + MINUTE };
  }
  for (const [id, order] of account.orders) {
    const { status, heard } = world.verdicts.get(id) ?? {};
    if (!status || !heard) continue;
    const mayLapse = order.type === 'deposit' && account.market.latest >= order.madeAt + 7 * DAY;
    const due = isDoomed(order) ? 'failed' : 'completed';
    const isWithdrawn = status === 'failed' && (order.cancelAsked || mayLapse);
    if (status !== due && !isWithdrawn) disagree(`The ${order.type} ${id}`, due, status);
    finishOrder(account, id, order, status);
    world.verdicts.delete(id);
    outcomes.push(`${order.type} ${status === due ? status : 'withdrawn'}`);
  }
  for (const hold of holds) {
    const age = (since: number) => now - since - lifetimeOf(hold);
    if (age(hold.began.now) < 0) continue;
    // A hold that began while the clock was set back may be dated by the later time.
    const row = async () => (await send(customer, 'GET', `/v1/transactions/${hold.id}`)).json;
    if (age(hold.began.latest) < 0 && (await row()).status === 'pending') continue;
    release(account, hold);
    holds.delete(hold);
    outcomes.push('hold expired');
  }
  return outcomes;
}

/** Gives the balances that both sides agree on. */
export async function checkBalances(customer: Customer) {
  const { wallets, card, locked } = customer.account;
  const [listed, shown] = await Promise.all([
    send(customer, 'GET', '/v1/wallets'),
    send(customer, 'GET', '/v1/card'),
  ]);
  if (locked !== (shown.json.state === 'locked')) disagree('Safe mode', locked, shown.json);
  return [
    expectAmounts('Wallets', wallets, amountsIn(listed.json.items), true),
    expectAmounts('The card', card, amountsIn(shown.json.balances)),
  ];
}

/** For when the providers have been up for longer than any retry waits. */
export async function checkAtRest(customer: Customer) {
  const { orders, held } = customer.account;
  if (orders.size > 0) disagree('Orders never finished', 'none', orders);
  const { json } = await send(customer, 'GET', '/v1/card/activity');
  expectAmounts('Holds', held, amountsIn(json.held, 'amountMinor'));
}

export async function checkBooks({ server: { context } }: World, market: Market) {
  const { findings } = await auditLedger(context.db);
  if (findings.length > 0) disagree('The audit', [], findings);
  const { breaks } = await reconcile(context);
  if (breaks.length > 0) disagree('Reconciliation', [], breaks);

  const totals = await context.db.rows(sql<{ key: string; total: string }>`
    SELECT account || ' ' || currency AS key, sum(amount_minor)::text AS total FROM entries
    WHERE user_id IS NOT NULL AND account IN ('trust', 'fees') GROUP BY account, currency
    UNION ALL SELECT 'transactions', count(*)::text FROM transactions`);
  expectAmounts(
    "The house's totals",
    [...market.house, ['transactions', BigInt(market.transactions)]],
    totals.map(({ key, total }) => [key, total]),
  );
}
