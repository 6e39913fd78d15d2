import { signedHeaders } from '../card';
import {
  type Customer,
  expectReply,
  remember,
  send,
  someAmount,
  someCurrency,
  toJson,
} from './customer';
import { deliverBody } from './delivery';
import * as accounts from './model/account';
import { DAY, MINUTE, unit } from './model/market';
import * as purchases from './model/purchases';

export function transferCardMoney(customer: Customer) {
  const { account, random } = customer;
  const [type, direction, source] = random.percent(75)
    ? (['card_in', 'to_card', account.wallets] as const)
    : (['card_out', 'from_card', account.card] as const);
  const inDebt = account.card.of(account.main) < 0n;
  const currency = inDebt && random.percent(70) ? account.main : someCurrency(customer, source);
  const fee = account.market.fees.of(`${type} ${currency}`);
  const amountMinor = someAmount(customer, currency, source.of(currency), fee);
  return deliverBody(customer, '/v1/card/transfers', { direction, currency, amountMinor }, () =>
    accounts.moveCardMoney(account, type, currency, amountMinor),
  );
}

export async function setLock(customer: Customer) {
  customer.account.locked = customer.random.percent(20);
  const body = { state: customer.account.locked ? 'locked' : 'active' };
  return expectReply(await send(customer, 'PUT', '/v1/card/state', body), ['ok'], body);
}

export function replaceCard(customer: Customer) {
  const currency = someCurrency(customer);
  return deliverBody(customer, '/v1/card/replacements', { currency }, () =>
    accounts.replaceCard(customer.account, currency),
  );
}

async function newPurchase(customer: Customer, currency: string): Promise<purchases.Purchase> {
  const { account, cardIds, random } = customer;
  const { cardNumber, market } = account;
  cardIds[cardNumber] ??= (await send(customer, 'GET', '/v1/card')).json.id;
  market.transactions += 1;
  return {
    id: random.uuid(),
    currency,
    category: random.pick(['groceries', 'transport', 'travel', 'hotels', 'car_hire']),
    cardNumber,
    began: { now: market.now, latest: market.latest },
    amount: 0n,
    fee: 0n,
    hold: purchases.NOTHING,
  };
}

/** Mostly a live hold. Otherwise one that has ended, or a new one whose events are out of order. */
async function somePurchase(customer: Customer) {
  const { holds, random, purchases: recent } = customer;
  if (holds.size > 0 && random.percent(70)) return random.pick([...holds]);
  if (recent.length > 0 && random.percent(70)) return random.pick(recent);
  return remember(recent, await newPurchase(customer, someCurrency(customer)));
}

/** Posts a webhook as a processor does: sometimes twice at once, and sometimes again much later. */
async function postEvent(
  customer: Customer,
  type: string,
  purchase: purchases.Purchase,
  amountMinor: bigint,
  approved = true,
) {
  const { random, cardIds, holds } = customer;
  const { id: transactionId, currency, category, cardNumber } = purchase;
  const merchant = { name: 'Corner Shop', category };
  const data = { cardId: cardIds[cardNumber], transactionId, currency, amountMinor, merchant };
  const id = random.uuid();
  const { market } = customer.account;
  const forgottenAt = market.now + 90 * DAY;
  const post = async () => {
    const headers = signedHeaders(toJson({ type, data }), { id });
    const reply = await send(customer, 'POST', '/v1/card/events', { type, data }, headers);
    // An old approval may be forgotten, and its repeat declined. It still moves nothing.
    return expectReply(reply, ['ok'], approved && market.latest >= forgottenAt ? {} : { approved });
  };
  await Promise.all(random.percent(10) ? [post(), post()] : [post()]);
  remember(customer.repeats, post);
  if (purchase.status === 'pending' && !purchase.closed) holds.add(purchase);
  else holds.delete(purchase);
  return approved ? 'ok' : 'declined';
}

export async function authorise(customer: Customer) {
  const { account, random } = customer;
  const currency = random.percent(2) ? 'INR' : someCurrency(customer, account.card);
  const purchase = await newPurchase(customer, currency);
  if (currency !== 'INR') remember(customer.purchases, purchase);
  const available = account.card.of(currency) * (random.percent(30) ? 3n : 1n);
  const amount = someAmount(customer, currency, available) || 1n;
  const approved = purchases.authorise(account, purchase, amount);
  return postEvent(customer, 'authorization', purchase, amount, approved);
}

/** From half to one and a half times what is held. */
function someChange({ random }: Customer, { currency, hold, amount }: purchases.Purchase) {
  const base = hold.total > 0n ? amount : 10n * unit(currency);
  return random.percent(40) ? base : 1n + (base * BigInt(50 + random.below(100))) / 100n;
}

export async function increase(customer: Customer) {
  const purchase = await somePurchase(customer);
  const amount = someChange(customer, purchase);
  const approved = purchases.authorise(customer.account, purchase, amount);
  return postEvent(customer, 'increase', purchase, amount, approved);
}

export async function release(customer: Customer) {
  const purchase = await somePurchase(customer);
  purchases.release(customer.account, purchase);
  return postEvent(customer, 'release', purchase, 1n);
}

/** A capture or a refund, which waits if `attempt` finds no rate. */
async function settle(
  customer: Customer,
  type: string,
  purchase: purchases.Purchase,
  amount: bigint,
  attempt: () => boolean,
) {
  const isPriced = attempt();
  const retryAt = customer.account.market.now + MINUTE;
  if (!isPriced) customer.unpriced = { retryAt, retry: attempt };
  await postEvent(customer, type, purchase, amount);
  return isPriced ? 'ok' : 'awaiting_rate';
}

// A user has one of these waiting at most, since two could be priced in either order.

export async function capture(customer: Customer) {
  if (customer.unpriced) return undefined;
  const purchase = await somePurchase(customer);
  // One purchase in eight is captured in another currency than it was held in.
  if (/[01]$/.test(purchase.id) && !purchase.closed) {
    purchases.changeCurrency(
      customer.account,
      purchase,
      purchase.currency === 'EUR' ? 'JPY' : 'EUR',
    );
  }
  const amount = someChange(customer, purchase);
  return settle(customer, 'capture', purchase, amount, () =>
    purchases.capture(customer.account, purchase, amount),
  );
}

export async function refund(customer: Customer) {
  if (customer.unpriced) return undefined;
  const currency = someCurrency(customer);
  const amount = someAmount(customer, currency, 0n) || 1n;
  return settle(customer, 'refund', await newPurchase(customer, currency), amount, () =>
    purchases.refund(customer.account, currency, amount),
  );
}

export async function readPurchase(customer: Customer) {
  if (customer.purchases.length === 0) return undefined;
  const { id, status = '', amount, fee } = customer.random.pick(customer.purchases);
  const isLive = ['pending', 'completed'].includes(status);
  const fields = { status, ...(isLive && { amountMinor: amount, feeMinor: fee }) };
  return expectReply(await send(customer, 'GET', `/v1/transactions/${id}`), ['ok'], fields);
}
