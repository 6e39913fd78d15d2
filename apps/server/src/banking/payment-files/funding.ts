// A file never asks the bank for more than the trust account holds.
import {
  type Currency,
  formatMoney,
  min,
  type Money,
  rateBetween,
  type RateTable,
  sum,
  toDecimal,
} from '@mca/core/money';
import { costOf, totalIn } from '@mca/core/pricing';

import type { Context } from '../../context';
import { type Holdings, holdingsOf } from '../treasury/holdings';
import { spendable } from '../treasury/spendable';
import { isReady, type WaitingPayment } from './waiting-payments';

/** The payments in one currency that wait for money, and what to do about it. */
export interface Unfunded {
  readonly currency: Currency;
  readonly transactionIds: readonly string[];
  readonly shortMinor: bigint;
  readonly advice: string;
}

interface Funding {
  readonly funded: WaitingPayment[];
  readonly unfunded: WaitingPayment[];
  readonly left: ReadonlyMap<Currency, bigint>;
}

/** Oldest first. One that doesn't fit holds up no smaller one behind it. */
export function fund(
  payments: readonly WaitingPayment[],
  funds: ReadonlyMap<Currency, bigint>,
): Funding {
  const left = new Map(funds);
  const funded: WaitingPayment[] = [];
  const unfunded: WaitingPayment[] = [];
  for (const payment of payments) {
    const rest = (left.get(payment.currency) ?? 0n) - payment.amountMinor;
    if (rest >= 0n) left.set(payment.currency, rest);
    (rest >= 0n ? funded : unfunded).push(payment);
  }
  return { funded, unfunded, left };
}

export async function unfundedAmong(
  { config, db, clock, rates }: Context,
  waiting: readonly WaitingPayment[],
): Promise<Unfunded[]> {
  const ready = waiting.filter((payment) => isReady(config, payment));
  if (ready.length === 0) return [];
  const { unfunded, left } = fund(ready, await spendable(db, clock.now()));
  if (unfunded.length === 0) return [];

  const [holdings, table] = await Promise.all([holdingsOf(db, clock.now()), rates.getTable()]);
  return [...new Set(unfunded.map(({ currency }) => currency))].map((currency) => {
    const own = unfunded.filter((payment) => payment.currency === currency);
    const shortMinor = sum(own.map(({ amountMinor }) => amountMinor)) - (left.get(currency) ?? 0n);
    const advice = [
      `Payments held because the ${currency} account is ${formatMoney(shortMinor, currency)} short: ${own.length}.`,
      ...remedies({ currency, amountMinor: shortMinor }, holdings, table),
    ].join(' ');
    return { currency, transactionIds: own.map((each) => each.transactionId), shortMinor, advice };
  });
}

/** A trade makes up what customers have exchanged into. Only the firm can make up the rest. */
function remedies(short: Money, holdings: readonly Holdings[], table?: RateTable): string[] {
  const { currency } = short;
  const source = mostSold(holdings, currency, table);
  const fxMinor = holdings.find((held) => held.currency === currency)?.fxMinor ?? 0n;
  const buyMinor = source ? min(short.amountMinor, -min(fxMinor, 0n)) : 0n;
  const restMinor = short.amountMinor - buyMinor;
  return [
    ...(source && buyMinor > 0n ? [trade(source, { currency, amountMinor: buyMinor }, table)] : []),
    ...(restMinor > 0n ? [topUp({ currency, amountMinor: restMinor })] : []),
  ];
}

/** The currency with the largest FX position, which is the one that the firm has to sell. */
function mostSold(
  holdings: readonly Holdings[],
  wanted: Currency,
  table?: RateTable,
): Currency | undefined {
  const worth = ({ currency, fxMinor }: Holdings): bigint =>
    totalIn(wanted, [{ currency, amountMinor: fxMinor }], table).totalMinor;
  const sold = holdings.filter(({ currency, fxMinor }) => currency !== wanted && fxMinor > 0n);
  return sold.sort((a, b) => Number(worth(b) - worth(a)))[0]?.currency;
}

function trade(from: Currency, { currency: to, amountMinor }: Money, table?: RateTable): string {
  const rate = table && rateBetween(table, from, to);
  const sold = rate ? `about ${formatMoney(costOf(amountMinor, { from, to, rate }), from)}` : from;
  const command = `cover <sold> ${from} ${toDecimal(amountMinor, to)} ${to} --reference <deal>`;
  return `Buy ${formatMoney(amountMinor, to)} with ${sold} at the bank, then record it: ${command}`;
}

function topUp({ currency, amountMinor }: Money): string {
  const command = `top-up ${toDecimal(amountMinor, currency)} ${currency} --reference <text>`;
  return `No exchange explains ${formatMoney(amountMinor, currency)}. Look for the cause with reconcile, or pay it in and record it: ${command}`;
}
