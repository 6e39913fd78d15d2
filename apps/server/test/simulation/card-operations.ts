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
import { type Amount, NO_PRICES } from './model/funding';
import { ABROAD, cost, DAY, MINUTE, ONE, rateOf, unit } from './model/market';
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

export async function setSpending(customer: Customer) {
  customer.account.spendsWallets = customer.random.percent(60);
  const body = { spendFromWallets: customer.account.spendsWallets };
  return expectReply(await send(customer, 'PUT', '/v1/card/controls', body), ['ok'], body);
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
  const id = random.uuid();
  return {
    id,
    currency,
    merchant: `Shop ${id}`,
    isBilled: ABROAD.includes(currency) || random.percent(25),
    category: random.pick(['groceries', 'transport', 'travel', 'hotels', 'car_hire']),
    cardNumber,
    began: { now: market.now, latest: market.latest },
    amount: 0n,
    fee: 0n,
    prices: NO_PRICES,
    hold: [],
  };
}

/** Mostly a live hold. Otherwise one that has ended, or a new one whose events are out of order. */
async function somePurchase(customer: Customer) {
  const { holds, random, purchases: recent } = customer;
  if (holds.size > 0 && random.percent(70)) return random.pick([...holds]);
  if (recent.length > 0 && random.percent(70)) return random.pick(recent);
  return remember(recent, await newPurchase(customer, someCurrency(customer)));
}

/** In the main currency, and a little off the market either way. */
function billFor({ account, random }: Customer, purchase: purchases.Purchase, amount: bigint) {
  const { market, main } = account;
  if (!purchase.isBilled) return undefined;
  const rate = rateOf({ ...market, pricedAt: market.now }, main, purchase.currency) ?? 3n * ONE;
  const fair = cost(amount, main, purchase.currency, rate);
  return { currency: main, amount: 1n + (fair * BigInt(98 + random.below(5))) / 100n };
}

interface Extras {
  readonly bill?: Amount;
  readonly allowsPartial?: boolean;
  readonly approved?: boolean;
  readonly approvedMinor?: bigint;
}

/** Posts a webhook as a processor does: sometimes twice at once, and sometimes again much later. */
async function postEvent(
  customer: Customer,
  type: string,
  purchase: purchases.Purchase,
  amountMinor: bigint,
  { bill, allowsPartial, approved = true, approvedMinor }: Extras = {},
) {
  const { random, cardIds, holds } = customer;
  const { id: transactionId, currency, category, cardNumber } = purchase;
  const merchant = { name: purchase.merchant, category };
  const billed = bill && { currency: bill.currency, amountMinor: bill.amount };
  const sale = { currency, amountMinor, billed, merchant, allowsPartial };
  const data = { cardId: cardIds[cardNumber], transactionId, ...sale };
  const id = random.uuid();
  const { market } = customer.account;
  const forgottenAt = market.now + 90 * DAY;
  const post = async () => {
    const headers = signedHeaders(toJson({ type, data }), { id });
    const reply = await send(customer, 'POST', '/v1/card/events', { type, data }, headers);
    // An old approval may be forgotten, and its repeat declined. It still moves nothing.
    const isForgotten = approved && market.latest >= forgottenAt;
    return expectReply(reply, ['ok'], isForgotten ? {} : { approved, approvedMinor });
  };
  await Promise.all(random.percent(10) ? [post(), post()] : [post()]);
  // A check has no transaction to finish, so a forgotten one would be asked afresh.
  if (amountMinor > 0n) remember(customer.repeats, post);
  if (purchase.status === 'pending' && !purchase.closed) holds.add(purchase);
  else holds.delete(purchase);
  if (approvedMinor) return 'partial';
  return approved ? 'ok' : 'declined';
}

function ask(customer: Customer, type: string, purchase: purchases.Purchase, amount: bigint) {
  const bill = billFor(customer, purchase, amount);
  const allowsPartial = customer.random.percent(40);
  const total = purchases.authorise(customer.account, purchase, amount, bill, allowsPartial);
  const answer = { approved: !!total, approvedMinor: total === amount ? undefined : total };
  return postEvent(customer, type, purchase, amount, { bill, allowsPartial, ...answer });
}

export async function authorise(customer: Customer) {
  const { account, random } = customer;
  const currency = random.percent(20) ? random.pick(ABROAD) : someCurrency(customer, account.card);
  const purchase = remember(customer.purchases, await newPurchase(customer, currency));
  const available = account.card.of(currency) * (random.percent(40) ? 4n : 1n);
  return ask(customer, 'authorization', purchase, someAmount(customer, currency, available) || 1n);
}

