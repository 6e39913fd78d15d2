import { type Account, isOverdrawn } from './account';
import { type Amount, type Draw, NO_PRICES, type Prices, pricesFor, split } from './funding';
import { DAY, proceeds, rateOf } from './market';

export interface Purchase {
  readonly id: string;
  currency: string;
  readonly merchant: string;
  readonly category: string;
  readonly cardNumber: number;
  /** Whether its events say what the processor bills. */
  readonly isBilled: boolean;
  /** The clock at its first event, and the furthest that it had been by then. */
  readonly began: { now: number; latest: number };
  status?: 'pending' | 'completed' | 'failed' | 'reversed';
  amount: bigint;
  fee: bigint;
  prices: Prices;
  hold: Draw[];
  /** The first currency that was exchanged for it. */
  paidIn?: string;
  /** Captured, released, declined by the network or expired. */
  closed?: boolean;
}

export const lifetimeOf = ({ category }: Purchase) =>
  (['hotels', 'car_hire'].includes(category) ? 31 : 7) * DAY;

function feeDue({ market }: Account, { status, fee, currency }: Purchase) {
  if (status === 'completed') return 0n;
  return status === 'pending' ? fee : market.fees.of(`card_spend ${currency}`);
}

function price(account: Account, purchase: Purchase, amount: bigint, bill?: Amount) {
  const { currency, hold } = purchase;
  const fee = feeDue(account, purchase);
  const prices = pricesFor(account, hold, purchase.prices, { currency, amount }, bill);
  return { fee, prices, ...split(account, hold, prices, { currency, amount: amount + fee }) };
}

function setHold(account: Account, purchase: Purchase, draws: Draw[]) {
  for (const [sign, each] of [
    [-1n, purchase.hold],
    [1n, draws],
  ] as const) {
    for (const { from, currency, cost } of each) {
      account[from].add(currency, -sign * cost);
      account.held.add(currency, sign * cost);
    }
  }
  purchase.hold = draws;
}

const exchangedIn = ({ hold, currency }: Purchase) =>
  hold.find((draw) => draw.currency !== currency)?.currency;

function hold(account: Account, purchase: Purchase, draws: Draw[], terms: Partial<Purchase>) {
  setHold(account, purchase, draws);
  Object.assign(purchase, { status: 'pending', paidIn: exchangedIn(purchase), ...terms });
}

export const isUsable = (account: Account, { cardNumber }: Purchase) =>
  !account.locked && cardNumber === account.cardNumber;

/** An authorisation or an increase, to this amount in all. Gives the total approved, if any. */
export function authorise(
  account: Account,
  purchase: Purchase,
  asked: bigint,
  bill?: Amount,
  takesPart = false,
) {
  const { status, closed } = purchase;
  if ((status === 'pending' || status === 'completed') && purchase.amount >= asked) return asked;

  const { fee, prices, draws, short } = price(account, purchase, asked, bill);
  const amount = asked - short;
  const isEnough =
    short === 0n || (takesPart && amount > (status === 'pending' ? purchase.amount : 0n));
  if (!isEnough || closed || !isUsable(account, purchase) || isOverdrawn(account)) {
    purchase.status ??= 'failed';
    return undefined;
  }
  hold(account, purchase, draws, { amount, fee, prices });
  return amount;
}

/** The network's own word on the total, which only raises a hold or only lowers it. */
export function restate(
  account: Account,
  purchase: Purchase,
  type: 'approval' | 'decrease',
  amount: bigint,
  bill?: Amount,
) {
  const moves = type === 'approval' ? amount > purchase.amount : amount < purchase.amount;
  if (purchase.closed || (purchase.status === 'pending' && !moves)) return;
  const { fee, prices, draws, overdrawn = draws } = price(account, purchase, amount, bill);
  hold(account, purchase, overdrawn, { amount, fee, prices });
}

/** False when it has to wait for a rate. */
export function capture(account: Account, purchase: Purchase, amount: bigint, bill?: Amount) {
  const { market, held } = account;
  const { fee, prices, overdrawn } = price(account, purchase, amount, bill);
  const isFirst = purchase.status !== 'completed';
  if (isFirst) Object.assign(purchase, { status: 'pending', amount, fee, paidIn: undefined });
  purchase.closed = true;
  if (!overdrawn) {
    setHold(
      account,
      purchase,
      purchase.hold.filter(({ covers }) => covers > 0n),
    );
    return false;
  }

  setHold(account, purchase, overdrawn);
  for (const { currency, cost } of overdrawn) held.add(currency, -cost);
  market.house.add(`trust ${bill?.currency ?? purchase.currency}`, bill?.amount ?? amount);
  market.house.add(`fees ${purchase.currency}`, fee);
  if (!isFirst) purchase.amount += amount;
  purchase.paidIn ??= exchangedIn(purchase);
  Object.assign(purchase, { status: 'completed', hold: [], prices });
  return true;
}

/** A capture that has to wait keeps whichever rates there were when it came. */
export function fixPrices(account: Account, purchase: Purchase, amount: bigint, bill?: Amount) {
  purchase.prices = price(account, purchase, amount, bill).prices;
}

/** Before a capture in another currency: the hold covers none of it, and its rates and fee end. */
export function changeCurrency(purchase: Purchase, currency: string) {
  const hold = purchase.hold.map((draw) => ({ ...draw, covers: 0n }));
  Object.assign(purchase, { currency, hold, prices: NO_PRICES, status: undefined });
}

export function release(account: Account, purchase: Purchase, ending = 'reversed') {
  if (purchase.closed) return;
  setHold(account, purchase, []);
  const status = purchase.status === 'failed' ? 'failed' : ending;
  Object.assign(purchase, { closed: true, prices: NO_PRICES, status });
}

/** Gives what was credited, or nothing when it has to wait for a rate. */
export function refund(account: Account, back: Amount, bill?: Amount, purchase?: Purchase) {
  const { market, main, wallets, card } = account;
  const stands = purchase?.status === 'pending' || purchase?.status === 'completed';
  const paidIn = stands && purchase.currency === back.currency ? purchase.paidIn : undefined;
  const to = paidIn && wallets.has(paidIn) ? paidIn : main;
  const valueOf = ({ currency, amount }: Amount): Amount | undefined => {
    if (currency === to || wallets.has(currency)) return { currency, amount };
    const rate = rateOf(market, currency, to);
    return rate ? { currency: to, amount: proceeds(amount, currency, to, rate) } : undefined;
  };
  const credited = valueOf(back) ?? (bill && valueOf(bill));
  if (credited) {
    card.add(credited.currency, credited.amount);
    market.house.add(`trust ${(bill ?? back).currency}`, -(bill ?? back).amount);
  }
  return credited;
}

export function reverseRefund({ market, card }: Account, credited: Amount, atBank: Amount) {
  card.add(credited.currency, -credited.amount);
  market.house.add(`trust ${atBank.currency}`, atBank.amount);
}
