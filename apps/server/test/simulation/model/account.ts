import { type Market, outOfRange, proceeds, rateOf, type Ruling, Totals, unit } from './market';

/** A deposit or a payment that the bank has yet to answer. */
export interface Order {
  readonly type: 'deposit' | 'payment';
  readonly currency: string;
  readonly amount: bigint;
  readonly fee: bigint;
  /** What crosses the trust account. */
  readonly atBank: { currency: string; amount: bigint };
  readonly madeAt: number;
  cancelAsked?: boolean;
}

export type Account = ReturnType<typeof newAccount>;

export function newAccount(market: Market, main: string) {
  return {
    market,
    main,
    wallets: new Totals(),
    /** Wallets that only a pending deposit keeps open. */
    reserved: new Set<string>(),
    orders: new Map<string, Order>(),
    card: new Totals(),
    held: new Totals(),
    locked: false,
    spendsWallets: false,
    cardNumber: 0,
  };
}

export function noRoomFor({ wallets }: Account, currency: string) {
  return !wallets.has(currency) && wallets.size >= 14 && 'wallet_limit';
}

export function shortOf(balances: Totals, currency: string, debit: bigint) {
  return debit > 0n && balances.of(currency) < debit && 'insufficient_funds';
}

export function credit({ wallets, reserved }: Account, currency: string, amount: bigint) {
  wallets.add(currency, amount);
  reserved.delete(currency);
}

export function deposit(account: Account, id: string, currency: string, amount: bigint): Ruling {
  const { market, wallets } = account;
  const fee = market.fees.of(`deposit ${currency}`);
  return {
    refusals: [
      outOfRange(amount, currency),
      amount <= fee && 'amount_too_small',
      noRoomFor(account, currency),
    ],
    apply() {
      if (!wallets.has(currency)) account.reserved.add(currency);
      wallets.add(currency, 0n);
      const atBank = { currency, amount };
      account.orders.set(id, { type: 'deposit', ...atBank, fee, atBank, madeAt: market.now });
      return { type: 'deposit', status: 'pending', amountMinor: amount, feeMinor: fee };
    },
  };
}

/** The sandbox's bank refuses exactly 666, on either side of a payment. */
export function isDoomed(order: Order) {
  return [order, order.atBank].some(({ currency, amount }) => amount === 666n * unit(currency));
}

export function finishOrder(account: Account, id: string, order: Order, status: string) {
  const { market, orders, wallets, reserved } = account;
  const { type, currency, amount, fee, atBank } = order;
  orders.delete(id);
  if (status === 'completed') {
    market.house.add(`fees ${currency}`, fee);
    market.house.add(`trust ${atBank.currency}`, type === 'deposit' ? -amount : atBank.amount);
    if (type === 'deposit') credit(account, currency, amount - fee);
  } else if (type === 'payment') {
    credit(account, currency, amount + fee);
  } else if (!hasPending(account, currency) && reserved.delete(currency)) {
    wallets.delete(currency);
  }
}

function hasPending({ orders }: Account, currency: string) {
  return [...orders.values()].some((order) => order.currency === currency);
}

export function moveCardMoney(
  account: Account,
  type: 'card_in' | 'card_out',
  currency: string,
  amount: bigint,
): Ruling {
  const { market, wallets, card } = account;
  const fee = market.fees.of(`${type} ${currency}`);
  const source = type === 'card_in' ? wallets : card;
  return {
    refusals: [
      outOfRange(amount, currency),
      shortOf(source, currency, amount + fee),
      type === 'card_out' && noRoomFor(account, currency),
    ],
    apply() {
      source.add(currency, -amount - fee);
      market.house.add(`fees ${currency}`, fee);
      if (type === 'card_in') card.add(currency, amount);
      else credit(account, currency, amount);
      return { type, status: 'completed', amountMinor: amount, feeMinor: fee };
    },
  };
}

export function replaceCard(account: Account, currency: string): Ruling {
  const { market, wallets, card } = account;
  const fee = market.fees.of(`card_replacement ${currency}`);
  const payer = shortOf(wallets, currency, fee) ? card : wallets;
  return {
    refusals: [shortOf(payer, currency, fee)],
    apply() {
      if (fee > 0n) payer.add(currency, -fee);
      market.house.add(`fees ${currency}`, fee);
      account.locked = false;
      account.cardNumber += 1;
      return { type: 'fee', status: 'completed', amountMinor: fee };
    },
  };
}

/** To the base currency or another wallet; from the base currency, only to a wallet with money. */
function canBeConverted(account: Account, from: string) {
  const { market, wallets, main } = account;
  const sold = wallets.of(from) - market.fees.of(`conversion ${from}`);
  return [main, ...wallets.keys()].some((to) => {
    if (to === from || noRoomFor(account, to) || (from === main && wallets.of(to) === 0n))
      return false;
    const rate = rateOf(market, from, to);
    return sold > 0n && (!rate || proceeds(sold, from, to, rate) > 0n);
  });
}

/** Whatever the wallet still holds is given up, which only a sum with no way out can be. */
export function closeWallet(account: Account, currency: string): Ruling {
  const { market, wallets, card, held } = account;
  const remainder = wallets.of(currency);
  const onCard = card.of(currency) !== 0n || held.of(currency) !== 0n;
  const hasWayOut =
    remainder > market.fees.of(`payment ${currency}`) || canBeConverted(account, currency);
  return {
    refusals: [(hasWayOut || onCard || hasPending(account, currency)) && 'wallet_in_use'],
    apply() {
      wallets.delete(currency);
      market.house.add(`fees ${currency}`, remainder);
      return remainder > 0n ? { type: 'fee', amountMinor: remainder } : {};
    },
  };
}

export function isOverdrawn({ card }: Account) {
  return [...card.values()].some((balance) => balance < 0n);
}
