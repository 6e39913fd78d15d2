import { dayOf } from '@mca/core/contract/date-range';
import { divideDown, type Money, sum } from '@mca/core/money';

import type { ReplyOf } from '../../platform/http/handler';
import { groupBy } from './group-by';
import type { Movement } from './movements';
import { chargedBy, costOf, type Lot, type Outlay } from './true-cost';
import { PARTS } from './unit-cost';

/** One purchase, payment, refund or fee, in the currency that it was charged in. */
interface Line extends Money {
  readonly category: string;
  readonly day: string;
  readonly pending: boolean;
  readonly lots: readonly Lot[];
}

type PricedLine = Line & { readonly costMinor: bigint };

export function addUp(
  outlays: readonly Outlay[],
  timeZone: string,
): Omit<ReplyOf<'getTrip'>, 'tag' | 'currency' | 'simulated'> {
  const byTransaction = groupBy(outlays, ({ movement }) => movement.id);
  const lines = withCosts(byTransaction.flatMap(([, own]) => linesOf(own, timeZone)));
  const lots = lines.flatMap((line) => line.lots);

  return {
    totalMinor: totalOf(lines),
    pendingMinor: totalOf(lines.filter(({ pending }) => pending)),
    excluded: groupBy(lots, ({ currency }) => currency)
      .map(([currency, own]) => ({
        currency,
        amountMinor: toMinor(sum(own.map(({ amountMinor, unpriced }) => amountMinor * unpriced))),
      }))
      .filter(({ amountMinor }) => amountMinor !== 0n),
    byCurrency: groupBy(lines, ({ currency }) => currency)
      .map(([currency, own]) => ({ currency, amountMinor: amountOf(own), costMinor: totalOf(own) }))
      .sort(dearestFirst),
    byCategory: groupBy(lines, ({ category }) => category)
      .map(([category, own]) => ({ category, costMinor: totalOf(own) }))
      .sort(dearestFirst),
    byDay: groupBy(lines, ({ day }) => day)
      .map(([day, own]) => ({ day, costMinor: totalOf(own) }))
      .sort((a, b) => a.day.localeCompare(b.day)),
  };
}

function linesOf(outlays: readonly [Outlay, ...Outlay[]], timeZone: string): Line[] {
  const [{ movement }] = outlays;
  const when = { day: dayOf(movement.createdAt, timeZone), pending: movement.status === 'pending' };
  const lots = outlays.flatMap(({ spent }) => spent);
  const category = movement.type === 'payment' ? 'payments' : (movement.category ?? 'other');

  return [
    ...(lots.length > 0 ? [{ ...when, ...netCharge(movement, lots), category, lots }] : []),
    ...outlays
      .flatMap(({ fees }) => fees)
      .map((fee) => ({ ...when, ...fee, category: 'fees', lots: [fee] })),
  ];
}

function netCharge(movement: Movement, lots: readonly Lot[]): Money {
  const { currency, amountMinor } = chargedBy(movement);
  if (movement.type === 'card_refund') return { currency, amountMinor: -amountMinor };
  if (movement.status !== 'reversed') return { currency, amountMinor };
  // Banks can keep part of a payment that they return. If it was converted, only its cost shows that.
  const returned = lots.filter((lot) => lot.amountMinor < 0n && lot.currency === currency);
  return { currency, amountMinor: returned.length > 0 ? amountMinor + amountOf(returned) : 0n };
}

/** Rounds the running total instead of each line, so the total is exact and every split adds up. */
function withCosts(lines: readonly Line[]): PricedLine[] {
  let running = 0n;
  return lines.map((line) => {
    const beforeMinor = toMinor(running);
    running += costOf(line.lots);
    return { ...line, costMinor: toMinor(running) - beforeMinor };
  });
}

/** To the nearest minor unit, with halves going up on both sides of zero. */
function toMinor(parts: bigint): bigint {
  return divideDown(parts + PARTS / 2n, PARTS);
}

function totalOf(lines: readonly PricedLine[]): bigint {
  return sum(lines.map(({ costMinor }) => costMinor));
}

function amountOf(monies: readonly Money[]): bigint {
  return sum(monies.map(({ amountMinor }) => amountMinor));
}

function dearestFirst(a: { costMinor: bigint }, b: { costMinor: bigint }): number {
  return Number(b.costMinor - a.costMinor);
}