export async function checkCard(customer: Customer) {
  const { account } = customer;
  const purchase = await newPurchase(customer, account.main);
  const approved = purchases.isUsable(account, purchase);
  if (approved) account.market.transactions -= 1;
  return postEvent(customer, 'authorization', purchase, 0n, { approved });
}

/** From half to one and a half times what is held. */
function someChange({ random }: Customer, { currency, hold, amount }: purchases.Purchase) {
  const base = hold.length > 0 ? amount : 10n * unit(currency);
  return random.percent(40) ? base : 1n + (base * BigInt(50 + random.below(100))) / 100n;
}

export async function increase(customer: Customer) {
  const purchase = await somePurchase(customer);
  return ask(customer, 'increase', purchase, someChange(customer, purchase));
}

export async function restate(customer: Customer) {
  const purchase = await somePurchase(customer);
  const type = customer.random.percent(50) ? 'approval' : 'decrease';
  const amount = someChange(customer, purchase);
  const bill = billFor(customer, purchase, amount);
  purchases.restate(customer.account, purchase, type, amount, bill);
  return postEvent(customer, type, purchase, amount, { bill });
}

export async function release(customer: Customer) {
  const purchase = await somePurchase(customer);
  purchases.release(customer.account, purchase);
  return postEvent(customer, 'release', purchase, 1n);
}

export async function overrule(customer: Customer) {
  const purchase = await somePurchase(customer);
  purchases.release(customer.account, purchase, 'failed');
  return postEvent(customer, 'decline', purchase, 1n);
}

/** Tries a capture or a refund, which waits if there is no rate. */
function settle(customer: Customer, attempt: () => boolean) {
  if (attempt()) return 'ok';
  customer.unpriced = { retryAt: customer.account.market.now + MINUTE, retry: attempt };
  return 'awaiting_rate';
}

// A user has one of these waiting at most, since two could be priced in either order.

export async function capture(customer: Customer) {
  if (customer.unpriced) return undefined;
  const { account } = customer;
  const purchase = await somePurchase(customer);
  // One purchase in eight is captured in another currency than it was held in.
  if (/[01]$/.test(purchase.id) && !purchase.closed) {
    purchases.changeCurrency(purchase, purchase.currency === 'EUR' ? 'JPY' : 'EUR');
  }
  const amount = someChange(customer, purchase);
  const bill = billFor(customer, purchase, amount);
  purchases.fixPrices(account, purchase, amount, bill);
  const outcome = settle(customer, () => purchases.capture(account, purchase, amount, bill));
  await postEvent(customer, 'capture', purchase, amount, { bill });
  return outcome;
}

/** Half are from the merchant of a purchase. Some are then taken back, in either order. */
export async function refund(customer: Customer) {
  if (customer.unpriced) return undefined;
  const { account, random, purchases: recent } = customer;
  const earlier = recent.length > 0 && random.percent(50) ? random.pick(recent) : undefined;
  const currency = earlier?.currency ?? someCurrency(customer);
  const own = await newPurchase(customer, currency);
  const sale = { ...own, merchant: earlier?.merchant ?? own.merchant };
  const back = { currency, amount: someAmount(customer, currency, 0n) || 1n };
  const bill = billFor(customer, sale, back.amount);
  const post = (type: string) => postEvent(customer, type, sale, back.amount, { bill });
  if (random.percent(10)) {
    await post('refund_reversal');
    return post('refund');
  }

  let credited: Amount | undefined;
  const outcome = settle(customer, () => {
    credited = purchases.refund(account, back, bill, earlier);
    return credited !== undefined;
  });
  await post('refund');
  if (!credited || random.percent(75)) return outcome;
  purchases.reverseRefund(account, credited, bill ?? back);
  await post('refund_reversal');
  return 'reversed';
}

export async function readPurchase(customer: Customer) {
  if (customer.purchases.length === 0) return undefined;
  const { id, status = '', amount, fee } = customer.random.pick(customer.purchases);
  const isLive = ['pending', 'completed'].includes(status);
  const fields = { status, ...(isLive && { amountMinor: amount, feeMinor: fee }) };
  return expectReply(await send(customer, 'GET', `/v1/transactions/${id}`), ['ok'], fields);
}
