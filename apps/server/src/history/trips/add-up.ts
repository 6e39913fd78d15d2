import { dayOf } from '@mca/core/contract/date-range';
import { type IsoMoney, type Money, sum } from '@mca/core/money';

import { type CostedStep, costOf, type Lot } from '../costs/replay';
import type { Step } from '../costs/steps';
import { toMinor, toMinorEvenly } from '../costs/unit-cost';
import { groupBy } from '../group-by';

/** Besides fees, only these add to what a trip cost, or take from it. */
const SPENDING: readonly Step['type'][] = ['payment', 'card_spend', 'card_refund'];

/** One purchase, payment, refund or fee, in the currency that it was charged in. */
export interface Charge extends IsoMoney {
  readonly transactionId: string;
  readonly category: string;
  readonly day: string;
  readonly pending: boolean;
  readonly lots: readonly Lot[];
}

export interface Line extends Omit<Charge, 'lots'> {
  /** What it adds to the total, which carries fractions of a unit on from line to line. */
  readonly costMinor: bigint;
  /** Rounded by itself. This is the one that is shown, so a purchase has one cost everywhere. */
  readonly shownMinor: bigint;
}

/** Each adds up to the total. */
interface Breakdowns {
  readonly totalMinor: bigint;
  readonly byCurrency: (IsoMoney & { costMinor: bigint })[];
  readonly byCategory: { category: string; costMinor: bigint }[];
  readonly byDay: { day: string; costMinor: bigint }[];
}

export interface Totals extends Breakdowns {
  readonly pendingMinor: bigint;
  readonly excluded: Money[];
  readonly lines: Line[];
}

/** Rounds the running total instead of each charge, so the total is exact and every split adds up. */
export async function addUp(pages: AsyncIterable<readonly Charge[]>): Promise<Totals> {
  const lines: Line[] = [];
  const unpriced: Lot[] = [];
  let running = 0n;
  for await (const charges of pages) {
    for (const { lots, ...charge } of charges) {
      const beforeMinor = toMinor(running);
      const cost = costOf(lots);
      running += cost;
      const costMinor = toMinor(running) - beforeMinor;
      lines.push({ costMinor, shownMinor: toMinorEvenly(cost), ...charge });
      unpriced.push(...lots.filter((lot) => lot.unpriced > 0n));
    }
  }

  return {
    ...breakdownsOf(lines),
    pendingMinor: totalOf(lines.filter(({ pending }) => pending)),
    excluded: groupBy(unpriced, ({ currency }) => currency)
      .map(([currency, own]) => ({
        currency,
        amountMinor: toMinor(sum(own.map((lot) => lot.amountMinor * lot.unpriced))),
      }))
      .filter(({ amountMinor }) => amountMinor !== 0n),
    lines,
  };
}

export function breakdownsOf(lines: readonly Line[]): Breakdowns {
  return {
    totalMinor: totalOf(lines),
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

/** What the lines' total has beyond their shown costs. */
export function roundingOf(lines: readonly Line[]): bigint {
  return sum(lines.map(({ costMinor, shownMinor }) => costMinor - shownMinor));
}

/** What one transaction's steps add to a trip: the spending, and each fee by itself. */
export function chargesOf(
  steps: readonly [CostedStep, ...CostedStep[]],
  base: Money['currency'],
  timeZone: string,
): Charge[] {
  const [{ step }] = steps;
  const pending = step.status === 'pending';
  const common = { transactionId: step.id, day: dayOf(step.createdAt, timeZone), pending };
  const moved = steps.flatMap(({ out, came, held }) => [...out, ...came, ...(pending ? held : [])]);
  const lots = SPENDING.includes(step.type) ? moved : [];
  const category = step.category ?? 'other';

  // The fee for buying a foreign currency is in what that currency cost.
  const isInPrice = step.type === 'conversion' && moved.at(-1)?.currency !== base;
  const fees = isInPrice
    ? []
    : [...(step.type === 'fee' ? moved : []), ...steps.flatMap((it) => it.fees)];
  return [
    ...(lots.length > 0 ? [{ ...common, ...netCharge(step, lots), category, lots }] : []),
    ...fees.map((fee) => {
      const { currency, amountMinor } = fee;
      return { ...common, currency, amountMinor, category: 'fees', lots: [fee] };
    }),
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

export function totalOf(parts: readonly { costMinor: bigint }[]): bigint {
  return sum(parts.map(({ costMinor }) => costMinor));
}

export function amountOf(monies: readonly IsoMoney[]): bigint {
  return sum(monies.map(({ amountMinor }) => amountMinor));
}

function dearestFirst(a: { costMinor: bigint }, b: { costMinor: bigint }): number {
  return Number(b.costMinor - a.costMinor);
}
