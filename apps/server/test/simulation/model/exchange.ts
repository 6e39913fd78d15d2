import { type Account, credit, isOverdrawn, noRoomFor, shortOf } from './account';
import {
  cost,
  DAY,
  decimal,
  type Market,
  ONE,
  outOfRange,
  proceeds,
  rateOf,
  type Ruling,
} from './market';

export interface Question {
  readonly purpose: 'conversion' | 'payment';
  readonly from: string;
  readonly to: string;
  readonly typed: bigint;
  readonly fixesReceived: boolean;
}

export interface Quote extends Question {
  readonly id: string;
  readonly paid: bigint;
  readonly fee: bigint;
  readonly received: bigint;
  readonly expiresAt: number;
  used?: boolean;
}

export function quote(market: Market, question: Question, keep: (quote: Quote) => void): Ruling {
  const { purpose, from, to, typed, fixesReceived } = question;
  const rate = rateOf(market, from, to);
  const fee = market.fees.of(`${purpose} ${from}`);
  const typedSold = purpose === 'payment' ? typed : typed - fee;
  const sold = fixesReceived ? cost(typed, from, to, rate ?? ONE) : typedSold;
  const received = fixesReceived ? typed : proceeds(sold, from, to, rate ?? ONE);
  return {
    refusals: [
      purpose === 'conversion' && from === to && 'same_currency',
      !rate && 'rate_unavailable',
      outOfRange(typed, fixesReceived ? to : from),
      received <= 0n && 'amount_too_small',
    ],
    apply({ id }) {
      const paid = sold + fee;
      const expiresAt = market.now + 30_000;
      keep({ ...question, id, paid, fee, received, expiresAt });
      return {
        rate: rate && decimal(rate, ONE),
        paidMinor: paid,
        feeMinor: fee,
        receivedMinor: received,
        expiresAt: new Date(expiresAt).toISOString(),
      };
    },
  };
}

function faultsOf({ now, latest }: Market, { used, expiresAt, purpose }: Quote, use: string) {
  return [
    used && 'quote_used',
    now > expiresAt && 'quote_expired',
    latest > expiresAt + DAY && 'not_found',
    purpose !== use && 'quote_mismatch',
  ];
}

export function convert(account: Account, taken: Quote): Ruling {
  const { market, wallets } = account;
  const { from, to, paid, fee, received } = taken;
  return {
    refusals: [
      ...faultsOf(market, taken, 'conversion'),
      shortOf(wallets, from, paid),
      noRoomFor(account, to),
    ],
    apply() {
      taken.used = true;
      wallets.add(from, -paid);
      credit(account, to, received);
      market.house.add(`fees ${from}`, fee);
      return {
        status: 'completed',
        amountMinor: paid,
        feeMinor: fee,
        counterAmountMinor: received,
      };
    },
  };
}

export interface Payment {
  readonly id: string;
  readonly currency: string;
  readonly amount: bigint;
  readonly payee: { currency: string; deleted?: boolean };
  readonly quote?: Quote;
}

export function pay(account: Account, payment: Payment): Ruling {
  const { market, wallets } = account;
  const { id, currency, amount, payee, quote: taken } = payment;
  const fee = taken?.fee ?? market.fees.of(`payment ${currency}`);
  const fits = taken?.to === payee.currency && taken.paid === amount + fee;
  return {
    refusals: [
      payee.deleted && 'not_found',
      ...(taken
        ? [...faultsOf(market, taken, 'payment'), !fits && 'quote_mismatch']
        : [outOfRange(amount, currency), payee.currency !== currency && 'quote_needed']),
      shortOf(wallets, currency, amount + fee),
      isOverdrawn(account) && 'card_negative',
    ],
    apply() {
      if (taken) taken.used = true;
      wallets.add(currency, -amount - fee);
      const atBank = { currency: payee.currency, amount: taken?.received ?? amount };
      account.orders.set(id, {
        type: 'payment',
        currency,
        amount,
        fee,
        atBank,
        madeAt: market.now,
      });
      return { type: 'payment', status: 'pending', amountMinor: amount, feeMinor: fee };
    },
  };
}
