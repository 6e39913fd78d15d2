import { type Account, shortOf } from './account';
import { cost, CURRENCIES, DAY, least, proceeds, rateOf } from './market';

export interface Purchase {
  readonly id: string;
  currency: string;
  readonly category: string;
  readonly cardNumber: number;
  /** The clock at its first event, and the furthest that it had been by then. */
  readonly began: { now: number; latest: number };
  status?: 'pending' | 'completed' | 'failed' | 'reversed';
  amount: bigint;
  fee: bigint;
  rate?: bigint;
  hold: Split;
  /** Captured, released or expired. */
  closed?: boolean;
}

/** A sum in the purchase's currency: what that balance pays, and what the rest costs. */
interface Split {
  readonly total: bigint;
  readonly own: bigint;
  readonly main: bigint;
}

export const NOTHING: Split = { total: 0n, own: 0n, main: 0n };

export const lifetimeOf = ({ category }: Purchase) =>
  (['hotels', 'car_hire'].includes(category) ? 31 : 7) * DAY;

function feeDue({ market }: Account, { status, fee, currency }: Purchase) {
  if (status === 'completed') return 0n;
  return status === 'pending' ? fee : market.fees.of(`card_spend ${currency}`);
}

function price({ market, main, card }: Account, purchase: Purchase, total: bigint) {
  const { currency, hold } = purchase;
  const rate = purchase.rate ?? rateOf(market, main, currency);
  const rise = total > hold.total ? total - hold.total : 0n;
  const own = currency === main ? total : least(total, hold.own + least(rise, card.of(currency)));
  if (own === total) return { rate, split: { total, own, main: 0n } };
  return rate
    ? { rate, split: { total, own, main: cost(total - own, main, currency, rate) } }
    : undefined;
}

function setHold({ main, card, held }: Account, purchase: Purchase, split: Split) {
  for (const [currency, change] of [
    [purchase.currency, split.own - purchase.hold.own],
    [main, split.main - purchase.hold.main],
  ] as const) {
    card.add(currency, -change);
    held.add(currency, change);
  }
  purchase.hold = split;
}

/** An authorisation or an increase, to this amount in all. Says whether it is approved. */
export function authorise(account: Account, purchase: Purchase, amount: bigint) {
  const { card, main } = account;
  const { status, closed, currency, hold } = purchase;
  if ((status === 'pending' || status === 'completed') && purchase.amount >= amount) return true;

  const fee = feeDue(account, purchase);
  const priced = CURRENCIES.includes(currency) && price(account, purchase, amount + fee);
  const usable = !account.locked && purchase.cardNumber === account.cardNumber;
  if (
    !priced ||
    closed ||
    !usable ||
    card.of(main) < 0n ||
    shortOf(card, currency, priced.split.own - hold.own) ||
    shortOf(card, main, priced.split.main - hold.main)
  ) {
    purchase.status ??= 'failed';
    return false;
  }
  setHold(account, purchase, priced.split);
  Object.assign(purchase, { status: 'pending', amount, fee, rate: priced.rate });
  return true;
}

/** False when it has to wait for a rate. */
export function capture(account: Account, purchase: Purchase, amount: bigint) {
  const { market, main, held } = account;
  const fee = feeDue(account, purchase);
  const priced = price(account, purchase, amount + fee);
  const isFirst = purchase.status !== 'completed';
  purchase.closed = true;
  if (isFirst) Object.assign(purchase, { status: 'pending', amount, fee });
  if (!priced) return false;

  setHold(account, purchase, priced.split);
  held.add(purchase.currency, -priced.split.own);
  held.add(main, -priced.split.main);
  market.house.add(`trust ${purchase.currency}`, amount);
  market.house.add(`fees ${purchase.currency}`, fee);
  if (!isFirst) purchase.amount += amount;
  Object.assign(purchase, { status: 'completed', hold: NOTHING, rate: priced.rate });
  return true;
}

/** Before a capture in another currency: the hold goes back, and its rate and fee with it. */
export function changeCurrency(account: Account, purchase: Purchase, currency: string) {
  setHold(account, purchase, NOTHING);
  Object.assign(purchase, { currency, rate: undefined, status: undefined });
}

export function release(account: Account, purchase: Purchase) {
  if (purchase.closed) return;
  setHold(account, purchase, NOTHING);
  Object.assign(purchase, { closed: true, rate: undefined });
  if (purchase.status !== 'failed') purchase.status = 'reversed';
}

/** False when it has to wait for a rate. */
export function refund({ market, main, wallets, card }: Account, currency: string, amount: bigint) {
  const rate = rateOf(market, currency, main);
  if (currency === main || wallets.has(currency)) card.add(currency, amount);
  else if (rate) card.add(main, proceeds(amount, currency, main, rate));
  else return false;
  market.house.add(`trust ${currency}`, -amount);
  return true;
}
