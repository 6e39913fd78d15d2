import { dayOf } from '@mca/core/contract/date-range';
import { divideDown, type IsoMoney, sum } from '@mca/core/money';

import type { ReplyOf } from '../../platform/http/handler';
import { groupBy } from '../group-by';
import type { Step } from './steps';
import { costOf, type Lot, type Outlay } from './true-cost';
import { PARTS } from './unit-cost';

/** One purchase, payment, refund or fee, in the currency that it was charged in. */
interface Charge extends IsoMoney {
  readonly category: string;
  readonly day: string;
  readonly pending: boolean;
  readonly lots: readonly Lot[];
}

type PricedCharge = Charge & { readonly costMinor: bigint };

export function addUp(
  outlays: readonly Outlay[],
  timeZone: string,
): Omit<ReplyOf<'getTrip'>, 'tag' | 'currency' | 'simulated'> {
  const byTransaction = groupBy(outlays, ({ step }) => step.id);
  const charges = withCosts(byTransaction.flatMap(([, own]) => chargesOf(own, timeZone)));
  const lots = charges.flatMap((charge) => charge.lots);

  return {
    totalMinor: totalOf(charges),
    pendingMinor: totalOf(charges.filter(({ pending }) => pending)),
    excluded: groupBy(lots, ({ currency }) => currency)
      .map(([currency, own]) => ({
        currency,
        amountMinor: toMinor(sum(own.map(({ amountMinor, unpriced }) => amountMinor * unpriced))),
      }))
      .filter(({ amountMinor }) => amountMinor !== 0n),
    byCurrency: groupBy(charges, ({ currency }) => currency)
      .map(([currency, own]) => ({ currency, amountMinor: amountOf(own), costMinor: totalOf(own) }))
      .sort(dearestFirst),
    byCategory: groupBy(charges, ({ category }) => category)
      .map(([category, own]) => ({ category, costMinor: totalOf(own) }))
      .sort(dearestFirst),
    byDay: groupBy(charges, ({ day }) => day)
      .map(([day, own]) => ({ day, costMinor: totalOf(own) }))
      .sort((a, b) => a.day.localeCompare(b.day)),
  };
}

function chargesOf(outlays: readonly [Outlay, ...Outlay[]], timeZone: string): Charge[] {
  const [{ step }] = outlays;
  const when = { day: dayOf(step.createdAt, timeZone), pending: step.status === 'pending' };
  const lots = outlays.flatMap(({ spent }) => spent);
  const category = step.type === 'payment' ? 'payments' : (step.category ?? 'other');

  return [
    ...(lots.length > 0 ? [{ ...when, ...netCharge(step, lots), category, lots }] : []),
    ...outlays
      .flatMap(({ fees }) => fees)
      .map((fee) => ({ ...when, ...fee, category: 'fees', lots: [fee] })),
  ];
}

function netCharge(step: Step, lots: readonly Lot[]): IsoMoney {
  const { currency, amountMinor } = step.charged;
  if (step.type === 'card_refund') return { currency, amountMinor: -amountMinor };
  if (step.status !== 'reversed') return { currency, amountMinor };
  // Banks can keep part of a payment that they return. If it was converted, only its cost shows that.
  const returned = lots.filter((lot) => lot.amountMinor < 0n && lot.currency === currency);
  return { currency, amountMinor: returned.length > 0 ? amountMinor + amountOf(returned) : 0n };
}

/** Rounds the running total instead of each charge, so the total is exact and every split adds up. */
function withCosts(charges: readonly Charge[]): PricedCharge[] {
  let running = 0n;
  return charges.map((charge) => {
    const beforeMinor = toMinor(running);
    running += costOf(charge.lots);
    return { ...charge, costMinor: toMinor(running) - beforeMinor };
  });
}

/** To the nearest minor unit, with halves going up on both sides of zero. */
function toMinor(parts: bigint): bigint {
  return divideDown(parts + PARTS / 2n, PARTS);
}

function totalOf(charges: readonly PricedCharge[]): bigint {
  return sum(charges.map(({ costMinor }) => costMinor));
}

function amountOf(monies: readonly IsoMoney[]): bigint {
  return sum(monies.map(({ amountMinor }) => amountMinor));
}

function dearestFirst(a: { costMinor: bigint }, b: { costMinor: bigint }): number {
  return Number(b.costMinor - a.costMinor);
}
